import { measurements } from '@/db/measurements';
import { deltaT } from '@/measurements/types/deltaT/definition';
import { areaOf, expectSoundPages, printed } from '@/tests/support/pdf';
import { playedJob, recording } from '@/tests/support/reports';

const PAPERS = ['a4', 'letter'];
const times = (count, make) => Array.from({ length: count }, (_, index) => make(index));
const countIn = (pages, pattern) => pages.join().match(pattern)?.length ?? 0;

afterEach(() => jest.restoreAllMocks());

test.each(PAPERS)('%s: 60 rows and 5 photos are not cut, and each page of rows has one head', async (paper) => {
  const run = recording({
    readings: times(101, (second) => [second, 70, 50]),
    photos: times(5, () => ({ file: 'photo.jpg' })),
  });
  const { context, content, ids, settings } = await playedJob({ measurements: [run] });
  const start = Date.parse(run.startedAt);
  const holds = times(49, (index) => ({
    t: start + 1000 * (2 * index + 1),
    values: { flow: 70, return: 50, delta_t: 20 },
  }));
  await context.db.write((tx) => measurements.update(tx, ids[0], { holds }));
  settings.paper = paper;
  const pdf = await printed(context.files, await content());

  expectSoundPages(pdf);
  const row = /\d\d:\d\d:\d\d +70\.0 +50\.0 +20\.0/g;
  expect(countIn(pdf.pages, row)).toBe(60);
  for (const page of pdf.pages) expect(countIn([page], /Time +Flow/g)).toBe(countIn([page], row) > 0 ? 1 : 0);
  for (const page of pdf.pages.slice(2)) expect(page).toMatch(/^1\. Delta T, Boiler, continued/);
  // A cut photo would be drawn on both pages.
  expect(pdf.pictures).toHaveLength(5);
  pdf.pictures.forEach(({ page }, index) => expect(pdf.pages[page - 1]).toContain(`Photo ${index + 1}`));
});

test.each(PAPERS)('%s: long text in any script loses nothing, and page one is still signed', async (paper) => {
  const long = (letter) => letter.repeat(200);
  const captions = [long('Ж'), 'لوحة بيانات المرجل', '銘板'.repeat(100), 'ж '.repeat(2000)];
  const photos = times(20, (index) => ({ file: 'photo.jpg', caption: captions[index] ?? 'Valve behind the casing' }));
  const { context, content, settings } = await playedJob({
    company: long('Q'),
    customer: 'شركة التدفئة النموذجية 東京暖房株式会社',
    site: '暖'.repeat(200),
    measurements: [recording({ point: long('Z'), comment: `${long('X')} ${'word '.repeat(759)}end.`, photos })],
  });
  settings.paper = paper;
  const pdf = await printed(context.files, await content({ remarks: 'note '.repeat(800), leftOutPhotoIds: [] }));

  expectSoundPages(pdf);
  expect(pdf.pages[0]).toMatch(/Summary.*ΔT 20\.0 K.*Instruments.*Customer: name, date/s);
  expect(pdf.pages[0]).toContain('東京暖房株式会社');
  expect(pdf.pages[0]).toMatch(/[\u0600-\u06ff\ufb50-\ufeff]/);
  const counts = [/Q/g, /Z/g, /X/g, /Ж/g, /ж/g, /銘/g, /word/g, /note/g].map((pattern) => countIn(pdf.pages, pattern));
  const headings = countIn(pdf.pages, /1\. Delta T,/g);
  expect(counts).toEqual([200, 200 * (1 + headings), 200, 200, 2000, 100, 759, 800]);
  expect(pdf.pictures).toHaveLength(20);
});

test('the longest names that can be typed leave the result on page one', async () => {
  const name = (letter) => `${letter}onaudampfschifffahr`.repeat(10);
  const { context, content, settings } = await playedJob({
    locale: 'en-US',
    company: name('A'),
    customer: name('B'),
    site: name('C'),
    measurements: [recording({ point: name('D') })],
  });
  settings.company.details = 'Registered in Sampleton. '.repeat(20);
  const equipment = [{ name: `${name('E')} ${name('F')}`, lines: [] }];
  const pdf = await printed(context.files, await content(), { equipment, revision: 1 });
  expectSoundPages(pdf);
  expect(pdf.pages[0]).toMatch(/Summary.*ΔT 20\.0 K.*Customer: name, date/s);
});

