import { LIMITS, type PullPage, type SyncRecord } from '@/sync/wire';
import { keptRecordOf } from './recordRows';
import type { Database, RecordRow } from './tables';

function pulledRecordOf(row: RecordRow): SyncRecord {
  const { changeId: _, ...record } = keptRecordOf(row);
  return { ...record, data: JSON.parse(row.data) };
}

function takeWhatFits<T extends { size: number }>(waiting: T[]): T[] {
  let bytes = 0;
  return waiting
    .slice(0, LIMITS.changesPerPull)
    .filter(({ size }, i) => (bytes += size) <= LIMITS.pullBytes || i === 0);
}

export async function pullPage(db: Database, userId: number, since: number): Promise<PullPage> {
  const later = db.selectFrom('records').where('userId', '=', userId).where('version', '>', since).orderBy('version');
  // Sizes first, so that at most a page of data is read. A record edited in between comes with a later page.
  const waiting = await later
    .select(['version', 'size'])
    .limit(LIMITS.changesPerPull + 1)
    .execute();
  const cursor = takeWhatFits(waiting).at(-1)?.version ?? since;
  const rows = await later.selectAll().where('version', '<=', cursor).execute();
  return { changes: rows.map(pulledRecordOf), cursor: String(cursor), more: waiting.length > rows.length };
}
