import type { Context } from '@/db/context';
import type { Measurement, Sources } from '@/types/entities';
import type { Values } from '@/types/quantity';
import { UserError } from '@/utils/errors';
import { definitionOf } from '../registry';
import { isAllTyped } from '../roles';

/** A measurement that is set up but not stored. */
export interface Draft extends Pick<Measurement, 'type' | 'siteId' | 'pointId' | 'params' | 'sources' | 'measuredBy'> {
  roundId?: string;
  pass?: number;
}

/** The draft as a measurement that starts now, or at `startedAt`. */
export async function measurementFrom(context: Context, draft: Draft, startedAt?: number): Promise<Measurement> {
  const definition = definitionOf(draft.type);
  const unfilled = definition.roles(draft.params).find((role) => !role.optional && !draft.sources[role.key]);
  if (unfilled) throw new UserError(`Choose an instrument for ${unfilled.label}, or type its value.`);
  if (Object.keys(draft.sources).length === 0) throw new UserError('Choose an instrument, or type a value.');
  const params = (await definition.prepare?.(context.db, draft.params, draft.sources)) ?? draft.params;
  const now = context.clock.now();
  return {
    roundId: null,
    pass: null,
    turns: '',
    ...draft,
    params,
    id: context.newId(),
    updatedAt: now,
    startedAt: startedAt ?? now,
    endedAt: null,
    timeZone: context.region().timeZone,
    state: 'running',
    endReason: null,
    result: null,
    verdict: 'none',
    comment: '',
    holds: [],
    gaps: [],
  };
}

/** Drops the sources of optional roles that were set to be typed but left empty, so they count as not measured. */
export function withoutBlanks(
  { type, params, sources }: Pick<Measurement, 'type' | 'params' | 'sources'>,
  typed: Values,
  at: 'start' | 'end',
): Sources {
  // A `typedLater` role may stay blank only in an all-typed run. Otherwise the instrument supplies its value.
  const mayWait = at === 'start' && isAllTyped(sources);
  const optional = definitionOf(type)
    .roles(params)
    .filter((role) => role.optional && !(mayWait && role.typedLater));
  const isBlank = (key: string): boolean =>
    sources[key]?.kind === 'typed' && !(key in typed) && optional.some((role) => role.key === key);
  return Object.fromEntries(Object.entries(sources).filter(([key]) => !isBlank(key)));
}