test('a comment of several pages loses no line, and each page names its measurement', async () => {
  const comment = times(150, (index) => `Step ${index}`).join('\n');
  const { context, content } = await playedJob({ measurements: [recording({ comment })] });
  const pdf = await printed(context.files, await content());
  expectSoundPages(pdf);
  expect(pdf.pages.join().match(/Step \d+/g)).toEqual(comment.split('\n'));
  expect(countIn(pdf.pages, /Boiler, continued\s+Comment, continued\./g)).toBe(pdf.pages.length - 2);
});

test('remarks of several pages lose no line, and each further page starts with their name', async () => {
  const steps = times(90, (index) => `Step ${index}`);
  const remarks = steps.map((step) => `${step}${' was done as planned'.repeat(5)}`).join('\n');
  const { context, content } = await playedJob();
  const pdf = await printed(context.files, await content({ remarks, leftOutPhotoIds: [] }));
  expectSoundPages(pdf);
  expect(pdf.pages.join().match(/Step \d+/g)).toEqual(steps);
  for (const page of pdf.pages.slice(1, -1)) expect(page).toMatch(/^Remarks, continued\.(?!.*continued)/s);
});

test('many sites and instruments follow page one instead of pushing its signatures off', async () => {
  const { context, content } = await playedJob({ locale: 'en-US' });
  const report = await content();
  const sites = times(30, (index) => ({ name: `Branch ${index}`, lines: ['1 Example Street'] }));
  const instruments = times(50, (index) => ({ ...report.instruments[0], name: `Gauge ${index}` }));
  const pdf = await printed(context.files, report, { sites, instruments });
  expectSoundPages(pdf);
  expect(pdf.pages[0]).toMatch(/30 sites.*Delta T, Boiler.*Gauge 0.*Customer: name, date/s);
  expect([countIn(pdf.pages, /Branch \d/g), countIn(pdf.pages, /Gauge \d/g)]).toEqual([30, 50]);
});

test('ten channels and ten key values fit the width', async () => {
  const { context, content } = await playedJob();
  const labels = times(10, (index) => `Evaporating temperature ${index}`);
  const lines = labels.map((label) => ({ channel: 'flow', label, style: 'flow' }));
  jest.spyOn(deltaT, 'chart').mockReturnValue({ panels: [{ quantity: 'temperature', lines }] });
  const report = await content();
  const [section] = report.sections;
  section.values = labels.map((label) => ({ key: label, label, text: '−1013.25', unit: 'mbar' }));
  section.table.columns = labels;
  section.table.rows.forEach((row) => (row.cells = labels.map(() => '12345.67')));
  const pdf = await printed(context.files, report);
  expectSoundPages(pdf);
  expect([/1013\.25/g, /12345\.67/g, /Evaporating/g].map((pattern) => countIn(pdf.pages, pattern))).toEqual([
    10, 30, 30,
  ]);
});

test('in black and white the two temperatures differ by their dash', async () => {
  const { context, content } = await playedJob({
    measurements: [recording({ readings: times(130, (second) => [second, 70, 50]) })],
  });
  const { file, pages } = await printed(context.files, await content());
  async function strokesOf(matches) {
    let [strokes, inStroke] = [0, false];
    await areaOf(file, 2, (...colour) => {
      if (matches(...colour) && !inStroke) strokes++;
      return (inStroke = matches(...colour));
    });
    return strokes;
  }
  const flow = await strokesOf((red, green, blue) => red > 230 && green < 150 && blue < 150);
  expect(flow).toBeGreaterThan(0);
  expect(await strokesOf((red, _, blue) => red < 100 && blue > 170)).toBeGreaterThan(10 * flow);
  expect(pages[1]).toContain('Fail');
});
