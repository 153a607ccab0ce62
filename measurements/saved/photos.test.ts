import { listPhotos } from '@/db/photos';
import { addBareMeasurement } from '@/tests/support/bareMeasurement';
import { createTestContext } from '@/tests/support/context';
import { describePicture, noiseJpeg, sidewaysJpeg, transparentPng } from '@/tests/support/pictures';
import { addPhoto, captionPhoto, movePhoto, removePhoto, sweepPhotoFiles } from './photos';

async function setUp(picture?: Uint8Array) {
  const context = await createTestContext();
  const id = await addBareMeasurement(context);
  await context.files.write('picked', picture ?? (await sidewaysJpeg(120, 90)));
  const uri = await context.files.uri('picked');
  return {
    context,
    uri,
    add: (caption?: string) => addPhoto(context, id, uri, caption),
    captions: async () => (await listPhotos(context.db, [id])).map((photo) => photo.caption),
    stored: async () => (await context.files.list('photos')).sort(),
    look: async (path: string) => describePicture(await context.files.read(path)),
  };
}

test('a 12 MP photo with EXIF orientation 6 is stored upright, unstretched and without its place', async () => {
  const { add, look } = await setUp(await sidewaysJpeg(4000, 3000));
  expect((await look('picked')).exif).toBeDefined();
  const photo = await add();
  const upright = { top: '#f00', bottom: '#00f', exif: undefined };
  expect(photo).toMatchObject({ width: 1536, height: 2048 });
  expect(await look(photo.path)).toMatchObject({ ...upright, width: 1536, height: 2048 });
  expect(await look(photo.printPath)).toMatchObject({ ...upright, width: 960, height: 1280 });
});

test.each([1280, 2048])('the print copy of %i px of noise is at most 190 kB', async (side) => {
  const { context, add, look } = await setUp(await noiseJpeg(side, side));
  const { printPath } = await add();
  expect(await context.files.size(printPath)).toBeLessThanOrEqual(190_000);
  expect((await look(printPath)).width).toBeGreaterThanOrEqual(640);
});

test('a small transparent picture is not enlarged, and lies on white', async () => {
  const { add, look } = await setUp(await transparentPng(80, 40));
  expect(await look((await add()).printPath)).toMatchObject({ width: 80, height: 40, format: 'jpeg', top: '#fff' });
});

test('a file that is no picture is refused and leaves nothing', async () => {
  const { add, stored, captions } = await setUp(new TextEncoder().encode('not a picture'));
  await expect(add()).rejects.toThrow('cannot be read as a picture');
  expect([await stored(), await captions()]).toEqual([[], []]);
});

test('a photo for a deleted measurement is refused and leaves no file', async () => {
  const { context, uri, stored } = await setUp();
  await expect(addPhoto(context, 'gone', uri)).rejects.toThrow('This measurement has been deleted.');
  expect(await stored()).toEqual([]);
});

test('photos keep their order, and can be moved, captioned and removed', async () => {
  const { context, add, captions, stored } = await setUp();
  const [a, b, c] = await Promise.all([add('a'), add('b'), add('c')]);
  await movePhoto(context, a.id, -1);
  await movePhoto(context, c.id, 1);
  expect(await captions()).toEqual(['a', 'b', 'c']);
  await removePhoto(context, b.id);
  await movePhoto(context, c.id, -1);
  await captionPhoto(context, a.id, ' Data plate ');
  expect(await captions()).toEqual(['c', 'Data plate']);
  expect(await stored()).toEqual([a.path, a.printPath, c.path, c.printPath].sort());
});

test('the sweep removes strays, and spares a photo that is being added', async () => {
  const { context, add, stored } = await setUp();
  await context.files.write('photos/gone/stray.jpg', Uint8Array.of(1));
  const [photo] = await Promise.all([add(), sweepPhotoFiles(context)]);
  expect(await stored()).toEqual([photo.path, photo.printPath].sort());
  expect(await context.files.size('picked')).not.toBeNull();
});
