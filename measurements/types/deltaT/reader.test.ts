import fc from 'fast-check';
import { differenceOf } from './channels';
import { paramsForSystem } from './params';
import { createReader } from './reader';

const tenths = (value) => Math.round(value * 10) / 10;

/** The reading of each second; `pipes` gives flow and return, or null for a missing second. */
function play(system, seconds, pipes, estimatedAt = [seconds]) {
  const params = paramsForSystem(system);
  const reader = createReader(params);
  return Array.from({ length: seconds + 1 }, (_, second) => {
    const [flowC, returnC] = pipes(second)?.map(tenths) ?? [];
    if (flowC === undefined) return (reader.interrupt(), {});
    const reading = reader.read({ t: second * 1000, flowC, returnC, deltaK: differenceOf(flowC, returnC, params) });
    return estimatedAt.includes(second) ? { ...reading, estimate: reader.estimate() } : reading;
  });
}

const firstSteady = (readings) => readings.findIndex(({ steady }) => steady);
/** Goes from `from` towards `to` with this time constant, starting at second `start`. */
const nearing =
  (from, to, tau, start = 0) =>
  (s) =>
    to + (from - to) * Math.exp(-Math.max(0, s - start) / tau);
const both = (flow, back) => (s) => [flow(s), back(s)];

describe('steady', () => {
  test('a flat reading is steady after two minutes, as their mean', () => {
    const readings = play('boiler', 120, (s) => [s % 2 ? 70.1 : 69.9, 50]);
    expect(firstSteady(readings)).toBe(120);
    expect(readings[120]).toMatchObject({
      flowC: expect.closeTo(70),
      window: { from: 0, to: 120_000 },
      estimate: null,
    });
  });

  test('a missing second starts the two minutes again', () => {
    expect(firstSteady(play('boiler', 200, (s) => (s === 20 ? null : [70, 50])))).toBe(141);
  });

  test.each([
    ['heatPump', 35, 30, 0.5, true],
    ['heatPump', 35, 30, -0.2, false],
    ['heatPump', 25, 20, 5, false],
    ['chilledWater', 10, 16, -0.5, true],
    ['chilledWater', 6, 12, 0.2, false],
  ])('%s from %d/%d °C, with both pipes moving %d K a minute: %s', (system, flow, back, rate, steady) => {
    const readings = play(system, 300, (s) => [flow + (rate * s) / 60, back + (rate * s) / 60]);
    expect(readings.slice(120).map((reading) => reading.steady)).toEqual(Array(181).fill(steady));
  });

  test('a radiator that creeps with a 6-minute time constant is steady only within 1 K of its end', () => {
    const noise = fc.infiniteStream(fc.noBias(fc.integer({ min: -60, max: 60 })));
    fc.assert(
      fc.property(fc.constantFrom(1, 5), fc.constantFrom(6, -6), noise, (every, change, millikelvins) => {
        const read = (celsius) => celsius + millikelvins.next().value / 1000;
        const back = nearing(58 + change, 58, 360);
        let pair;
        const readings = play('radiator', 1800, (s) => (s % every ? pair : (pair = [read(70), read(back(s))])));
        const errors = readings.filter(({ steady }) => steady).map(({ deltaK }) => Math.abs(deltaK - 12));
        expect(errors.length).toBeGreaterThan(0);
        expect(Math.max(...errors)).toBeLessThan(1);
      }),
      { seed: 3, numRuns: 20 },
    );
  });

  test('the same slow creep is steady on a boiler, but not on a radiator with far to go', () => {
    const pipes = (s) => [55, 37 + (0.12 * s) / 60];
    expect(['condensingBoiler', 'radiator'].map((system) => play(system, 240, pipes).at(-1).steady)).toEqual([
      true,
      false,
    ]);
  });

  test.each([120, 180, 240])(
    'a boiler that hunts by 0.5 K every %d s is steady as a mean of five minutes',
    (period) => {
      const readings = play('condensingBoiler', 1200, (s) => [70 + 0.5 * Math.sin((2 * Math.PI * s) / period), 50]);
      const errors = readings.filter(({ steady }) => steady).map(({ deltaK }) => Math.abs(deltaK - 20));
      expect(errors.length).toBeGreaterThan(400);
      expect(Math.max(...errors)).toBeLessThan(0.4);
    },
  );

  test('a difference that swings widely is not steady, though its line is level', () => {
    expect(firstSteady(play('boiler', 600, (s) => [70 + Math.sin(s / 2), 58]))).toBe(-1);
  });

  test('a single 0.1 K step does not end it, and a jump does at once', () => {
    const readings = play('radiator', 400, (s) => [55, s < 150 ? 36 : s < 400 ? 35.9 : 35]);
    expect(readings.slice(120).map(({ steady }) => steady)).toEqual([...Array(280).fill(true), false]);
  });
});

