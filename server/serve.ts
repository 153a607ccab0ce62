import cluster from 'node:cluster';
import { createApp } from './app';
import { sweepAttempts } from './attempts';
import { eraseDeletedRows } from './database';
import { failedTo } from './failure';
import { sweepFiles } from './files';
import { sweepReadings } from './gatewayStore';
import { engineOf, type Settings } from './settings';
import type { Database } from './tables';

const SWEEP_INTERVAL_MS = 60 * 60 * 1000;
const STOP_GRACE_MS = 10_000;
const IDLE_CHECK_MS = 100;

async function sweep(db: Database, settings: Settings): Promise<void> {
  try {
    await sweepAttempts(db, Date.now());
    await sweepFiles(db, Date.now());
    await sweepReadings(db, Date.now());
    await eraseDeletedRows(db, engineOf(settings));
  } catch (error) {
    console.error(`The clean-up failed and runs again in an hour: ${String(error)}`);
  }
}

/** Uses `on`, not `once`: a second signal must not kill a worker that is finishing its calls. */
export function stopAsked(): Promise<unknown> {
  return new Promise((resolve) => process.on('SIGINT', resolve).on('SIGTERM', resolve));
}

/** This loses nothing: phones send again whatever was not acknowledged. */
function giveUp(): never {
  console.error('Stopped with calls unfinished.');
  process.exit(1);
}

/** Serves until the process is asked to stop, then lets the calls in flight finish. */
export async function serve(db: Database, settings: Settings): Promise<void> {
  const stopping = stopAsked();
  const app = createApp(db, settings);
  await sweep(db, settings);
  const address = await app
    .listen({ port: settings.PORT, host: settings.HOST })
    .catch(failedTo(`listen on ${settings.HOST}, port ${settings.PORT}`));
  if ((cluster.worker?.id ?? 1) === 1) console.log(`Listening on ${address}`);
  const sweeper = setInterval(() => void sweep(db, settings), SWEEP_INTERVAL_MS);
  await stopping;
  clearInterval(sweeper);
  // A connection that is kept alive goes idle only once its call is answered.
  setInterval(() => app.server.closeIdleConnections(), IDLE_CHECK_MS).unref();
  setTimeout(giveUp, STOP_GRACE_MS).unref();
  await app.close();
}
