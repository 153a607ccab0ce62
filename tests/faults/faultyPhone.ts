import { createHash, randomUUID } from 'node:crypto';
import { openDatabase } from '@/db/database';
import { createNodeFiles } from '@/scripts/node/files';
import { createNodeImages } from '@/scripts/node/images';
import { createSimulatedClock } from '@/scripts/node/simulatedClock';
import { openSqlJs } from '@/scripts/node/sqlJs';
import { tidyAtStart } from '@/startup/tidyAtStart';
import { createPhone } from '@/tests/support/phones';
import { tempFolder } from '@/tests/support/tempFolder';

export const START = Date.UTC(2027, 0, 6, 10);
const NEEDS_ROOM = /^\s*(INSERT|UPDATE|DELETE|COMMIT)/;

/**
 * Counts one process's operations. From the chosen one on, "death" refuses every operation, so that no catch or
 * finally reaches the disk or the network, and "full" refuses every write.
 */
function createGate() {
  const gate = {
    kind: null,
    at: Infinity,
    count: 0,
    arm: (kind, at) => Object.assign(gate, { kind, at, count: 0 }),
    struck: () => gate.count > gate.at,
    /** `begin` is the part of the operation that still happens when the fault strikes in the middle of it. */
    async pass(writes, operate, begin = async () => undefined) {
      const counts = gate.kind === 'death' || (gate.kind === 'full' && writes);
      if (!counts || gate.count++ < gate.at) return operate();
      if (gate.count === gate.at + 1) await begin();
      throw new Error(gate.kind === 'death' ? 'The app is dead' : 'database or disk is full');
    },
  };
  return gate;
}

const firstHalf = (bytes) => bytes.subarray(0, bytes.length >> 1);

function gated(gate, target) {
  const wrap =
    (call) =>
    (...args) =>
      gate.pass(false, () => call(...args));
  return Object.fromEntries(Object.entries(target).map(([name, call]) => [name, wrap(call)]));
}

function gatedFiles(gate, files) {
  const write = (put) => (bytes) =>
    gate.pass(
      true,
      () => put(bytes),
      () => put(firstHalf(bytes)),
    );
  return {
    ...gated(gate, files),
    write: (path, bytes) => write((part) => files.write(path, part))(bytes),
    async openWriter(path) {
      const writer = await gate.pass(true, () => files.openWriter(path));
      // The system closes a dead process's files too.
      return { write: write(writer.write), close: () => writer.close().then(() => gate.pass(false, () => undefined)) };
    },
  };
}

function gatedConnection(gate, connection) {
  // On a full disk SQLite may undo the statement alone or the whole transaction.
  const undo = () => gate.kind === 'full' && gate.at % 2 === 0 && connection.run('ROLLBACK');
  const through = (call) => (sql, params) => gate.pass(NEEDS_ROOM.test(sql), () => call(sql, params), undo);
  return { exec: through(connection.exec), run: through(connection.run), all: through(connection.all) };
}

/** A phone whose storage outlasts its app. `open` starts the app anew, as it starts on a phone. */
export async function createFaultyPhone(server) {
  const connection = await openSqlJs();
  const disk = createNodeFiles(tempFolder());
  const keychain = new Map();

  async function open() {
    // SQLite drops what a dead process left uncommitted.
    await connection.run('ROLLBACK').catch(() => undefined);
    const gate = createGate();
    const clock = createSimulatedClock(START);
    const files = gatedFiles(gate, disk);
    const context = {
      db: await openDatabase(gatedConnection(gate, connection), clock),
      clock,
      files,
      images: createNodeImages(files),
      printer: null,
      newId: () => randomUUID(),
      sha256: async (bytes) => createHash('sha256').update(bytes).digest('hex'),
      region: () => ({ locale: 'en-GB', timeZone: 'Europe/London' }),
    };
    await tidyAtStart(context);
    return { ...(await createPhone(gated(gate, server), context, keychain)), gate };
  }

  return { open };
}