describe('the estimate', () => {
  const warming = both(nearing(20, 70, 10), nearing(20, 58, 22));

  function expectNear(estimate, deltaK, withinK) {
    expect(Math.abs(estimate.deltaK - deltaK)).toBeLessThanOrEqual(estimate.doubtK);
    expect(estimate.doubtK).toBeLessThanOrEqual(withinK);
  }

  test('at second 45 it is within its doubt, where the clamps themselves are over 4 K out', () => {
    const { deltaK, estimate } = play('radiator', 45, warming).at(-1);
    expect(deltaK).toBeGreaterThan(16);
    expectNear(estimate, 12, 1.5);
  });

  test('there is none in the first seconds', () => {
    expect(play('radiator', 8, warming).at(-1).estimate).toBeNull();
  });

  test('each clamp may go on at its own time, after the run has started', () => {
    const pipes = both(nearing(20, 70, 10, 30), nearing(20, 58, 22, 50));
    expectNear(play('radiator', 95, pipes).at(-1).estimate, 12, 1.5);
  });

  test('clamps may come from another radiator, cooling on the way', () => {
    const moved = (from, to, tau) => {
      const cooling = nearing(from, 20, 60, 20);
      return (s) => (s < 50 ? cooling(s) : nearing(cooling(50), to, tau, 50)(s));
    };
    expectNear(play('radiator', 95, both(moved(70, 68, 10), moved(62, 52, 22))).at(-1).estimate, 16, 1);
  });

  test.each([2, 5])('probes may report only every %d s', (every) => {
    expectNear(play('radiator', 50, (s) => warming(s - (s % every))).at(-1).estimate, 12, 1.5);
  });

  test('readings that arrive up to a second late widen its doubt, and it still holds', () => {
    const delays = fc.infiniteStream(fc.noBias(fc.integer({ min: 0, max: 999 })));
    fc.assert(
      fc.property(delays, (ms) => {
        const pipes = (s) => [0, 1].map((pipe) => warming(s - ms.next().value / 1000)[pipe]);
        expectNear(play('radiator', 60, pipes).at(-1).estimate, 12, 2.5);
      }),
      { seed: 5, numRuns: 30 },
    );
  });

  test('clamps that are already warm have one too', () => {
    expectNear(play('radiator', 20, () => [70, 58]).at(-1).estimate, 12, 0.3);
  });

  test('on chilled water it is return minus flow', () => {
    expectNear(play('chilledWater', 45, both(nearing(22, 6, 12), nearing(22, 12, 20))).at(-1).estimate, 6, 1);
  });

  test('once the pipes themselves move, a trend takes its place', () => {
    expect(
      play(
        'radiator',
        240,
        both(() => 70, nearing(64, 54, 400)),
      ).at(-1),
    ).toMatchObject({
      estimate: null,
      trend: { of: 'difference', rising: true },
    });
    expect(play('radiator', 400, warming).some(({ trend }) => trend)).toBe(false);
  });
});

