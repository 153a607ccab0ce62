import type { InstrumentSource, Source, Sources } from '@/types/entities';
import type { LiveInstrument } from '@/types/live';
import type { Role } from '../definition';
import { roleGroups } from '../roles';

export interface SourceOption {
  key: string;
  source: InstrumentSource;
  value: number | null;
  /** Its index in the role's `picks`, or `picks.length` if it is not listed. */
  rank: number;
}

export const PIPE_CLAMPS: Role['picks'] = ['probe/temperature', 'probe/input1', 'probe/input2'];

function byFit({ takesLowest }: Role): (a: SourceOption, b: SourceOption) => number {
  return (a, b) => a.rank - b.rank || (takesLowest ? (a.value ?? 0) - (b.value ?? 0) : 0);
}

export function sourceKey(source: Source): string {
  return source.kind === 'typed' ? 'typed' : `${source.instrumentId}/${source.channel}`;
}

/** The connected channels that measure what the role needs, its picks first. */
export function sourceOptions(role: Role, instruments: LiveInstrument[]): SourceOption[] {
  const options = instruments.flatMap(({ id, name, serial, demo, kind, channels }) => {
    const fitting = channels.filter((channel) => channel.quantity === role.quantity);
    return fitting.map((channel): SourceOption => {
      const source: InstrumentSource = {
        kind: demo ? 'demo' : 'instrument',
        instrumentId: id,
        channel: channel.key,
        name: fitting.length > 1 ? `${name}, ${channel.label}` : name,
        serial,
      };
      const pick = role.picks.indexOf(`${kind}/${channel.key}`);
      return { key: sourceKey(source), source, value: channel.value, rank: pick < 0 ? role.picks.length : pick };
    });
  });
  return options.sort(byFit(role));
}

/** One way to fill a whole group of roles. */
export interface GroupOption {
  /** The instrument's id, or "typed". */
  key: string;
  label: string;
  /** Has every role's key; one that is not measured is undefined. */
  sources: Sources;
}

const filledCount = ({ sources }: GroupOption): number => Object.values(sources).filter(Boolean).length;

/** The instruments that fill any of the roles, those that fill most first, then the option to type. */
export function groupOptions(roles: Role[], instruments: LiveInstrument[]): GroupOption[] {
  const filledBy = (sourceOf: (role: Role) => Source | undefined): Sources =>
    Object.fromEntries(roles.map((role) => [role.key, sourceOf(role)]));
  const read = instruments.map((instrument): GroupOption => ({
    key: instrument.id,
    label: instrument.name,
    sources: filledBy((role) => {
      const pick = sourceOptions(role, [instrument]).find(({ rank }) => rank < role.picks.length);
      return pick && { ...pick.source, name: instrument.name };
    }),
  }));
  const typed = filledBy(({ readOnly }) => (readOnly ? undefined : { kind: 'typed' }));
  return [
    ...read.filter((option) => filledCount(option) > 0).sort((a, b) => filledCount(b) - filledCount(a)),
    { key: 'typed', label: 'Type the values', sources: typed },
  ];
}

/** The key of the `GroupOption` that the group's first filled role belongs to. */
export function groupKey(roles: Role[], sources: Sources): string | undefined {
  const source = roles.map(({ key }) => sources[key]).find(Boolean);
  return source && (source.kind === 'typed' ? 'typed' : source.instrumentId);
}

/** Each role gets its last source if that is connected, else an unused pick. Failing both, a required role is typed. */
export function suggestSources(roles: Role[], instruments: LiveInstrument[], last: Sources): Sources {
  const sources: Sources = {};
  const taken = new Set<string>();
  // A demo instrument is never selected automatically while a real one is connected.
  const real = instruments.filter((instrument) => !instrument.demo);
  const candidates = real.length > 0 ? real : instruments;

  for (const group of roleGroups(roles).values()) {
    const options = groupOptions(group, candidates);
    const used = options.find(({ key }) => key !== 'typed' && key === groupKey(group, last));
    for (const [key, source] of Object.entries((used ?? options[0])?.sources ?? {})) {
      if (!source) continue;
      sources[key] = source;
      taken.add(sourceKey(source));
    }
  }

  function assign(accepts: (option: SourceOption, role: Role) => boolean): void {
    for (const role of roles.filter(({ key, group }) => !group && !sources[key])) {
      const options = sourceOptions(role, candidates);
      const option = options.find((candidate) => !taken.has(candidate.key) && accepts(candidate, role));
      if (!option) continue;
      sources[role.key] = option.source;
      taken.add(option.key);
    }
  }

  assign((option, { key }) => option.key === sourceKey(last[key] ?? { kind: 'typed' }));
  assign((option, { picks }) => option.rank < picks.length);
  for (const role of roles) if (!role.optional || role.requiredOnceChosen) sources[role.key] ??= { kind: 'typed' };
  return sources;
}
