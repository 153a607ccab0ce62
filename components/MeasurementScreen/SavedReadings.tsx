import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { TimeChart } from '@/components/Chart/TimeChart';
import { ReadingTable } from '@/components/Measurement/ReadingTable';
import { Button } from '@/components/ui/Button';
import { QueryView } from '@/components/ui/QueryView';
import { getOverview } from '@/db/overviews';
import { useStored } from '@/hooks/useStored';
import { tableRows } from '@/measurements/saved/table';
import type { Measurement } from '@/types/entities';
import { countOf } from '@/utils/text';

const TABLE_ROWS = 12;

export function SavedReadings({ measurement }: { measurement: Measurement }): ReactElement {
  const { id, updatedAt } = measurement;
  const query = useStored(['savedReadings', id, updatedAt], async ({ db }) => {
    const overview = await getOverview(db, id);
    return overview && { overview, rows: await tableRows(db, measurement, overview, TABLE_ROWS) };
  });
  return (
    <QueryView query={query} missing="No readings.">
      {({ overview, rows }) => (
        <>
          {overview.frames > 1 && (
            <TimeChart measurement={measurement} result={measurement.result} overview={overview} />
          )}
          <ReadingTable measurement={measurement} rows={rows} />
          {overview.frames > rows.length && (
            <Button
              icon="table"
              label={`All ${countOf(overview.frames, 'reading')}`}
              onPress={() => router.push(`/readings/${id}`)}
            />
          )}
        </>
      )}
    </QueryView>
  );
}
