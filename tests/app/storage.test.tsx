import '@/tests/support/phone/install';
import { randomUUID } from 'expo-crypto';
import { openDatabase } from '@/db/database';
import { listPhotos } from '@/db/photos';
import { clock } from '@/device/clock';
import { files } from '@/device/files';
import { images } from '@/device/images';
import { region } from '@/device/region';
import { loadSettings } from '@/device/settingsStorage';
import { openConnection } from '@/device/sqlite';
import { addPhoto } from '@/measurements/saved/photos';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { cachedFiles, moveAppFolder, putInCache, setDiskFull } from '@/tests/support/phone/fileSystem';
import { heldImages } from '@/tests/support/phone/imageManipulator';
import { phoneLocale } from '@/tests/support/phone/localization';
import { describePicture, sidewaysJpeg } from '@/tests/support/pictures';
import { errorMessage } from '@/utils/errors';

async function start() {
  return { db: await openDatabase(await openConnection(), clock), clock, files, images, region, newId: randomUUID };
}

test('files are written, replaced, listed, read in pieces and removed under names as people type them', async () => {
  const path = 'reports/Bäckerei 100% #2/a b?.csv';
  await files.write(path, Uint8Array.of(9, 9, 9, 9, 9));
  const writer = await files.openWriter(path);
  await writer.write(Uint8Array.of(1, 2));
  await writer.write(Uint8Array.of(3));
  await writer.close();
  expect([await files.size(path), await files.readBase64(path)]).toEqual([3, 'AQID']);
  expect(await files.list('reports')).toEqual([path]);

  await files.write('kept/b', Uint8Array.of(7));
  const pieces = [];
  await files.readInPieces(path, async (piece) => void pieces.push(...piece));
  expect(pieces).toEqual([1, 2, 3]);

  await files.remove('kept');
  await files.remove('kept');
  expect(await files.list('kept')).toEqual([]);
});

test('a sideways photo is stored upright, and still opens after an update moves the document folder', async () => {
  const context = await start();
  const id = await addBareMeasurement(context);
  const { path } = await addPhoto(context, id, putInCache(await sidewaysJpeg(2400, 1800)));
  expect([cachedFiles().length, heldImages.size]).toEqual([1, 0]);
  const before = await files.uri(path);

  moveAppFolder();
  const [photo] = await listPhotos((await start()).db, [id]);
  expect(await files.uri(photo.path)).not.toBe(before);
  expect(await describePicture(await files.read(photo.path))).toMatchObject({
    width: 1536,
    height: 2048,
    top: '#f00',
    bottom: '#00f',
    exif: undefined,
  });
});

test('a full disk is named, and leaves no photo, file or native image behind', async () => {
  const context = await start();
  const id = await addBareMeasurement(context);
  const uri = putInCache(await sidewaysJpeg(120, 90));
  setDiskFull(true);
  expect(await addPhoto(context, id, uri).catch(errorMessage)).toMatch('The storage is full');
  expect([await listPhotos(context.db, [id]), await files.list('photos'), heldImages.size]).toEqual([[], [], 0]);
});

test.each([
  ['en-US', 'DE', 'en-DE', { temperature: 'C', pressure: 'bar', flow: 'm3h' }],
  ['es-MX', 'US', 'es-US', { temperature: 'F', pressure: 'psi', flow: 'cfm' }],
])(
  'a phone in %s with the region %s starts with that region and its units',
  async (languageTag, regionCode, locale, units) => {
    Object.assign(phoneLocale, { languageTag, regionCode });
    expect(region().locale).toBe(locale);
    expect((await loadSettings()).units).toEqual(units);
  },
);
