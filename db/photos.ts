import type { Photo } from '@/types/entities';
import type { Reader } from './database';
import { defineTable } from './table';

export const photos = defineTable<Photo>(
  'photos',
  {
    measurementId: 'plain',
    position: 'plain',
    caption: 'plain',
    takenAt: 'plain',
    path: 'plain',
    printPath: 'plain',
    width: 'plain',
    height: 'plain',
  },
  { partOf: 'measurementId' },
);

export const PHOTOS_FOLDER = 'photos';

/** All of a measurement's photo files lie in this folder. */
export function photoFolder(measurementId: string): string {
  return `${PHOTOS_FOLDER}/${measurementId}`;
}

export function photoPaths(measurementId: string, id: string): Pick<Photo, 'path' | 'printPath'> {
  const stem = `${photoFolder(measurementId)}/${id}`;
  return { path: `${stem}.jpg`, printPath: `${stem}-print.jpg` };
}

export function listPhotos(db: Reader, measurementIds: string[]): Promise<Photo[]> {
  return photos.select(db, 'WHERE measurementId IN (SELECT value FROM json_each(?)) ORDER BY position', [
    JSON.stringify(measurementIds),
  ]);
}

export async function listPhotoPaths(db: Reader): Promise<string[]> {
  const rows = await db.all<{ path: string }>('SELECT path FROM photos UNION ALL SELECT printPath FROM photos');
  return rows.map((row) => row.path);
}

/** A photo with its place among its measurement's photos: `number` of `count`. */
export interface PlacedPhoto extends Photo {
  number: number;
  count: number;
}

export async function getPlacedPhoto(db: Reader, id: string): Promise<PlacedPhoto | null> {
  const all = await photos.select(
    db,
    'WHERE measurementId = (SELECT measurementId FROM photos WHERE id = ?) ORDER BY position',
    [id],
  );
  const index = all.findIndex((photo) => photo.id === id);
  const photo = all[index];
  return photo ? { ...photo, number: index + 1, count: all.length } : null;
}
