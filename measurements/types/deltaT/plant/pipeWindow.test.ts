import { createPipeWindow } from './pipeWindow';

const mean = (values) => values.reduce((a, b) => a + b, 0) / values.length;

test('after hours of uneven steps and a wild reading, a window still equals its samples fitted afresh', () => {
  const samples = Array.from({ length: 20_000 }, (_, index) => {
    const flowC = index === 19_000 ? 1300 : 70 + 5 * Math.sin(index / 50) + Math.sin(index * index) / 10;
    return { t: 1.8e12 + index * 1000 + (index % 3) * 400, flowC, returnC: 50.1, deltaK: flowC - 50.1 };
  });
  const window = createPipeWindow(60_000, samples[0]);
  const dropped = samples.flatMap((sample) => window.add(sample));

  const last = samples.filter(({ t }) => t >= samples.at(-1).t - 60_000);
  const centred = (values) => values.map((value) => value - mean(values));
  const flows = last.map(({ flowC }) => flowC);
  const [x, y] = [centred(last.map(({ t }) => (t - last[0].t) / 60_000)), centred(flows)];
  const slope = mean(x.map((minutes, index) => minutes * y[index])) / mean(x.map((minutes) => minutes ** 2));
  const near = (value) => expect.closeTo(value, 9);
  expect(dropped).toEqual(samples.slice(0, -last.length));
  expect(window.lines()).toEqual({
    mean: { flowC: near(mean(flows)), returnC: 50.1, deltaK: near(mean(flows) - 50.1) },
    slope: { flowC: near(slope), returnC: 0, deltaK: near(slope) },
    scatterK: near(Math.sqrt(mean(y.map((kelvin, index) => (kelvin - slope * x[index]) ** 2)))),
  });
});
