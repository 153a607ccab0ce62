import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { dumbbellDomain, layoutDumbbell } from './dumbbell';
import { layoutGauge } from './gauge';
import { layoutTimeChart } from './timeChart';

/** A chart of two readings, with the target's shading and the value axis's labels. */
function charted(band, [first, last], quantity = 'temperature', units = METRIC) {
  const { shapes, plot } = layoutTimeChart({
    spec: { panels: [{ quantity, lines: [{ channel: 'a', label: 'A', style: 'flow' }], band }] },
    format: createFormat(units),
    overview: { from: 0, to: 60_000, channels: { a: [[0, first, 60_000, last, 1]] } },
    holds: [],
    gaps: [],
    timeZone: 'UTC',
    width: 320,
    height: 200,
  });
  const { y, height } = shapes.find(({ kind, width }) => kind === 'rect' && width === plot.right - plot.left);
  const ticks = shapes.filter(({ anchor }) => anchor === 'end').map(({ text }) => Number(text.replace('−', '-')));
  const valueAt = (at) => ticks[0] + ((ticks.at(-1) - ticks[0]) * (plot.bottom - at)) / (plot.bottom - plot.top);
  return { plot, top: y, bottom: y + height, ticks, valueAt };
}

describe.each([
  ['all above it', 10, [14, 30]],
  ['all below it', 10, [0, 6]],
  ['on both sides', 10, [3, 17]],
  ['exactly on it', 0, [0, 0]],
  ['all above a limit of zero', 0, [2, 6]],
  ['all above a negative limit', -20, [-15, -10]],
])('a lone limit with readings %s', (_name, limit, readings) => {
  test.each([
    ['at least', [limit, null], 'top', 'bottom'],
    ['at most', [null, limit], 'bottom', 'top'],
  ])('"%s" is shaded from the limit, which lies inside the plot, to the edge', (_words, band, open, closed) => {
    const chart = charted(band, readings);
    expect(chart[open]).toBeCloseTo(chart.plot[open]);
    expect(chart.valueAt(chart[closed])).toBeCloseTo(limit, 1);
    expect(chart[closed]).toBeGreaterThan(chart.plot.top + 5);
    expect(chart[closed]).toBeLessThan(chart.plot.bottom - 5);
  });
});

test('a lower limit of 10 °C is drawn at 50 °F', () => {
  const { valueAt, bottom } = charted([10, null], [14, 30], 'temperature', { ...METRIC, temperature: 'F' });
  expect(valueAt(bottom)).toBeCloseTo(50, 1);
});

test('room for a limit does not put a negative vacuum on the axis', () => {
  expect(charted([null, 500], [450, 20_000], 'vacuum').ticks[0]).toBe(0);
});

test.each([
  [
    [15, 25],
    [37.5, 62.5],
    [15, 25],
  ],
  [[3, null], [50, 100], [3]],
  [[0, null], [50, 100], [0]],
  [[null, -18], [0, 50], [-18]],
])('a gauge for %j is shaded over %j percent and labels %j', (target, band, labels) => {
  const gauge = layoutGauge(20, target);
  expect(gauge.band).toEqual(band);
  expect(gauge.marks.map(({ limit }) => limit)).toEqual(labels);
});

test.each([
  [2.9, [3, null], false],
  [400, [3, null], true],
  [-17, [null, -18], false],
  [-19, [null, -18], true],
])('on a gauge, %d lies in %j: %s', (value, target, inside) => {
  const { dot, band } = layoutGauge(value, target);
  expect(dot > band[0] && dot < band[1]).toBe(inside);
});

test('a dumbbell’s open side runs to the edge, and does not stretch the scale', () => {
  const drawn = (target) => {
    const row = { before: 20, after: 24, target };
    const domain = dumbbellDomain([row]);
    expect(domain[0]).toBeGreaterThan(15);
    return layoutDumbbell(row, domain, { width: 100, height: 20, label: '' }).shapes[0];
  };
  const [atLeast, atMost] = [drawn([22, null]), drawn([null, 22])];
  expect(atLeast).toMatchObject({ x: 50, width: 50 });
  expect(atMost).toMatchObject({ x: 0, width: 50 });
});
