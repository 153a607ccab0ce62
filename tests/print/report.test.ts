import { calibrations } from '@/db/calibrations';
import { measurements } from '@/db/measurements';
import { areaOf, expectSoundPages, NUMBER, printed } from '@/tests/support/pdf';
import { DEMO_SOURCES, playedJob, recording } from '@/tests/support/reports';

const photos = (count) => Array.from({ length: count }, () => ({ file: 'photo.jpg', caption: 'Data plate' }));
const warmUp = (seconds, step) =>
  Array.from({ length: seconds / step + 1 }, (_, index) => {
    const cold = Math.exp((-index * step) / 35);
    return [index * step, 70.2 - 48 * cold, 50.4 - 29 * cold ** 0.8];
  });
const SIGNATURE = {
  name: 'Sample Signer',
  date: '6 January 2027',
  path: 'M10 80Q60 -20 80 60T150 50L290 70',
  width: 300,
  height: 100,
};

test.each([
  ['en-GB', 'region', 595, 842],
  ['en-US', 'region', 612, 792],
  ['en-US', 'a4', 595, 842],
])('%s with paper %s has its size, margins and footers', async (locale, paper, width, height) => {
  const run = recording({
    system: 'condensingBoiler',
    litresPerMinute: 12,
    readings: warmUp(300, 1),
    comment: 'Pump set to speed 2.',
    photos: photos(2),
  });
  const { context, content, settings } = await playedJob({ locale, measurements: [run] });
  settings.paper = paper;
  const pdf = await printed(context.files, await content());
  expect(Math.abs(pdf.size[0] - width) + Math.abs(pdf.size[1] - height)).toBeLessThan(2);
  expectSoundPages(pdf);
  expect(pdf.pages).toHaveLength(2);
  expect(pdf.pages[1]).toContain(`Sample Heating Ltd · Report ${NUMBER}`);
  expect(pdf.pages.join()).not.toMatch(/Demo data|Revision/);
  const ink = await areaOf(pdf.file, 1, (_, green) => green < 200);
  expect(Math.abs(ink.left - 42) + Math.abs(width - 42 - ink.right)).toBeLessThan(4);
});

test('page one has the revision, remarks, the calibration in force and the signatures', async () => {
  const { context, content, ids } = await playedJob();
  const { instrumentId } = (await measurements.get(context.db, ids[0])).sources.flow;
  const calibration = {
    instrumentId,
    instrumentName: '',
    kind: 'calibration',
    quantity: 'temperature',
    refValue: null,
    readValue: null,
    note: '',
  };
  await context.db.write(async (tx) => {
    // The second calibration is at noon on the day measured, which is after the run.
    for (const day of ['2025-09-01', '2027-01-06T11:00Z', '2027-02-01'])
      await calibrations.save(tx, { ...calibration, id: day, doneAt: Date.parse(day) });
  });
  const report = await content({ remarks: 'Flush the <b> pipework.', leftOutPhotoIds: [] });
  const dark = async ({ file }) => (await areaOf(file, 1, (red) => red < 150)).pixels;
  const dotOnly = await dark(
    await printed(context.files, report, { revision: 1, signatures: { customer: { ...SIGNATURE, path: 'M0 0' } } }),
  );
  const pdf = await printed(context.files, report, { revision: 1, signatures: { customer: SIGNATURE } });

  expect(pdf.pages[0]).toContain(`Revision 1. It replaces the earlier issue of report ${NUMBER}.`);
  for (const page of pdf.pages) expect(page).toContain(`Report ${NUMBER} rev. 1`);
  expect(pdf.pages[0]).toContain('Remarks. Flush the <b> pipework.');
  expect(pdf.pages[0]).toMatch(/Flow +Recorded flow probe.* 6 Jan 2027\s+Return .*Not recorded/);
  expect(pdf.pages[0]).toContain('Customer: Sample Signer · 6 January 2027');
  expect(await dark(pdf)).toBeGreaterThan(dotOnly + 100);
});

test.each([{ path: 'M0 0"/><image href="x' }, { path: '' }, { height: 0 }])(
  'a signature with %j is refused',
  async (fault) => {
    const { context, content } = await playedJob();
    const signatures = { engineer: { ...SIGNATURE, ...fault } };
    await expect(printed(context.files, await content(), { signatures })).rejects.toThrow('sign again');
  },
);

test('demo data is marked on every page, whatever the company’s script', async () => {
  const { context, content, ids } = await playedJob({ company: 'Тепло' });
  await context.db.write((tx) => measurements.update(tx, ids[0], { sources: DEMO_SOURCES }));
  const { pages } = await printed(context.files, await content());
  expect(pages[0]).toContain('Тепло');
  expect(pages[1]).toContain('Return °C (typed)');
  for (const page of pages) expect(page).toContain('Demo data');
});

test('70 and 50 °C print as 158, 122 and a difference of 36 °F', async () => {
  const { context, content } = await playedJob({ temperatureUnit: 'F' });
  const { pages } = await printed(context.files, await content());
  expect(pages[1]).toMatch(/10:00:00 +158\.0 +122\.0 +36\.0/);
  expect(pages[1]).toContain('Target 16.2–23.4 °F');
  expect(pages[1]).toContain('6 January 2027, 10:00 (UTC+01:00)');
});

test('when the clocks go back during a run, each row has its zone', async () => {
  const { context, content } = await playedJob({ measurements: [recording({ startedAt: '2027-10-31T00:59:59Z' })] });
  const { pages } = await printed(context.files, await content());
  expect(pages[1]).toMatch(/02:59:59 UTC\+02:00 .*\s+02:00:00 UTC\+01:00 /);
});

test('a 24-hour run is no longer than a 5-minute one', async () => {
  const pageCounts = [];
  // The table has a row every 30 s for the short run, and every 3 hours for the long one.
  for (const [readings, rows] of [
    [warmUp(300, 1), 11],
    [warmUp(86_400, 10), 9],
  ]) {
    const { context, content } = await playedJob({ measurements: [recording({ readings, photos: photos(2) })] });
    const { pages } = await printed(context.files, await content());
    expect(pages[1]).toMatch(new RegExp(`\\b${rows} of \\d{3,} readings shown`));
    pageCounts.push(pages.length);
  }
  expect(pageCounts).toEqual([2, 2]);
});

test('past ten measurements the summary gives counts and the failures', async () => {
  const steady = (returnC) => Array.from({ length: 130 }, (_, second) => [second, 70, returnC]);
  const runs = Array.from({ length: 12 }, (_, index) =>
    recording({
      system: 'condensingBoiler',
      point: `Circuit ${index + 1}`,
      startedAt: `2027-01-06T${10 + index}:00:00Z`,
      readings: steady(index % 6 === 4 ? 65 : 50),
    }),
  );
  const { context, content } = await playedJob({ measurements: runs });
  const { pages } = await printed(context.files, await content());
  expect(pages).toHaveLength(13);
  expect(pages[0]).toContain('12 results: 10 passed, 2 failed.');
  expect(pages[0].match(/Circuit \d+/g)).toEqual(['Circuit 5', 'Circuit 11']);
});
