import { measurements } from '@/db/measurements';
import { reportMail } from '@/reports/mail';
import { issueReport } from '@/reports/store';
import { prepareReport } from '@/reports/prepare';
import { addBareRound } from '@/tests/support/bareRound';
import { expectSoundPages, printed } from '@/tests/support/pdf';
import { DEMO_SOURCES, playedJob, recording } from '@/tests/support/reports';

const RADIATORS = [
  ['Living room', 6.2, 11.8, '1½'],
  ['Kitchen <b>', 7.4, 12.3, '1¾'],
  ['Hall', 5, 11.2, '¾'],
  ['Bathroom', 15.9, 12.6, '3'],
  ['Bedroom 1', 17.2, 14.8, 'open'],
  ['Bedroom 2', 13.1, 12, '2½'],
  ['Study', 9, 11.5, '2'],
] as const;
const SECONDS = 130;
/** A row's text reads as its differences, then its name, setting and verdict, then its flows and returns. */
const words = (page) => page.replace(/\s+/g, ' ');
const at = (minute) => new Date(Date.UTC(2027, 0, 6, 9, minute)).toISOString();

/** Two passes, with the boiler measured between them. Like a round of the first release, it has no record. */
async function playedRound(isCutShort = (_point, _pass) => false) {
  const captures = [1, 2].flatMap((pass) =>
    RADIATORS.map(([point, before, after, turns], index) => ({
      point,
      pass,
      turns,
      deltaK: pass === 1 ? before : after,
      minute: pass * 25 + index * 3,
    })),
  );
  const recordings = captures.map(({ point, pass, deltaK, minute }) =>
    recording({
      point,
      system: 'radiator',
      startedAt: at(minute),
      readings: Array.from({ length: isCutShort(point, pass) ? 5 : SECONDS }, (_, second) => [second, 60, 60 - deltaK]),
      ...(point === 'Hall' &&
        pass === 1 && { comment: 'Valve was stuck.', photos: [{ file: 'photo.jpg', caption: 'Lockshield' }] }),
    }),
  );
  const played = await playedJob({
    measurements: [...recordings.slice(0, 7), recording({ startedAt: at(47) }), ...recordings.slice(7)],
  });
  const ids = played.ids.filter((_, index) => index !== 7);
  const { params } = await measurements.get(played.context.db, ids[7]);
  await played.context.db.write(async (tx) => {
    for (const [index, { pass, turns }] of captures.entries())
      await measurements.update(tx, ids[index], { roundId: 'round', pass, turns });
    await measurements.update(tx, ids[7], {
      params: { ...params, matching: { offsetK: -0.2, matchedAt: Date.parse(at(0)) } },
    });
    await measurements.update(tx, ids[13], { sources: DEMO_SOURCES });
  });
  return played;
}

test.each(['a4', 'letter'])('%s round: one entry and one table, with its comments and photos', async (paper) => {
  const { context, content, settings } = await playedRound();
  settings.paper = paper;
  const pdf = await printed(context.files, await content());
  const [front, photos, boiler] = pdf.pages;

  expectSoundPages(pdf);
  expect(pdf.pages).toHaveLength(3);
  expect(front).toMatch(/1–14 .*10–14 K +1 not in target/);
  expect(front).toContain('6 of 7 radiators in target');
  expect(front).not.toContain('Delta T, Hall');
  expect(words(front)).toContain('6.2 11.8 Living room 1½ In target 60.0 / 53.8 60.0 / 48.2 7.4 12.3 Kitchen <b>');
  expect(words(front)).toContain('17.2 14.8 Bedroom 1 open Above');
  expect(front).toMatch(/Study +Demo data.*typed/s);
  expect(front).toMatch(/Hall .*\s+60\.0 .*\s+Comment at 10:31: Valve was stuck\./);
  expect(front).toMatch(/Flow .*−0\.2 K, matched 6 Jan 2027/);
  expect(front).toContain('Customer: name, date');
  expect(photos).toContain('Photo 1 · Hall · Lockshield');
  expect(pdf.pictures.map(({ page }) => page)).toEqual([2]);
  expect(boiler).toContain('15. Delta T, Boiler');
});

test('the table gives each radiator as found and as left, with the heat source and the pump', async () => {
  const { context, ids, content } = await playedRound();
  const [found, skipped] = [await measurements.get(context.db, ids[0]), await measurements.get(context.db, ids[9])];
  const valve = { found: 'open', turns: [{ at: found.endedAt, to: 0.875 }], note: 'Valve <b>stuck</b> & "freed"' };
  const round = { id: 'round', siteId: found.siteId, pump: 'Speed <II>', valves: { [found.pointId]: valve } };
  await context.db.write(async (tx) => {
    await addBareRound(tx, round);
    await measurements.remove(tx, skipped.id);
  });
  const report = await content();
  const pdf = await printed(context.files, report);
  const [front] = pdf.pages;

  expectSoundPages(pdf);
  expect(front).toMatch(/Radiator +Before K +After K .*Left at +Verdict/);
  expect(words(front)).toContain('6.2 11.8 Living room ⅞ In target 60.0 / 53.8 60.0 / 48.2');
  expect(front).toContain('Note: Valve <b>stuck</b> & "freed"');
  expect(words(front)).toMatch(/radiators on a boiler · pump: Speed <II> · .*flow \/ return in °C/);
  // The kitchen was skipped in the second pass.
  expect(words(front)).toContain('7.4 Kitchen <b> – open Below 60.0 / 52.6');
});

test('a capture that had not settled is marked, and counts neither for nor against', async () => {
  const { context, content } = await playedRound((point, pass) => point === (pass === 1 ? 'Living room' : 'Bedroom 1'));
  const report = await content();
  expect(report.logs[0].rows[0].cells[1]).toEqual({ text: '6.2', note: '60.0 / 53.8, not steady' });
  const [front] = (await printed(context.files, report)).pages;
  expect(front).toContain('1 with no verdict');
  expect(front).not.toContain('not in target');
});

test('a round too long for page one follows it, and the signatures stay', async () => {
  const { context, content } = await playedRound();
  const report = await content();
  report.logs[0].rows = Array(8).fill(report.logs[0].rows).flat();
  const pdf = await printed(context.files, report);
  expectSoundPages(pdf);
  expect(pdf.pages[0]).toContain('Customer: name, date');
  expect(pdf.pages[0]).not.toContain('Living room');
  for (const page of pdf.pages.slice(1, 3)) expect(page.match(/Radiator +Before K/g)).toHaveLength(1);
  expect(pdf.pages.join().match(/Living room/g)).toHaveLength(8);
});

test('the mail gives the round one line, and the CSV keeps every sample', async () => {
  const { context, content } = await playedRound();
  const report = { ...(await content()), number: '1', revision: 0, signatures: {} };
  expect(reportMail(report).body.match(/^- .*/gm)).toEqual([
    expect.stringContaining('Balancing round: 6 of 7 radiators in target (1 before)'),
    expect.stringContaining('Delta T, Boiler'),
  ]);
  const { files } = await issueReport(
    context,
    await prepareReport(context, { content: report, signatures: {} }, ['csv']),
  );
  const csv = new TextDecoder().decode(await context.files.read(files[0].path));
  expect(csv.match(/,delta_t,/g)).toHaveLength(14 * SECONDS + 3);
});
