import { MAX_SAMPLE_STEP } from '@/charts/overviewBuilder';
import type { Measurement, Sources } from '@/types/entities';
import type { Values } from '@/types/quantity';
import type { Role } from './definition';

/** The roles of each group, by its label. */
export function roleGroups(roles: Role[]): Map<string, Role[]> {
  const groups = new Map<string, Role[]>();
  for (const role of roles) if (role.group) groups.set(role.group, [...(groups.get(role.group) ?? []), role]);
  return groups;
}

/** The roles whose absence from `values` pauses a run: required ones, and a group's if its instrument gave nothing. */
export function missingRoles(roles: Role[], sources: Sources, values: Values): Role[] {
  const instrumentOf = ({ key }: Role): string | null => {
    const source = sources[key];
    return source && source.kind !== 'typed' ? source.instrumentId : null;
  };
  const heard = new Set(roles.filter(({ key }) => key in values).map(instrumentOf));
  return roles.filter((role) => {
    const instrument = instrumentOf(role);
    if (instrument === null || role.key in values) return false;
    return !role.optional || role.requiredOnceChosen || (role.group !== undefined && !heard.has(instrument));
  });
}

/** Whether a frame holds a reading from every instrument that the run needs. */
export function isWhole(roles: Role[], sources: Sources, values: Values): boolean {
  return Object.keys(values).length > 0 && missingRoles(roles, sources, values).length === 0;
}

export function typedKeys(sources: Sources): string[] {
  return Object.keys(sources).filter((key) => sources[key]?.kind === 'typed');
}

export function isAllTyped(sources: Sources): boolean {
  return typedKeys(sources).length === Object.keys(sources).length;
}

interface TypingLog {
  note(t: number, justRead: Values): void;
  /** Whether every typed role has been typed at or after `t`; true if there is none. */
  allSince(t: number): boolean;
}

/** Tracks when each role was last typed. A typed value is repeated in later frames, but is no new measurement. */
export function createTypingLog(sources: Sources): TypingLog {
  const keys = typedKeys(sources);
  const typedAt: Values = {};
  return {
    note(t, justRead) {
      for (const key of keys) if (key in justRead) typedAt[key] = t;
    },
    allSince: (t) => keys.every((key) => (typedAt[key] ?? -Infinity) >= t),
  };
}

/** How far apart a measurement's samples may lie without a gap between them. */
export function maxStepOf({ sources }: Pick<Measurement, 'sources'>): number {
  const steps = Object.values(sources).map((source) => (source?.kind !== 'typed' && source?.maxStep) || 0);
  return Math.max(MAX_SAMPLE_STEP, ...steps);
}
