import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Banner } from '@/components/ui/Banner';
import { QueryView } from '@/components/ui/QueryView';
import { listCalibrations } from '@/db/calibrations';
import { useStored } from '@/hooks/useStored';
import type { Tester } from '@/measurements/definition';
import { calibrationStanding } from '@/records/calibration';
import type { Quantity } from '@/types/quantity';

export function CalibrationBanner({
  tester: { id, name },
  quantity,
}: {
  tester: Tester;
  quantity: Quantity;
}): ReactElement {
  const query = useStored(['calibrationStanding', id], async ({ db, clock, region }) =>
    calibrationStanding(await listCalibrations(db, id), clock.now(), region().timeZone),
  );
  const open = (): void => router.push({ pathname: '/calibration', params: { id, name, quantity } });
  return (
    <QueryView query={query}>
      {({ due, text }) => (
        <Banner
          tone={due ? 'warning' : 'good'}
          text={text}
          action={{ label: 'Calibration and adjustment', onPress: open }}
        />
      )}
    </QueryView>
  );
}
