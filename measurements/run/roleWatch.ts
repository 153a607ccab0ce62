import type { Measurement, Sources } from '@/types/entities';
import type { Readings } from '@/types/live';
import type { Values } from '@/types/quantity';
import { definitionOf } from '../registry';
import { missingRoles } from '../roles';
import { sourceKey } from '../setup/sourceOptions';

export interface RoleReadings {
  read: Values;
  /** Required roles with no fresh reading, and a group's roles whose instrument gives none. */
  missing: string[];
  /** Whether one of those is disconnected, or has been silent for longer than its instrument may be. */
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

/** `listeningMs` is how long the app has been listening without a break: silence before that proves nothing. */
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
