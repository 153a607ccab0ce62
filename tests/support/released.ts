// Copies of the data that storage format 1 left behind. tests/released/README.md says what it holds.
import { cpSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { gunzipSync } from 'node:zlib';
import { Client } from 'pg';
import initSqlJs from 'sql.js';
import { createNodeContext } from '@/scripts/node/context';
import { connectTo } from '@/scripts/node/sqlJs';
import { tidyAtStart } from '@/startup/tidyAtStart';
import type { TestDatabase } from './databases';
import { tempFolder } from './tempFolder';

const locate = (path: string) => join(__dirname, '../released/format1', path);
const readJson = (path: string) => JSON.parse(readFileSync(locate(path), 'utf8'));
const unpack = (path: string) => gunzipSync(readFileSync(locate(`${path}.gz`)));

/** What format 1's own code read back. */
export const expected = readJson('expected.json');

// One wording differs on purpose: a heat output now carries its doubt, here that of 0.3 K in 20 K.
const { words } = expected.records.measurements.find(({ id }) => id === expected.ids.boiler);
words.summary = 'ΔT 20.0 K, 16.46 ± 0.25 kW';
words.values.heat.note = '± 0.25 kW, matched probes · 12 L/min (typed), water';

export const releasedAsyncStorage = (): [string, string][] => Object.entries(readJson('phone/asyncStorage.json'));

export const releasedKeychain = () => new Map<string, string>(Object.entries(readJson('phone/keychain.json')));

/** The phone's database in memory, not yet migrated. */
export async function releasedDatabase(name = 'measurements.db') {
  return new (await initSqlJs()).Database(unpack(`phone/${name}`));
}

/** Copies the phone's document folder, and gives the copy's path. */
export function releasedDocuments(folder = tempFolder()) {
  cpSync(locate('phone/documents'), folder, { recursive: true });
  return folder;
}

/** The phone's context after today's app has started on it. A test may hand in copies that it has worked on. */
export async function openReleasedPhone({ database = undefined, folder = releasedDocuments() } = {}) {
  const connection = connectTo(database ?? (await releasedDatabase()));
  const phone = await createNodeContext({ folder, start: expected.now, region: expected.region, connection });
  await tidyAtStart(phone);
  return phone;
}

/** Fills an empty test database with the server's data, not yet migrated. */
export async function loadReleasedServer({ DATA_DIR, DATABASE_URL }: TestDatabase['env']) {
  if (!DATABASE_URL) return writeFileSync(join(DATA_DIR, 'sync.sqlite'), unpack('server/sync.sqlite'));
  const client = new Client(DATABASE_URL);
  await client.connect();
  await client.query(unpack('server/postgres.sql').toString()).finally(() => client.end());
}

/** Settings that start a server's clock at `now`. On a later day, its clean-up would drop the gateway's readings. */
export function serverClockAt(now: number = expected.now) {
  const script = `const real = Date.now, shift = ${now} - real(); Date.now = () => real() + shift;`;
  return { NODE_OPTIONS: `--import=data:text/javascript,${encodeURIComponent(script)}` };
}
