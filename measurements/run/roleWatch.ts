import type { Measurement, Sources } from '@/types/entities';
import type { Readings } from '@/types/live';
import type { Values } from '@/types/quantity';
import { definitionOf } from '../registry';
import { missingRoles } from '../roles';
import { sourceKey } from '../setup/sourceOptions';

export interface RoleReadings {
  read: Values;
  /** Required roles with no fresh reading, and the roles of a group whose instrument gave no reading at all. */
  missing: string[];
  /** Whether a missing role's instrument is disconnected, or has been silent long enough to be stale. */
  lost: boolean;
}

/** Each source's reading at one instant, by its key: null if none is fresh, and absent if it is disconnected. */
export type Snapshot = Map<string, number | null>;

export function takeSnapshot(sources: Sources, readings: Readings): Snapshot {
  const snapshot: Snapshot = new Map();
  for (const source of Object.values(sources)) {
    if (!source || source.kind === 'typed' || !readings.isConnected(source.instrumentId)) continue;
    snapshot.set(sourceKey(source), readings.fresh(source.instrumentId, source.channel));
  }
  return snapshot;
}

/** `listeningMs` is the time since the run started or the phone woke. Silence during sleep is not a loss. */
export function readRoles(
  { type, params, sources }: Measurement,
  readings: Readings,
  listeningMs: number,
  snapshot: Snapshot = takeSnapshot(sources, readings),
): RoleReadings {
  const roles = definitionOf(type).roles(params);
  const read: Values = {};
  const overdue = new Set<string>();
  for (const { key } of roles) {
    const source = sources[key];
    if (!source || source.kind === 'typed') continue;
    const value = snapshot.get(sourceKey(source));
    if (typeof value === 'number') read[key] = value;
    else if (value === undefined || listeningMs > readings.staleAfterMs(source.instrumentId, source.channel))
      overdue.add(key);
  }
  const missing = missingRoles(roles, sources, read).map(({ key }) => key);
  return { read, missing, lost: missing.some((key) => overdue.has(key)) };
}
