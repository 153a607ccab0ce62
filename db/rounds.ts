import type { Round } from '@/types/round';
import type { Reader } from './database';
import { defineTable } from './table';

export const rounds = defineTable<Round>(
  'rounds',
  {
    siteId: 'plain',
    startedAt: 'plain',
    target: 'json',
    sources: 'json',
    openTurns: 'plain',
    pump: 'plain',
    pass: 'plain',
    pointId: 'plain',
    valves: 'json',
  },
  { entity: 'round' },
);

export interface RoundStart {
  id: string;
  startedAt: number;
}

/** A site's rounds, newest first. One from the first release has only its measurements. */
export function listRoundStarts(db: Reader, siteId: string): Promise<RoundStart[]> {
  return db.all<RoundStart>(
    `SELECT id, min(startedAt) AS startedAt FROM (
       SELECT id, startedAt FROM rounds WHERE siteId = ? AND conflictOf IS NULL UNION ALL
       SELECT roundId, startedAt FROM measurements WHERE siteId = ? AND roundId IS NOT NULL AND conflictOf IS NULL
         AND roundId NOT IN (SELECT id FROM rounds)
     ) GROUP BY id ORDER BY startedAt DESC`,
    [siteId, siteId],
  );
}

/** The round that was started last, at any site. */
export async function getNewestRound(db: Reader): Promise<Round | null> {
  return (await rounds.select(db, 'WHERE conflictOf IS NULL ORDER BY startedAt DESC LIMIT 1'))[0] ?? null;
}
