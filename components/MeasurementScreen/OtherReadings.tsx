import type { ReactElement } from 'react';
import { ListCard } from '@/components/ui/ListCard';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { offersFor, pickAlternative } from '@/measurements/saved/corrections';
import type { Measurement } from '@/types/entities';

export function OtherReadings({ measurement }: { measurement: Measurement }): ReactElement | null {
  const { db } = useServices();
  const format = useFormat();
  const offers = offersFor(measurement);
  if (offers.length === 0) return null;
  return (
    <>
      <SectionTitle>Use another reading as the result</SectionTitle>
      {offers.map(({ key, label }) => (
        <ListCard
          key={key}
          icon="history"
          title={label(format, measurement.timeZone)}
          right="Use"
          onPress={() => pickAlternative(db, measurement.id, key)}
        />
      ))}
    </>
  );
}
