import { createHash, randomUUID } from 'node:crypto';
import type { Context } from '@/db/context';
import { openDatabase } from '@/db/database';
import type { SqlConnection } from '@/types/device';
import type { Region } from '@/types/settings';
import { createNodeFiles } from './files';
import { createNodeImages } from './images';
import { createSimulatedClock, type SimulatedClock } from './simulatedClock';
import { openSqlJs } from './sqlJs';

export interface NodeContext extends Context {
  clock: SimulatedClock;
}

interface Options {
  /** The folder to use as the phone's document folder. */
  folder: string;
  start: number;
  region: Region;
  /** An empty database in memory, unless given. */
  connection?: SqlConnection;
}

export async function createNodeContext({ folder, start, region, connection }: Options): Promise<NodeContext> {
  const clock = createSimulatedClock(start);
  const files = createNodeFiles(folder);
  const db = await openDatabase(connection ?? (await openSqlJs()), clock);
  const sha256 = async (bytes: Uint8Array): Promise<string> => createHash('sha256').update(bytes).digest('hex');
  return { db, clock, files, images: createNodeImages(files), sha256, newId: () => randomUUID(), region: () => region };
}
