import type { ReactElement } from 'react';
import { Figure } from '@/components/Chart/DrawingView';
import { Banner } from '@/components/ui/Banner';
import { useFormat } from '@/hooks/useFormat';
import { useStored } from '@/hooks/useStored';
import { loadImage } from '@/measurements/saved/describe';
import type { Measurement } from '@/types/entities';
import { errorMessage } from '@/utils/errors';

export function SavedImage({ measurement }: { measurement: Measurement }): ReactElement | null {
  const format = useFormat();
  const { data, error } = useStored(['savedImage', measurement.id, format.units], async ({ db }) => ({
    figure: (await loadImage(db, measurement, format)) ?? undefined,
  }));
  if (error) return <Banner tone="bad" text={`The image cannot be shown. ${errorMessage(error)}`} />;
  return data ? <Figure description={data} /> : null;
}
