import { randomUUID } from 'expo-crypto';
import type { Context } from '@/db/context';
import { openDatabase } from '@/db/database';
import { clock } from '@/device/clock';
import { files } from '@/device/files';
import { images } from '@/device/images';
import { radio } from '@/device/radio';
import { region } from '@/device/region';
import { sha256 } from '@/device/sha256';
import { openConnection } from '@/device/sqlite';
import { createInstrumentHub, type InstrumentHub } from '@/instruments/hub';
import { startLoggerRecorder, type LoggerRecorder } from '@/measurements/loggers/recorder';
import { discardUnmeasuredWhenLost } from '@/measurements/round/leftovers';
import { createRunManager, type RunManager } from '@/measurements/run/manager';
import { openCloud, type Cloud } from './cloud';

/** Everything that screens reach through `useServices`. */
export interface Services extends Context, Cloud {
  hub: InstrumentHub;
  runs: RunManager;
  recorder: LoggerRecorder;
}

/** Opens the database and starts the long-lived services, handing them the phone's clock, files and radio. */
export async function openServices(): Promise<Services> {
  const db = await openDatabase(await openConnection(), clock);
  const phone: Context = { db, clock, files, images, region, newId: randomUUID, sha256 };
  // `openCloud` replaces `db` with a wrapper, so that a write by any service below can trigger a sync.
  const context = { ...phone, ...openCloud(phone) };
  const hub = await createInstrumentHub(context, radio);
  const runs = createRunManager(context, hub);
  discardUnmeasuredWhenLost(context, runs);
  return { ...context, hub, runs, recorder: startLoggerRecorder(context, hub) };
}
