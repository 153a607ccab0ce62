import { createPipeWindow, createSpread } from './pipeWindow';

const sum = (values) => values.reduce((a, b) => a + b, 0);

test('after hours of uneven steps and a wild reading, a window still equals its samples summed afresh', () => {
  const samples = Array.from({ length: 20_000 }, (_, index) => {
    const flowC = index === 19_000 ? 1300 : 70 + 5 * Math.sin(index / 50) + Math.sin(index * index) / 10;
    return { t: 1.8e12 + index * 1000 + (index % 3) * 400, flowC, returnC: 50.1, deltaK: flowC - 50.1 };
  });
  const [window, spread] = [createPipeWindow(60_000, samples[0]), createSpread(60_000)];
  const spreads = samples.map((sample) => (window.add(sample), spread(sample.t, sample.deltaK)));

  const last = samples.filter(({ t }) => t >= samples.at(-1).t - 60_000);
  const centred = (values) => values.map((value) => value - sum(values) / values.length);
  const deltas = last.map(({ deltaK }) => deltaK);
  const [x, y] = [centred(last.map(({ t }) => t - last[0].t)), centred(deltas)];
  expect(spreads.at(-1)).toBe(Math.max(...deltas) - Math.min(...deltas));
  expect(window.means()).toEqual({
    flowC: expect.closeTo(sum(last.map(({ flowC }) => flowC)) / last.length, 10),
    returnC: 50.1,
    deltaK: expect.closeTo(sum(deltas) / last.length, 10),
  });
  expect(window.moments()).toEqual({
    count: 61,
    timeByTime: expect.closeTo(sum(x.map((ms) => ms * ms)), 2),
    timeByDelta: expect.closeTo(sum(x.map((ms, index) => ms * y[index])), 5),
    deltaByDelta: expect.closeTo(sum(y.map((kelvin) => kelvin * kelvin)), 10),
  });
});
