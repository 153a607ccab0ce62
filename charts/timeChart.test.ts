import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { layoutTimeChart } from './timeChart';

function holdMarks(seconds, width) {
  const { shapes, plot } = layoutTimeChart({
    spec: { panels: [{ quantity: 'temperature', lines: [{ channel: 'flow', label: 'Flow', style: 'flow' }] }] },
    format: createFormat(METRIC),
    overview: { from: 0, to: 600_000, channels: {} },
    holds: seconds.map((second) => ({ t: second * 1000, values: {} })),
    gaps: [],
    timeZone: 'UTC',
    width,
    height: 200,
  });
  const labels = shapes.flatMap((shape, index) =>
    shape.kind === 'dot' ? { ...shape, text: shapes[index + 1].text } : [],
  );
  const legend = shapes.find(({ text }) => text === 'Flow °C');
  return { ticks: shapes.filter(({ d }) => d?.endsWith('v-4')), labels, legend, plot };
}

test.each([320, 680])('at %i px, 150 holds all have a tick, and no two numbers touch', (width) => {
  const { ticks, labels } = holdMarks(
    Array.from({ length: 150 }, (_, index) => index * 4),
    width,
  );
  expect(ticks).toHaveLength(150);
  expect(labels.length).toBeGreaterThan(width / 40);
  labels.slice(1).forEach(({ x, radius }, index) => {
    expect(x - radius).toBeGreaterThan(labels[index].x + labels[index].radius);
  });
});

test('the numbers lie between the legend and the plot, and cover neither', () => {
  const { labels, legend, plot } = holdMarks([100], 320);
  const [{ y, radius }] = labels;
  expect(y + radius).toBeLessThan(plot.top);
  expect(y - radius).toBeGreaterThan(legend.y);
});

test('a hold keeps its number when one before it has no room', () => {
  expect(holdMarks([100, 101, 300, 500], 320).labels.map(({ text }) => text)).toEqual(['1', '3', '4']);
});

test('thousands of short gaps make a bounded number of shades, and one that lies apart keeps its own', () => {
  const drops = Array.from({ length: 4000 }, (_, index) => ({ from: index * 10_000, to: index * 10_000 + 2000 }));
  const { shapes, plot } = layoutTimeChart({
    spec: { panels: [{ quantity: 'temperature', lines: [] }] },
    format: createFormat(METRIC),
    overview: { from: 0, to: 80_000_000, channels: {} },
    holds: [],
    gaps: [...drops, { from: 60_000_000, to: 80_000_000 }],
    timeZone: 'UTC',
    width: 320,
    height: 200,
  });
  const shades = shapes.filter(({ kind }) => kind === 'rect');
  const width = plot.right - plot.left;
  expect(shades.length).toBeLessThan(width / 2);
  expect(shades[0].x).toBe(plot.left);
  expect(shades.at(-2).x).toBeGreaterThan(plot.left + width / 2 - 2);
  expect(shades.at(-1).width).toBeCloseTo(width / 4, 0);
});
