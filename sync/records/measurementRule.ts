import { fromByteArray, toByteArray } from 'base64-js';
import type { Context } from '@/db/context';
import { clearParts, listUnfinished, measurements } from '@/db/measurements';
import { listPhotos, photoFolder, photoPaths, photos } from '@/db/photos';
import { SAMPLES_PART } from '@/db/syncParts';
import { thermalImages } from '@/db/thermalImages';
import type { Photo, Stored } from '@/types/entities';
import { UserError } from '@/utils/errors';
import type { IncomingParts } from '../incomingParts';
import { emitSamples, importSamples } from '../samplePieces';
import type { Rule, Store } from './rule';
import { measurementSchema, pathIdSchema } from './schemas';

type Sent = ReturnType<typeof measurementSchema.parse>;

const PIXELS_PART = 'pixels';

async function fetchSamples(id: string, hashes: string[], parts: IncomingParts): Promise<Store> {
  parts.listed.set(SAMPLES_PART, hashes);
  if (parts.holds(SAMPLES_PART, hashes)) return async () => [];
  // Pieces wait in the photo folder, where the start-up sweep removes any that a kill leaves behind.
  const { waiting, emitTo } = await parts.downloadPieces(`${photoFolder(id)}/${SAMPLES_PART}`, hashes);
  return async (tx) => {
    await clearParts(tx, id, ['samples', 'overviews']);
    await emitTo((piece) => importSamples(tx, id, piece));
    return waiting;
  };
}

/** A conflict copy needs its own photo ids. They are derived, so that every phone gets the same. */
function photoIdIn({ id, conflictOf }: Stored, photoId: string): string {
  return conflictOf ? `${id}_${photoId.split('_').at(-1)}` : photoId;
}

async function fetchPhotos(stored: Stored, sent: Sent['photos'], parts: IncomingParts): Promise<Store> {
  const { id: measurementId, updatedAt } = stored;
  const rows: Photo[] = [];
  for (const { file, print, ...photo } of sent) {
    const id = photoIdIn(stored, photo.id);
    const paths = photoPaths(measurementId, id);
    await parts.fetchFile(paths.path, file);
    await parts.fetchFile(paths.printPath, print);
    rows.push({ ...photo, ...paths, id, measurementId, updatedAt });
  }
  return async (tx) => {
    const gone = (await listPhotos(tx, [measurementId])).filter((old) => !rows.some(({ id }) => id === old.id));
    await clearParts(tx, measurementId, ['photos']);
    for (const row of rows) await photos.receive(tx, row);
    return gone.flatMap(({ path, printPath }) => [path, printPath]);
  };
}

async function fetchThermal(
  { db }: Context,
  stored: Stored,
  sent: Sent['thermal'],
  parts: IncomingParts,
): Promise<Store> {
  if (!sent) return async () => [];
  parts.listed.set(PIXELS_PART, sent.pixels);
  const held = parts.holds(PIXELS_PART, sent.pixels) ? await thermalImages.get(db, stored.id) : null;
  const pixels = held?.pixels ?? fromByteArray(await parts.download(sent.pixels[0]));
  return async (tx) => {
    await thermalImages.receive(tx, { ...sent, ...stored, pixels });
    return [];
  };
}

export const measurementRule: Rule = {
  noun: 'measurement',
  folder: (id) => photoFolder(pathIdSchema.parse(id)),

  async read({ db }, id, parts) {
    const measurement = await measurements.get(db, id);
    if (!measurement || measurement.endedAt === null) return null;
    const samples = await parts.add(SAMPLES_PART, (emit) => emitSamples(db, id, emit));
    const sentPhotos: Sent['photos'] = [];
    for (const photo of await listPhotos(db, [id])) {
      sentPhotos.push({ ...photo, file: await parts.addFile(photo.path), print: await parts.addFile(photo.printPath) });
    }
    const image = await thermalImages.get(db, id);
    const thermal = image && {
      ...image,
      pixels: await parts.add(PIXELS_PART, (emit) => emit(toByteArray(image.pixels))),
    };
    return measurementSchema.parse({ ...measurement, samples, photos: sentPhotos, thermal });
  },

  async fetch(context, stored, data, parts) {
    const id = pathIdSchema.parse(stored.id);
    const sent = measurementSchema.parse(data);
    // Importing a long measurement would delay a running measurement's writes.
    const long = sent.samples.length > 1 && !parts.holds(SAMPLES_PART, sent.samples);
    if (long && (await listUnfinished(context.db)).length > 0) {
      throw new UserError('It is long, and arrives once nothing is being measured on this phone.');
    }
    // Photos go straight to disk, so they come first: the rest waits in memory and is lost if the connection breaks.
    const stores = [
      await fetchPhotos(stored, sent.photos, parts),
      await fetchSamples(id, sent.samples, parts),
      await fetchThermal(context, stored, sent.thermal, parts),
    ];
    return async (tx) => {
      await measurements.receive(tx, { ...sent, ...stored });
      const unneeded: string[] = [];
      for (const store of stores) unneeded.push(...(await store(tx)));
      return unneeded;
    };
  },
};
