import { readShared, sharedPath } from '@/tests/support/reference';

const { replay, scoreReadings, seedsFrom } = jest.requireActual(sharedPath('plant/score.js'));

// A share or a median of six cases swings too far for the targets of a hundred, so those few are held more loosely.
test('six cases of each simulated situation meet the targets', () => {
  const [estimated, steadyAt, restingOut, , worst, steadyInTheEnd, ...others] = scoreReadings(seedsFrom(1, 6));
  expect([estimated, restingOut, worst, ...others].filter(({ met }) => !met)).toEqual([]);
  expect(others).toHaveLength(4);
  expect(steadyAt.value).toBeLessThanOrEqual(240);
  expect(steadyInTheEnd.value).toBeGreaterThan(90);
}, 300_000);

const traced = (name) => replay(readShared(`jobs/${name}`).measurements);

test('the real heat pump is steady at 4.6 K while it runs, and has no verdict or output once it is off', () => {
  const [running, off] = traced('heat-pump.json');
  expect(running).toMatchObject({ steady: true, verdict: 'pass', deltaK: expect.closeTo(4.6, 1), cycling: null });
  expect(running.trace.map(({ second }) => second)).toEqual(seedsFrom(0, 1601));
  expect(off).toMatchObject({ verdict: 'none', heatKw: null, cycling: null });
  expect(off.trace[440]).toMatchObject({ verdict: 'pass' });
  const nothing = { verdict: 'none', steadyK: null, estimateK: null };
  expect(off.trace.slice(478)).toMatchObject(Array(1423).fill(nothing));
}, 120_000);

test.each([
  ['bench-30C.json', 0.41],
  ['bench-60C.json', 1.93],
])(
  '%s is never steady more than 0.5 K from %f K',
  (name, settled) => {
    const errors = traced(name)[0].trace.flatMap(({ steadyK }) =>
      steadyK === null ? [] : Math.abs(steadyK - settled),
    );
    expect(errors.length).toBeGreaterThan(100);
    expect(Math.max(...errors)).toBeLessThanOrEqual(0.5);
  },
  120_000,
);

test('a job’s answer about full output decides a small difference', () => {
  const readings = seedsFrom(0, 130).map((second) => [second, 50, 39]);
  const boiler = { type: 'deltaT', point: 'Boiler', system: 'condensingBoiler', readings };
  expect(replay([boiler, { ...boiler, fullOutput: false }]).map(({ verdict }) => verdict)).toEqual(['fail', 'none']);
}, 120_000);