describe('a plant that has stopped', () => {
  test.each([
    ['boiler', both(nearing(60, 20, 2000), nearing(50, 20, 2000))],
    ['chilledWater', both(nearing(6, 24, 2000), nearing(12, 24, 2000))],
  ])('%s: pipes that drift towards the room are idle throughout', (system, pipes) => {
    const readings = play(system, 2400, pipes);
    expect([firstSteady(readings), readings.slice(130).every(({ idle }) => idle)]).toEqual([-1, true]);
  });

  test('so are well-lagged pipes, within five minutes', () => {
    const readings = play('heatPump', 2400, both(nearing(35, 20, 9000, 300), nearing(30, 20, 9000, 300)));
    expect([readings[300].steady, readings.slice(600).some(({ steady }) => steady)]).toEqual([true, false]);
  });

  test('a step down to a lower load is steady again once it is level', () => {
    const readings = play('boiler', 600, both(nearing(70, 50, 30, 200), nearing(56, 39, 30, 200)));
    expect(readings.at(-1)).toMatchObject({ steady: true, deltaK: expect.closeTo(11, 1) });
  });

  test('it is steady again once it runs', () => {
    const restarting = (from, to) => (s) => (s < 400 ? nearing(from, 20, 2000)(s) : to);
    expect(play('boiler', 700, both(restarting(60, 70), restarting(50, 59))).at(-1)).toMatchObject({ steady: true });
  });

  test('clamps that come from hotter pipes are not taken for it', () => {
    const readings = play('radiator', 400, both(nearing(75, 55, 25), nearing(65, 43, 25)));
    expect([readings.some(({ idle }) => idle), readings.at(-1).steady]).toEqual([false, true]);
  });
});

describe('cycling', () => {
  /** The difference follows the burner with a 20 s time constant. */
  function burner(isOn, riseK = 18, returnC = 45) {
    let rise = 0;
    return (s) => [returnC + (rise += ((isOn(s) ? riseK : 0) - rise) / 20), returnC];
  }
  const fourInSeven = (s) => s % 420 < 240;

  test('a burner that runs 4 minutes in 7 is named within two cycles, and is then never steady', () => {
    const named = play('condensingBoiler', 2000, burner(fourInSeven)).slice(900);
    const reading = { steady: false, cycleSeconds: expect.closeTo(420, -1), deltaK: expect.closeTo(18, 1) };
    expect(named).toMatchObject(named.map(() => reading));
  });

  test('a chiller’s compressor is found too, across a short gap', () => {
    const pipes = burner(fourInSeven, -5, 12);
    const reading = play('chilledWater', 900, (s) => (s === 500 ? null : pipes(s))).at(-1);
    expect(reading).toMatchObject({ cycleSeconds: expect.closeTo(420, -1), deltaK: expect.closeTo(5, 1) });
  });

  test('it ends once the burner stays on', () => {
    const readings = play(
      'condensingBoiler',
      2000,
      burner((s) => s > 1260 || fourInSeven(s)),
    );
    expect(readings.at(-1)).toMatchObject({ cycleSeconds: null, steady: true });
  });

  test('a defrost is no cycle', () => {
    const pipes = burner((s) => s < 400 || s > 640, 10, 30);
    const readings = play('heatPump', 1500, (s) => [pipes(s)[0] - 5, 30]);
    expect(readings.some(({ cycleSeconds }) => cycleSeconds)).toBe(false);
  });

  test('one stop and start is no cycle', () => {
    const readings = play(
      'condensingBoiler',
      2000,
      burner((s) => s < 300 || s > 500),
    );
    expect(readings.some(({ cycleSeconds }) => cycleSeconds)).toBe(false);
  });

  test.each([
    ['radiator', 60, 48],
    ['chilledWater', 6, 12],
  ])('%s: nor are clamps that are taken off and put on again', (system, flow, back) => {
    const readings = play(system, 2000, (s) => (fourInSeven(s) ? [flow, back] : [21, 21]));
    expect(readings.some(({ cycleSeconds }) => cycleSeconds)).toBe(false);
  });
});
