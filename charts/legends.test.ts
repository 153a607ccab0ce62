import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { FONT_SIZE, textWidth } from './drawing';
import { layoutTimeChart } from './timeChart';

const END = 600_000;
const LEGEND_TEXT = /^(Flow °C|Return at the boiler °C|Target|Result)$/;
const PANEL = {
  quantity: 'temperature',
  lines: [
    { channel: 'flow', label: 'Flow', style: 'flow' },
    { channel: 'return', label: 'Return at the boiler', style: 'return' },
  ],
  band: [30, null],
};

/** Has every kind of mark near its left edge, where legends start, and curves that touch the plots' top and bottom. */
function busyChart(panels, width, window = { from: 0, to: END }) {
  return layoutTimeChart({
    spec: { panels: Array(panels).fill(PANEL), window },
    format: createFormat(METRIC),
    overview: { from: 0, to: END, channels: { flow: [[0, 0, END, 100, 1]], return: [[9000, 100, 9000, 100, 1]] } },
    holds: [0, 1000, 90_000, 300_000].map((t) => ({ t, values: {} })),
    gaps: [{ from: 20_000, to: 200_000 }],
    timeZone: 'UTC',
    width,
    height: Math.max(240, 110 * panels),
  });
}

function around(points, margin = 0) {
  const [xs, ys] = [points.filter((_, index) => index % 2 === 0), points.filter((_, index) => index % 2 === 1)];
  const [left, right, top, bottom] = [Math.min(...xs), Math.max(...xs), Math.min(...ys), Math.max(...ys)];
  return { left: left - margin, right: right + margin, top: top - margin, bottom: bottom + margin };
}

/** One unbroken stroke of a path, as x, y, x, y and so on. */
function pointsOf(stroke) {
  const [x, y, ...rest] = stroke.match(/-?[\d.]+/g).map(Number);
  const ends = { h: [x + rest[0], y], v: [x, y + rest[0]], V: [x, rest[0]] };
  return [x, y, ...(ends[stroke.match(/[hvV]/)?.[0]] ?? rest)];
}

function boxesOf({ kind, x, y, width, height, radius, d, text, anchor }) {
  if (kind === 'rect') return [around([x, y, x + width, y + height])];
  if (kind === 'dot') return [around([x, y], radius)];
  if (kind === 'path') return d.match(/M[^M]+/g).map((stroke) => around(pointsOf(stroke), width / 2));
  const left = x - textWidth(text) * { start: 0, middle: 0.5, end: 1 }[anchor];
  return [around([left, y - 0.8 * FONT_SIZE, left + textWidth(text), y + 0.2 * FONT_SIZE])];
}

const overlap = (a, b) => a.left < b.right && b.left < a.right && a.top < b.bottom && b.top < a.bottom;

// A phone's chart is 48 px narrower than its screen of 320, 360 or 390 px. A report's is 680 px wide.
describe.each([272, 312, 342, 680])('at %i px', (width) => {
  test.each([1, 2, 3, 6])('nothing crosses the legends of %i panels', (panels) => {
    const { shapes, plots } = busyChart(panels, width);
    // Each legend text follows its sample.
    const legend = shapes.flatMap((shape, index) => (LEGEND_TEXT.test(shape.text) ? [shapes[index - 1], shape] : []));
    expect(legend).toHaveLength(2 * (3 * panels + 1));
    for (const part of legend) {
      const [box] = boxesOf(part);
      expect(shapes.filter((shape) => shape !== part && boxesOf(shape).some((other) => overlap(box, other)))).toEqual(
        [],
      );
      // The cursor is drawn in `plots`.
      expect(plots.filter((plot) => overlap(box, plot))).toEqual([]);
      expect(box.top).toBeGreaterThanOrEqual(0);
      expect(box.right).toBeLessThanOrEqual(width);
    }
  });
});

test('a result’s span is shaded in every plot, and named even when it is narrow', () => {
  const { shapes, plots } = busyChart(3, 272, { from: END * 0.95, to: END });
  const sample = shapes[shapes.findIndex(({ text }) => text === 'Result') - 1];
  const shades = shapes.filter((shape) => shape !== sample && shape.kind === 'rect' && shape.fill === sample.fill);
  expect(shades.flatMap(boxesOf)).toEqual(
    plots.map((plot) => ({ ...plot, left: expect.closeTo(plot.right - (plot.right - plot.left) / 20, 0) })),
  );
});
