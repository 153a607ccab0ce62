import type { ReactElement } from 'react';
import { MeasurementCard } from '@/components/Measurement/MeasurementCard';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { listEarlierVisits } from '@/db/measurements';
import { useStored } from '@/hooks/useStored';
import type { Measurement } from '@/types/entities';

export function EarlierResults({ measurement }: { measurement: Measurement }): ReactElement | null {
  const { id, pointId } = measurement;
  const earlier = useStored(['earlierVisits', id, pointId], ({ db }) => listEarlierVisits(db, measurement)).data;
  if (!earlier?.length) return null;
  return (
    <>
      <SectionTitle>Earlier at this point</SectionTitle>
      {earlier.map((other) => (
        <MeasurementCard key={other.id} measurement={other} />
      ))}
    </>
  );
}
