import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import { calibrations } from '@/db/calibrations';
import { testerOf } from '@/measurements/registry';
import { addPhoto } from '@/measurements/saved/photos';
import { oil } from '@/measurements/types/checks/definition';
import { buildContent } from '@/reports/content';
import { idsOfPeriod } from '@/reports/selection';
import { settingsFor } from '@/scripts/replay/play';
import { createKitchen } from '@/tests/support/kitchen';
import { expectSoundPages, printed } from '@/tests/support/pdf';
import { sidewaysJpeg } from '@/tests/support/pictures';
import { jobOf, playedJob, recording } from '@/tests/support/reports';
import { createRig } from '@/tests/support/rig';
import { tempFolder } from '@/tests/support/tempFolder';
import { DAY, HOUR } from '@/utils/time';

const settings = settingsFor(jobOf());

/** Ten checks a day through January, of which every fiftieth fails, and one on 1 February. */
async function checkedMonth() {
  const start = Date.UTC(2027, 0, 1, 8);
  const { context, check } = await createKitchen(start);
  const comments = { 50: 'Door left open.', 120: '温'.repeat(4000) };
  for (let index = 0; index <= 310; index++) {
    const fails = index > 0 && index % 50 === 0;
    const t = start + Math.floor(index / 10) * DAY + (index % 10) * HOUR;
    const [point, temperature] = index % 2 ? ['freezer', -20] : ['fridge', fails ? 7 : 3];
    await check(point, { temperature }, { t, comment: comments[index] ?? (fails ? 'Moved.' : '') });
  }
  const ids = await idsOfPeriod(context, {
    siteId: 'kitchen',
    from: '2027-01-01',
    to: '2027-01-31',
    types: 'food,oil',
  });
  const photo = join(tempFolder(), 'photo.jpg');
  writeFileSync(photo, await sidewaysJpeg());
  await addPhoto(context, ids.at(-1), pathToFileURL(photo).href, 'Seal');
  return { context, ids };
}

test.each(['a4', 'letter'])('%s: 310 checks are a HACCP log of about ten pages', async (paper) => {
  const { context, ids } = await checkedMonth();
  const pdf = await printed(context.files, await buildContent(context, ids, { ...settings, paper }));
  const [front, ...log] = pdf.pages;
  const row =
    /\d+ Jan 2027 \d\d:\d\d +(Fridge +CCP +[37]\.0 °C \(typed\) +0–5|Freezer +CP +−20\.0 °C \(typed\) +at most −18) °C +(Pass|Fail) +Sample Cook/g;

  expectSoundPages(pdf);
  expect(pdf.pages.length).toBeLessThanOrEqual(12);
  expect(front).toMatch(/HACCP log\n.*310 checks, 304 passed.*6 failed.*Customer: name, date/s);
  expect(front.match(/Fail/g)).toHaveLength(6);
  expect(log.join().match(row)).toHaveLength(310);
  for (const page of log.filter((text) => text.match(row)))
    expect(page.match(/Time +Point +Type +Value +Limits/g)).toHaveLength(1);
  expect(log.join()).toMatch(/6 Jan 2027 08:00 .*Fail +Sample Cook\s+Comment: Door left open\./);
  expect(log.join().match(/Standing comment.*/g)).toEqual(['Standing comment for Fridge: Top shelf.']);
  expect(log.join().match(/温/g)).toHaveLength(4000);
  expect(log.at(-1)).toContain('Photo 1 · Fridge · Seal');
});

test('a month takes no more queries than a day', async () => {
  const { context, ids } = await checkedMonth();
  const queriesFor = async (some) => {
    const all = jest.fn((...query) => context.db.all(...query));
    await buildContent({ ...context, db: { ...context.db, all } }, some, settings);
    return all.mock.calls.length;
  };
  expect(await queriesFor(ids)).toBe(await queriesFor(ids.slice(0, 10)));
});

test('oil checks print their own tester’s history, in °F too', async () => {
  const { context, check } = await createKitchen();
  const checks = [
    await check('fridge', { temperature: 3 }),
    await check('fryer', { tpm: 25, temperature: 170 }, { definition: oil, comment: 'Oil changed.' }),
  ];
  const own = testerOf(checks[1]).id;
  await context.db.write(async (tx) => {
    for (const [instrumentId, kind, day, note] of [
      [own, 'calibration', '2026-03-04', 'Certificate <b>12</b>'],
      [own, 'adjustment', '2026-11-20', 'Reference oil'],
      ['other', 'calibration', '2026-12-01', 'Another tester'],
    ]) {
      const values = { quantity: 'percent', refValue: 6.5, readValue: 7, doneAt: Date.parse(`${day}T12:00Z`) };
      await calibrations.save(tx, { id: day, instrumentId, instrumentName: '', kind, note, ...values });
    }
  });
  const ids = checks.map(({ id }) => id);
  const pdf = await printed(
    context.files,
    await buildContent(context, ids, { ...settings, units: { ...settings.units, temperature: 'F' } }),
  );
  const [page] = pdf.pages;

  expectSoundPages(pdf);
  expect(pdf.pages).toHaveLength(1);
  expect(page).toMatch(/Fridge +CCP +37\.4 °F \(typed\) +32–41 °F +Pass/);
  expect(page).toMatch(/TPM 25\.0 % \(typed\) +at most 24 % +Fail +Sample Cook\s+Oil temperature 338\.0 °F/);
  expect(page).toMatch(
    /20 Nov 2026 +Adjustment +6\.5 % +7\.0 % +Reference oil\s+Oil tester +4 Mar 2026 +Calibration .*<b>12<\/b>/,
  );
  expect(page).not.toContain('Another tester');
});

test.each([
  [3, 4],
  [4, 1],
])('%i single readings of a type make %i pages', async (count, pageCount) => {
  const singles = Array.from({ length: count }, (_, index) =>
    recording({ startedAt: `2027-01-06T1${index}:00:00Z`, readings: [[0, 70, 50]] }),
  );
  const { context, content } = await playedJob({ measurements: singles });
  expect((await printed(context.files, await content())).pages).toHaveLength(pageCount);
});

test.each([
  ['shsc', { refrigerant: 'R410A' }, { lowPressure: 8, suctionTemperature: 12 }, /R410A/g],
  ['volumeFlow', { d: 0.2 }, { velocity: 5 }, /duct\s+Ø\s+0\.2\s+m/g],
  ['diffuser', { d: 0.2 }, { velocity: 5 }, /Diffuser\s+1\s+·\s+Ø\s+0\.2\s+m/g],
])('each row of a %s log says what it was worked out from', async (type, params, typed, detail) => {
  const { context, start, seconds } = await createRig();
  const sources = Object.fromEntries(Object.keys(typed).map((role) => [role, { kind: 'typed' }]));
  const ids = [];
  while (ids.length < 4) {
    const { id, stop } = await start({ type, params, sources, typed });
    await stop();
    await seconds(1);
    ids.push(id);
  }
  const pdf = await printed(context.files, await buildContent(context, ids, settings));
  expectSoundPages(pdf);
  expect(pdf.pages).toHaveLength(1);
  expect(pdf.pages[0].match(detail)).toHaveLength(4);
});
