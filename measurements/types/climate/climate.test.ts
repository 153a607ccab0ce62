import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { MINUTE } from '@/utils/time';
import { climate } from './definition';

const source = { kind: 'instrument', instrumentId: 'tag' };
const sources = { airTemperature: source, humidity: source };

/** Readings of [°C, % RH], a minute apart. */
function logged(readings, limits = {}) {
  const params = { quantity: 'humidity', limitLow: null, limitHigh: null, ...limits };
  const run = { params, sources, endedAt: readings.length * MINUTE, timeZone: 'UTC' };
  const tracker = climate.track(run);
  readings.forEach(([airTemperature, humidity], index) => {
    const values = { airTemperature, humidity };
    tracker.add({ t: index * MINUTE, values: { ...values, ...climate.compute(values, params) } });
  });
  const result = tracker.result();
  return { chart: climate.chart(result, params), ...climate.describe(result, run, createFormat(METRIC)) };
}

test.each([
  [{ limitLow: 45, limitHigh: 60 }, [45, 60]],
  [{ limitHigh: 60 }, [null, 60]],
  [{ limitLow: 45 }, [45, null]],
  [{}, undefined],
])('humidity limits of %j shade %j, and only their own panel', (limits, band) => {
  const { chart } = logged(
    [
      [20, 40],
      [20, 70],
    ],
    limits,
  );
  expect(chart.panels.map((panel) => panel.band)).toEqual([undefined, band]);
});

test.each([
  [{ limitHigh: 70 }, 'Mean 55.0 % RH'],
  [{ limitHigh: 60 }, 'Max 70.0 % RH, mean 55.0 % RH'],
  [{ limitLow: 45 }, 'Min 40.0 % RH, mean 55.0 % RH'],
  [{ limitLow: 45, limitHigh: 60 }, 'Min 40.0 % RH, max 70.0 % RH, mean 55.0 % RH'],
])('a period with limits of %j is summed up as %j', (limits, lead) => {
  const readings = [40, 70].map((humidity) => [20, humidity]);
  expect(logged(readings, limits).summary.slice(0, lead.length)).toBe(lead);
});

test('a period has a mean wet bulb only if all of it was in range', () => {
  const wetBulb = (readings) => logged(readings).values.find(({ key }) => key === 'wetBulb');
  expect(
    wetBulb([
      [20, 50],
      [20, 50],
    ]).text,
  ).toBe('13.7');
  expect(
    wetBulb([
      [20, 50],
      [2, 100],
    ]),
  ).toMatchObject({ text: '–', note: 'out of range' });
});
