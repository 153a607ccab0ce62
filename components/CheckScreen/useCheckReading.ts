import { useState } from 'react';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useSources, type SourceChoice } from '@/hooks/useSources';
import { useTypedValues, type TypedValues } from '@/hooks/useTypedValues';
import type { Role } from '@/measurements/definition';
import { readTypedValues } from '@/measurements/setup/readParams';
import { sourceKey } from '@/measurements/setup/sourceOptions';
import type { CheckDefinition } from '@/measurements/types/checks/definition';
import type { CheckReading } from '@/measurements/types/checks/save';
import type { Sources } from '@/types/entities';
import type { Values } from '@/types/quantity';

export interface ReadingInHand {
  choice: SourceChoice;
  typed: TypedValues;
  typedRoles: Role[];
  sources: Sources;
  /** What the screen shows: held or live, with what is typed. */
  values: Values;
  held: CheckReading | null;
  /** Holds the values now shown. Does nothing if a reading is already held, or if the judged role's value is stale. */
  hold(): void;
  release(): void;
  /** The reading to save, or null after showing what is wrong with a typed value. */
  read(): CheckReading | null;
}

export function useCheckReading({ judged, others }: CheckDefinition, lastSources: Sources): ReadingInHand {
  const { hub, clock } = useServices();
  const { units } = useFormat();
  const roles = [judged, ...others];
  const choice = useSources(roles, lastSources);
  const typed = useTypedValues();
  const [held, setHeld] = useState<CheckReading | null>(null);
  const [settled, setSettled] = useState(false);
  const sources = held?.sources ?? choice.sources;
  const typedRoles = roles.filter(({ key }) => sources[key]?.kind === 'typed');

  // Pin the suggested probe, so that another one nearby does not replace it if it drops out.
  if (!settled && !typedRoles.includes(judged)) {
    setSettled(true);
    choice.choose(judged, sources[judged.key]);
  }

  const live = roles.flatMap((role) => {
    const wanted = sourceKey(sources[role.key] ?? { kind: 'typed' });
    const option = choice.optionsFor(role).find(({ key }) => key === wanted);
    return option && option.value !== null ? [{ role: role.key, source: option.source, value: option.value }] : [];
  });
  const valuesOf = (list: typeof live): Values => Object.fromEntries(list.map(({ role, value }) => [role, value]));

  function freshReading(): CheckReading {
    // The screen can be out of date, as after the phone has slept, so the hub is asked which values are still fresh.
    const fresh = live.filter(
      ({ source: { instrumentId, channel } }) =>
        hub.isConnected(instrumentId) && hub.fresh(instrumentId, channel) !== null,
    );
    return { t: clock.now(), values: valuesOf(fresh), sources };
  }

  return {
    choice,
    typed,
    typedRoles,
    sources,
    held,
    values: { ...(held?.values ?? valuesOf(live)), ...readTypedValues(typedRoles, typed.texts, units).values },
    hold() {
      const reading = held ?? freshReading();
      if (judged.key in reading.values) setHeld(reading);
    },
    release: () => setHeld(null),
    read() {
      const typedValues = typed.read(typedRoles);
      const reading = held ?? freshReading();
      return typedValues && { ...reading, values: { ...reading.values, ...typedValues } };
    },
  };
}
