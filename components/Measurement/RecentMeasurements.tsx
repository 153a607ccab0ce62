import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { listMeasurements, type MeasurementFilter } from '@/db/measurements';
import { useStored } from '@/hooks/useStored';
import { MeasurementCard } from './MeasurementCard';

const SHOWN = 5;

/** `all` is the screen that lists the older ones too. */
export function RecentMeasurements({ filter, all }: { filter: MeasurementFilter; all: Href }): ReactElement {
  const query = useStored(['recent', filter], ({ db }) => listMeasurements(db, filter, SHOWN + 1));
  return (
    <>
      <SectionTitle>Recent</SectionTitle>
      <QueryView query={query}>
        {(found) => (
          <>
            {found.length === 0 && <EmptyState text="No measurements yet." />}
            {found.slice(0, SHOWN).map((measurement) => (
              <MeasurementCard key={measurement.id} measurement={measurement} />
            ))}
            {found.length > SHOWN && <Button label="Show all" onPress={() => router.navigate(all)} />}
          </>
        )}
      </QueryView>
    </>
  );
}
