import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { pathToFileURL } from 'node:url';
import sharp from 'sharp';
import { addPhoto } from '@/measurements/saved/photos';
import { needsPhotoChoice, photosOf } from '@/reports/model';
import { areaOf, expectSoundPages, jpegsOf, printed } from '@/tests/support/pdf';
import { noiseJpeg } from '@/tests/support/pictures';
import { playedJob, recording } from '@/tests/support/reports';
import { tempFolder } from '@/tests/support/tempFolder';

const photos = (count) =>
  Array.from({ length: count }, (_, index) => ({ file: 'photo.jpg', caption: `View ${index + 1}` }));
const isRed = (red, green, blue) => red > 240 && green < 20 && blue < 20;
const isBlue = (red, green, blue) => red < 20 && green < 20 && blue > 240;

function addressOf(bytes) {
  const file = join(tempFolder(), 'original.jpg');
  writeFileSync(file, bytes);
  return pathToFileURL(file).href;
}

test('a photo with EXIF orientation 6 is upright and unstretched', async () => {
  const { context, content } = await playedJob({ measurements: [recording({ photos: photos(1) })] });
  const { file, pictures } = await printed(context.files, await content());
  expect(pictures).toEqual([{ page: 2, width: 900, height: 1200, stretch: expect.closeTo(1, 1) }]);
  const [red, blue] = [await areaOf(file, 2, isRed), await areaOf(file, 2, isBlue)];
  expect(red.bottom).toBeLessThan(blue.top);
  expect((red.right - red.left) / (blue.bottom - red.top)).toBeCloseTo(3 / 4, 1);
});

test('upright photos print 6 cm tall or more, and a panorama takes the page’s width', async () => {
  const { context, content, ids } = await playedJob({ measurements: [recording({ photos: photos(3) })] });
  const panorama = sharp({ create: { width: 4000, height: 500, channels: 3, background: '#0f0' } });
  await addPhoto(context, ids[0], addressOf(await panorama.jpeg().toBuffer()));
  const { file, pages } = await printed(context.files, await content());
  const upright = await areaOf(file, 2, (...colour) => isRed(...colour) || isBlue(...colour));
  const wide = await areaOf(file, 2, (red, green, blue) => red < 20 && green > 240 && blue < 20);
  expect(((upright.bottom - upright.top) / 72) * 2.54).toBeCloseTo(6.5, 0);
  expect(wide.right - wide.left).toBeGreaterThan(500);
  expect(pages[1]).toContain('Photo 1 · View 1 · added 10:00');
});

test('past 20 photos the user chooses, and the PDF owns up to the rest', async () => {
  const { context, content } = await playedJob({ measurements: [recording({ photos: photos(22) })] });
  const unchosen = await content();
  expect(needsPhotoChoice(unchosen)).toBe(true);
  await expect(printed(context.files, unchosen)).rejects.toThrow('Choose which');
  const photoIds = photosOf(unchosen).map(({ id }) => id);
  expect(needsPhotoChoice(await content({ remarks: '', leftOutPhotoIds: photoIds.slice(0, 1) }))).toBe(true);

  const { pages, pictures } = await printed(
    context.files,
    await content({ remarks: '', leftOutPhotoIds: photoIds.slice(0, 2) }),
  );
  expect(pages[0]).toContain('2 of 22 left out by choice');
  expect(pictures).toHaveLength(20);
  expect(pages.join().match(/View \d+/g)).toEqual(
    photos(22)
      .slice(2)
      .map(({ caption }) => caption),
  );
});

test('twenty photos of 4 MB and a logo make at most 5 MB', async () => {
  const readings = Array.from({ length: 600 }, (_, second) => [
    second,
    70 + Math.sin(second * 7),
    50 + Math.cos(second * 3),
  ]);
  const runs = Array.from({ length: 10 }, (_, index) =>
    recording({ readings, startedAt: `2027-01-06T1${index}:00:00Z` }),
  );
  const { context, content, ids, settings } = await playedJob({ customer: '東京暖房株式会社', measurements: runs });
  const original = await noiseJpeg(2400, 1800);
  expect(original.length).toBeGreaterThan(4e6);
  for (const id of [...ids, ...ids]) await addPhoto(context, id, addressOf(original));
  // The worst case allowed: a logo of noise, and 190 kB a photo. Padding after a JPEG's end stays in the PDF.
  for (const [index, { path }] of photosOf(await content()).entries()) {
    const copy = await context.files.read(path);
    await context.files.write(path, Buffer.concat([copy, Buffer.alloc(190_000 - copy.length, index)]));
  }
  await context.images.convert(addressOf(await noiseJpeg(400, 400)), 'logo.png', {
    maxSide: 400,
    format: 'png',
    quality: 1,
  });
  settings.company.logoPath = 'logo.png';

  const pdf = await printed(context.files, await content());
  expectSoundPages(pdf);
  expect(pdf.pictures).toHaveLength(21);
  expect(pdf.pictures[0]).toMatchObject({ page: 1, width: 400, height: 400 });
  expect(pdf.bytes).toBeLessThanOrEqual(5_000_000);
}, 120_000);

test('a data plate in a grainy 12-megapixel photo stays legible', async () => {
  // Strokes of 10 px are those of 3 mm print on a plate that fills the frame.
  const bars = Array.from({ length: 50 }, (_, bar) => `<rect x="${bar * 20}" width="10" height="400"/>`).join('');
  const plate = Buffer.from(
    `<svg width="1000" height="400"><rect width="1000" height="400" fill="#ddd"/>${bars}</svg>`,
  );
  const ground = await sharp(await noiseJpeg(4000, 3000))
    .linear(0.4, 80)
    .jpeg({ quality: 95 })
    .toBuffer();
  const grain = await sharp(ground)
    .composite([{ input: plate, left: 1500, top: 1300 }])
    .jpeg({ quality: 90 })
    .toBuffer();
  expect(grain.length).toBeGreaterThan(4e6);
  const { context, content, ids } = await playedJob();
  await addPhoto(context, ids[0], addressOf(grain));

  const [jpeg] = jpegsOf((await printed(context.files, await content())).file, 1);
  const line = await sharp(jpeg)
    .resize(4000)
    .extract({ left: 1500, top: 1500, width: 1000, height: 1 })
    .greyscale()
    .raw()
    .toBuffer();
  for (let bar = 0; bar < 50; bar++) expect(line[bar * 20 + 15] - line[bar * 20 + 5]).toBeGreaterThan(120);
}, 60_000);
