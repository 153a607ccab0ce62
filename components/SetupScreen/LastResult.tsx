import type { ReactElement } from 'react';
import { MeasurementCard } from '@/components/Measurement/MeasurementCard';
import { useStored } from '@/hooks/useStored';
import { lastResultAt, type PlaceIds } from '@/measurements/setup/lastUsed';
import type { MeasurementType } from '@/types/entities';

export function LastResult({ type, place }: { type: MeasurementType; place: PlaceIds }): ReactElement | null {
  const last = useStored(['lastResult', type, place], ({ db }) => lastResultAt(db, type, place)).data;
  return last ? <MeasurementCard measurement={last} caption="Last result" /> : null;
}
