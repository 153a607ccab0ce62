import { deleteMeasurement } from '@/db/erase';
import { measurements } from '@/db/measurements';
import { forEachFramePage } from '@/db/samples';
import { thermalImages, unpackImage } from '@/db/thermalImages';
import { describeMeasurement, loadImage, verdictStatus } from '@/measurements/saved/describe';
import { startingValues } from '@/measurements/setup/lastUsed';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { createTestContext } from '@/tests/support/context';
import { createRig, probe } from '@/tests/support/rig';
import { imageOf, savedFrame, STANDARD_ROOM } from '@/tests/support/thermal';
import { createColouring, spanFor } from './colouring';
import { markersOf, pixelAt } from './markers';
import { MOULD_COLOURS, PALETTES } from './palettes';
import { pixelRuns } from './picture';

const metric = createFormat(METRIC);
const us = createFormat({ ...METRIC, temperature: 'F' });
const IMAGE = imageOf([
  [20, 20, 14, 12],
  [9, -3.5, 40, 40],
]);
const SPOTS = [
  { x: 3, y: 1 },
  { x: 0, y: 0 },
];

function painted(image, air) {
  const rows = Array.from({ length: image.height }, () => []);
  for (const { d, colour } of pixelRuns(image, createColouring(spanFor(markersOf(image, [])), 'iron', air), 1)) {
    for (const [, x, y, count] of d.matchAll(/M(\d+) (\d+)\.5h(\d+)/g)) {
      for (let step = 0; step < +count; step++) rows[y][+x + step] = colour;
    }
  }
  return rows;
}

describe('the picture', () => {
  test('runs from the first colour at the coldest pixel to the last at the warmest', () => {
    expect(painted(IMAGE, null)[1].slice(1)).toEqual([PALETTES.iron[0], PALETTES.iron.at(-1), PALETTES.iron.at(-1)]);
  });

  test('colours each pixel by its surface humidity in the mould mode', () => {
    const { warning, risk, condensation } = MOULD_COLOURS;
    const grey = expect.stringMatching(/^#(..)\1\1$/);
    expect(painted(IMAGE, STANDARD_ROOM)).toEqual([
      [grey, grey, warning, risk],
      [condensation, condensation, grey, grey],
    ]);
  });

  test('keeps its scale through noise, and follows a real change', () => {
    const span = spanFor(markersOf(imageOf([[10, 40]]), []));
    expect(spanFor(markersOf(imageOf([[9.8, 40.2]]), []), span)).toBe(span);
    expect(spanFor(markersOf(imageOf([[10, 45]]), []), span).high).toBeGreaterThanOrEqual(450);
    expect(spanFor(markersOf(imageOf([[10, 25]]), []), span).high).toBeLessThan(300);
  });

  test('takes a tap on its very edge', () => {
    expect(pixelAt(IMAGE, { x: 150, y: 99 }, 400)).toEqual({ x: 1, y: 0 });
    expect(pixelAt(IMAGE, { x: 400, y: 200 }, 400)).toEqual({ x: 3, y: 1 });
  });
});

describe('a saved frame', () => {
  test('has its markers as samples, and a difference that takes no offset in °F', async () => {
    const context = await createTestContext();
    const id = await savedFrame(context, IMAGE, { spots: SPOTS, between: ['spot1', 'spot2'] });
    const saved = await measurements.get(context.db, id);
    const frames = [];
    await forEachFramePage(context.db, id, (page) => void frames.push(...page));

    expect(frames.map(({ values }) => values)).toEqual([{ min: -3.5, max: 40, spot1: 40, spot2: 20, deltaT: 20 }]);
    expect([metric, us].map((format) => describeMeasurement(saved, format).summary)).toEqual([
      'ΔT 20.0 K',
      'ΔT 36.0 °F',
    ]);
    expect(saved.verdict).toBe('none');
    expect((await loadImage(context.db, saved, us))(320).label).toContain('Min: 25.7 °F, Max: 104.0 °F');
  });

  test('keeps its pixels outside the measurement, until that is deleted', async () => {
    const context = await createTestContext();
    const id = await savedFrame(context, IMAGE, { air: STANDARD_ROOM });
    const saved = await measurements.get(context.db, id);

    expect(saved.verdict).toBe('fail');
    expect(JSON.stringify([saved.params, saved.result]).length).toBeLessThan(300);
    expect(unpackImage(await thermalImages.get(context.db, id))).toEqual(IMAGE);
    expect((await startingValues(context.db, 'thermography', saved)).params).toEqual({});
    await deleteMeasurement(context, id);
    expect(await thermalImages.get(context.db, id)).toBeNull();
  });
});

test.each([
  [18, 'Pass', 'No mould risk'],
  [14, 'Mould warning', 'Mould warning'],
  [12, 'Fail', 'Mould risk'],
  [8, 'Fail', 'Condensation'],
  [180, 'Out of range', 'Out of range'],
])('a surface read at %d °C in the standard room is listed as %s', async (surfaceC, badge, status) => {
  const rig = await createRig({ infrared: surfaceC });
  const typed = { kind: 'typed' };
  const sources = { surfaceTemperature: probe('infrared'), airTemperature: typed, humidity: typed };
  const run = await rig.start({ type: 'thermography', sources, typed: STANDARD_ROOM });
  await rig.seconds(3);
  const saved = await run.stop();
  const description = describeMeasurement(saved, metric);
  expect([verdictStatus(saved, description).label, description.statuses[0].label]).toEqual([badge, status]);
});
