import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { Dialog } from '@/components/ui/Dialog';
import { kindsFor } from '@/measurements/setup/areas';
import type { MeasurementPoint, MeasurementType } from '@/types/entities';
import { KindCard } from './KindCard';

export function MeasureHereButton({ siteId, point }: { siteId: string; point?: MeasurementPoint }): ReactElement {
  const [choosing, setChoosing] = useState(false);

  function start(type: MeasurementType): void {
    setChoosing(false);
    router.push({ pathname: '/setup/[type]', params: { type, siteId, ...(point && { pointId: point.id }) } });
  }

  return (
    <>
      <Button primary grow label="Measure here" onPress={() => setChoosing(true)} />
      <Dialog visible={choosing} title="What to measure" placement="bottom" onClose={() => setChoosing(false)}>
        {kindsFor(point).map((kind) => (
          <KindCard key={kind.type} kind={kind} onPress={() => start(kind.type)} />
        ))}
      </Dialog>
    </>
  );
}
