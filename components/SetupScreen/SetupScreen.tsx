import { useState, type ReactElement } from 'react';
import { QueryScreen } from '@/components/ui/QueryScreen';
import { useFormat } from '@/hooks/useFormat';
import { useStored } from '@/hooks/useStored';
import { startingValues, type PlaceIds } from '@/measurements/setup/lastUsed';
import type { MeasurementType } from '@/types/entities';
import { SetupForm } from './SetupForm';

export function SetupScreen({ type, initialPlace }: { type: MeasurementType; initialPlace: PlaceIds }): ReactElement {
  const [place, setPlace] = useState(initialPlace);
  const { units } = useFormat();
  const starting = useStored(['startingValues', type, place, units], ({ db }) =>
    startingValues(db, type, place, units),
  );
  return (
    <QueryScreen title="New measurement" query={starting}>
      {(values) => <SetupForm type={type} starting={values} place={place} onPlaceChange={setPlace} />}
    </QueryScreen>
  );
}
