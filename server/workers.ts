import cluster from 'node:cluster';
import { once } from 'node:events';
import { stopAsked } from './serve';

/** Serves from several processes on one port. When one ends they all do, so that a supervisor restarts the whole. */
export async function runWorkers(count: number): Promise<void> {
  const workers = Array.from({ length: count }, () => cluster.fork());
  const exits = workers.map((worker) => once(worker, 'exit'));
  const asked = await Promise.race([stopAsked().then(() => true), Promise.race(exits).then(() => false)]);
  for (const worker of workers) worker.process.kill('SIGTERM');
  // A worker that was still starting is ended by the signal, and has no exit code.
  const failed = (await Promise.all(exits)).some(([code]) => code > 0);
  if (failed || !asked) throw new Error('A worker failed, so the server has stopped.');
}
