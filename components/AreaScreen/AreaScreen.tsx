import { Redirect, router } from 'expo-router';
import type { ReactElement } from 'react';
import { KindCard } from '@/components/Measurement/KindCard';
import { RecentMeasurements } from '@/components/Measurement/RecentMeasurements';
import { Screen } from '@/components/ui/Screen';
import { definitionsIn } from '@/measurements/registry';
import { AREAS } from '@/measurements/setup/areas';

export function AreaScreen({ id }: { id: string }): ReactElement {
  const area = AREAS.find((candidate) => candidate.id === id);
  if (!area) return <Redirect href="/" />;
  const definitions = definitionsIn(area.id);
  const entries = [
    ...definitions.map((definition) => ({ ...definition, address: `/setup/${definition.type}` })),
    ...(area.tools ?? []),
  ];
  return (
    <Screen title={area.title}>
      {entries.map((entry) => (
        <KindCard key={entry.address} kind={entry} onPress={() => router.push(entry.address)} />
      ))}
      <RecentMeasurements
        filter={{ types: definitions.map(({ type }) => type) }}
        all={`/area/results?area=${area.id}`}
      />
    </Screen>
  );
}
