import type { Context } from '@/db/context';
import { measurements } from '@/db/measurements';
import { listPhotoPaths, listPhotos, photoPaths, photos, PHOTOS_FOLDER } from '@/db/photos';
import type { ImageOptions } from '@/types/device';
import type { Photo } from '@/types/entities';
import { UserError } from '@/utils/errors';
import { createQueue } from '@/utils/queue';

const STORED: ImageOptions = { maxSide: 2048, format: 'jpeg', quality: 0.85 };
/** The size limit of a print copy. Twenty of them, with the rest of a report, stay under 5 MB. */
const PRINT_BYTES = 190_000;
/** Print time grows with file size, so a higher JPEG quality is used only if the copy stays this small. */
const FINE_BYTES = 110_000;
/** Tried in order. Quality drops before resolution, to keep a data plate legible. Even noise fits the last step. */
const PRINT_STEPS: [maxSide: number, quality: number, maxBytes: number][] = [
  [1280, 0.75, FINE_BYTES],
  [1280, 0.6, FINE_BYTES],
  [1280, 0.45, PRINT_BYTES],
  [1024, 0.45, PRINT_BYTES],
  [800, 0.45, PRINT_BYTES],
  [640, 0.4, PRINT_BYTES],
  [400, 0.4, PRINT_BYTES],
];

// Decodes one photo at a time, and keeps `sweepPhotoFiles` from deleting a file whose row is not yet written.
const inTurn = createQueue();

async function makePrintCopy({ files, images }: Context, path: string, printPath: string): Promise<void> {
  const uri = await files.uri(path);
  for (const [maxSide, quality, maxBytes] of PRINT_STEPS) {
    await images.convert(uri, printPath, { maxSide, quality, format: 'jpeg' });
    if (((await files.size(printPath)) ?? Infinity) <= maxBytes) return;
  }
}

/** Ignores failures: `sweepPhotoFiles` removes what is left. */
async function discardFiles({ files }: Context, paths: string[]): Promise<void> {
  await Promise.allSettled(paths.map((path) => files.remove(path)));
}

/** Stores the picture at `uri` after the measurement's other photos. */
export function addPhoto(context: Context, measurementId: string, uri: string, caption: string = ''): Promise<Photo> {
  const id = context.newId();
  const { path, printPath } = photoPaths(measurementId, id);
  return inTurn(async () => {
    try {
      const size = await context.images.convert(uri, path, STORED);
      await makePrintCopy(context, path, printPath);
      return await context.db.write(async (tx) => {
        if (!(await measurements.get(tx, measurementId))) throw new UserError('This measurement has been deleted.');
        const position = ((await listPhotos(tx, [measurementId])).at(-1)?.position ?? 0) + 1;
        const photo = { id, measurementId, position, caption, takenAt: tx.now, path, printPath, ...size };
        await photos.save(tx, photo);
        return { ...photo, updatedAt: tx.now };
      });
    } catch (error) {
      await discardFiles(context, [path, printPath]);
      throw error;
    }
  });
}

export async function removePhoto(context: Context, id: string): Promise<void> {
  const photo = await photos.get(context.db, id);
  if (!photo) return;
  await context.db.write((tx) => photos.remove(tx, id));
  await discardFiles(context, [photo.path, photo.printPath]);
}

export function captionPhoto({ db }: Context, id: string, caption: string): Promise<void> {
  return db.write((tx) => photos.update(tx, id, { caption: caption.trim() }));
}

/** Swaps a photo with the one before it (−1) or after it (1), if there is one. */
export function movePhoto({ db }: Context, id: string, step: -1 | 1): Promise<void> {
  return db.write(async (tx) => {
    const photo = await photos.get(tx, id);
    if (!photo) return;
    const all = await listPhotos(tx, [photo.measurementId]);
    const neighbour = all[all.findIndex((other) => other.id === id) + step];
    if (!neighbour) return;
    await photos.update(tx, id, { position: neighbour.position });
    await photos.update(tx, neighbour.id, { position: photo.position });
  });
}

/** Removes files that no photo row refers to, as when the app was killed between writing a file and its row. */
export function sweepPhotoFiles(context: Context): Promise<void> {
  return inTurn(async () => {
    const present = await context.files.list(PHOTOS_FOLDER);
    const named = new Set(await listPhotoPaths(context.db));
    const strays = present.filter((path) => !named.has(path));
    await discardFiles(context, strays);
  });
}
