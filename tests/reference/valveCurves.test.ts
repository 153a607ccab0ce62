import { relativeFlow } from '@/physics/balancing/flow';
import { planSettings } from '@/physics/balancing/plan';
import { sharedPath } from '@/tests/support/reference';
import { HOUR } from '@/utils/time';

const { createHouse, plants } = jest.requireActual(sharedPath('plant/house.js'));
const ADJUSTMENTS = 5;

/** Whether each radiator is in target as found, and after each adjustment. */
function balance({ count, openTurns, targetK, read }) {
  const branches = Array.from({ length: count }, () => ({ readings: [], turnedAt: [], opening: 1, within: 1 }));
  return Array.from({ length: ADJUSTMENTS + 1 }, (_, pass) => {
    const t = 2 * pass * HOUR;
    const pipes = read(branches.map(({ opening }) => opening * openTurns));
    branches.forEach((branch, index) => {
      const [flowC, returnC] = pipes[index];
      const { flow, within } = relativeFlow(flowC, flowC - returnC, 20, targetK);
      Object.assign(branch, { within }).readings.push({ t, pass, flow, opening: branch.opening });
    });
    planSettings(branches, openTurns * 8, true).settings.forEach(({ opening }, index) => {
      if (opening !== branches[index].opening) Object.assign(branches[index], { opening }).turnedAt.push(t + HOUR);
    });
    return pipes
      .map(([flowC, returnC]) => Math.round((flowC - returnC) * 10) / 10)
      .map((drop) => drop >= targetK[0] && drop <= targetK[1]);
  });
}

describe.each([
  ['equal-percentage', (share) => 30 ** (share - 1), 90, 95],
  ['equal-percentage that closes tight', (share) => (25 ** share - 1) / 24, 90, 95],
  ['slack for its first tenth', (share) => Math.max(0.02, (share - 0.1) / 0.9), 85, 95],
  // Near closed, an eighth of a turn changes this valve's flow by more than the target is wide.
  ['quick-opening', Math.sqrt, 75, 88],
])('a valve that is %s', (_, curve, afterTwo, afterThree) => {
  test.each(plants)('on a %s, the advice gains and does not swing back', (plant) => {
    const houses = Array.from({ length: 25 }, (_, index) => balance(createHouse(plant, 501 + index, curve)));
    const shares = houses[0].map((_, pass) => {
      const all = houses.flatMap((house) => house[pass]);
      return (100 * all.filter(Boolean).length) / all.length;
    });
    expect(shares[2]).toBeGreaterThanOrEqual(afterTwo);
    expect(shares[3]).toBeGreaterThanOrEqual(afterThree);
    // The readings' noise alone moves a few radiators across a limit.
    expect(shares.slice(1).filter((share, index) => share < shares[index] - 2)).toEqual([]);
  });
});
