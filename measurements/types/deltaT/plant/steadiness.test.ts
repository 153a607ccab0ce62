import fc from 'fast-check';
import { createSteadiness } from './steadiness';

/** The steady result of each second; `pipes` gives flow and return, or null for a missing second. */
function play(windowSeconds, seconds, pipes) {
  const steadiness = createSteadiness(windowSeconds * 1000);
  return Array.from({ length: seconds }, (_, second) => {
    const pair = pipes(second);
    return steadiness.add(pair && { t: second * 1000, flowC: pair[0], returnC: pair[1], deltaK: pair[0] - pair[1] });
  });
}

const tenths = (value) => Math.round(value * 10) / 10;

test('a flat reading is steady after exactly one window, as its mean', () => {
  const results = play(60, 61, (s) => [s % 2 ? 70.1 : 69.9, 50]);
  expect(results.findIndex(Boolean)).toBe(60);
  expect(results[60]).toMatchObject({ flowC: expect.closeTo(70, 2), window: { from: 0, to: 60_000 } });
});

test('a missing second starts the window again', () => {
  expect(play(30, 100, (s) => (s === 20 ? null : [70, 50])).findIndex(Boolean)).toBe(51);
});

test('both pipes rising together are not steady, though their difference is', () => {
  expect(play(30, 300, (s) => [60 + s / 50, 40 + s / 50]).some(Boolean)).toBe(false);
});

test.each([30, 60])(
  'with a %d s window, a 12 K change with a 5-minute time constant is steady only within 1 K of its end',
  (windowSeconds) => {
    const offset = fc.integer({ min: 0, max: 99 }).map((hundredths) => hundredths / 100);
    const noise = fc.infiniteStream(fc.noBias(fc.integer({ min: -60, max: 60 })));
    const [interval, size, noisy] = [fc.constantFrom(1, 5), fc.constantFrom(12, -12), fc.boolean()];
    fc.assert(
      fc.property(offset, interval, size, noisy, noise, (base, every, change, isNoisy, millikelvins) => {
        const read = (celsius) => tenths(celsius + (isNoisy ? millikelvins.next().value / 1000 : 0));
        const left = (s) => change * Math.exp(-Math.max(0, s - 200) / 300);
        let pair;
        const results = play(windowSeconds, 1500, (s) =>
          s % every ? pair : (pair = [read(70 + base), read(50 + base + left(s))]),
        );
        const again = results.slice(220).filter(Boolean);
        expect(results[199]).not.toBeNull();
        expect(again.length).toBeGreaterThan(0);
        expect(Math.max(...again.map(({ deltaK }) => Math.abs(deltaK - 20)))).toBeLessThan(1);
      }),
      { seed: 3, numRuns: 60 },
    );
  },
);

test.each([10, 20, 40])(
  'clamps that warm with a %d s time constant are steady within two windows of the earliest, and stay so',
  (tau) => {
    const warm = (end, s) => tenths(end - (end - 20) * Math.exp(-s / tau));
    const results = play(30, 600, (s) => [warm(70, s), warm(58, s)]);
    const first = results.findIndex(Boolean);
    // The flow clamp alone needs this long to move less than 0.3 K in a window.
    const earliest = 30 + tau * Math.log((50 * (1 - Math.exp(-30 / tau))) / 0.3);
    expect(first).toBeLessThan(earliest + 60);
    expect(Math.abs(results[first].deltaK - 12)).toBeLessThan(0.5);
    expect(results.slice(first + 15).every(Boolean)).toBe(true);
  },
);

test('clamps put on a radiator that is still 4 K from its end are not steady', () => {
  const results = play(30, 300, (s) => {
    const warmed = 1 - Math.exp(-s / 5);
    return [tenths(20 + 50 * warmed), tenths(20 + (33 + 4.4 * Math.exp(-s / 300)) * warmed)];
  });
  expect(results.some(Boolean)).toBe(false);
});

test('clamps put on a heat pump that is creeping to 8 K are steady only within 1 K of that', () => {
  const results = play(60, 600, (s) => {
    const warmed = 1 - Math.exp(-s / 5);
    return [tenths(20 + 20 * warmed), tenths(20 + (12 + 2.4 * Math.exp(-s / 300)) * warmed)];
  });
  expect(results.find(Boolean).deltaK).toBeGreaterThan(7);
});
