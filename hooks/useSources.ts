import { useState } from 'react';
import type { Role } from '@/measurements/definition';
import {
  groupOptions,
  sourceKey,
  sourceOptions,
  suggestSources,
  type GroupOption,
  type SourceOption,
} from '@/measurements/setup/sourceOptions';
import type { Source, Sources } from '@/types/entities';
import { useConnectedInstruments } from './useLive';

export interface SourceChoice {
  roles: Role[];
  sources: Sources;
  typedRoles: Role[];
  optionsFor(role: Role): SourceOption[];
  choose(role: Role, source: Source | undefined): void;
  optionsForGroup(group: Role[]): GroupOption[];
  chooseGroup(option: GroupOption): void;
}

/** Suggests a source for each role, and updates the suggestions as instruments connect until the user chooses. */
export function useSources(roles: Role[], last: Sources): SourceChoice {
  const instruments = useConnectedInstruments();
  const [chosen, setChosen] = useState<Sources>({});
  const all = { ...suggestSources(roles, instruments, last), ...chosen };
  const sources: Sources = Object.fromEntries(roles.filter(({ key }) => all[key]).map(({ key }) => [key, all[key]]));
  // A choice also pins the grouped roles that are empty, or an instrument that connects later would fill them.
  const settled: Sources = {
    ...Object.fromEntries(roles.filter(({ group }) => group).map(({ key }) => [key, undefined])),
    ...all,
  };

  return {
    roles,
    sources,
    typedRoles: roles.filter(({ key }) => sources[key]?.kind === 'typed'),
    optionsFor: (role) => sourceOptions(role, instruments),
    optionsForGroup: (group) => groupOptions(group, instruments),
    chooseGroup: (option) => setChosen({ ...settled, ...option.sources }),
    choose(role, source) {
      const next = { ...settled, [role.key]: source };
      // One channel cannot fill two roles, so if another role has it, the two roles swap sources.
      for (const [key, other] of Object.entries(sources)) {
        const clashes =
          key !== role.key && source && other && other.kind !== 'typed' && sourceKey(other) === sourceKey(source);
        if (clashes) next[key] = sources[role.key] ?? { kind: 'typed' };
      }
      setChosen(next);
    },
  };
}
