import { FlashList } from '@shopify/flash-list';
import { useInfiniteQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { ReadingHead, ReadingRow, WideTable } from '@/components/Measurement/ReadingTable';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryScreen, QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { getOverview } from '@/db/overviews';
import { readFramePage } from '@/db/samples';
import { useMeasurement } from '@/hooks/useMeasurements';
import { useServices } from '@/hooks/useServices';
import { channelsOf } from '@/measurements/registry';
import { titleOf } from '@/measurements/saved/describe';
import { withTyped } from '@/measurements/saved/table';
import type { PlacedMeasurement } from '@/types/entities';

const ROWS_PER_PAGE = 1000;

export function ReadingsScreen({ id }: { id: string }): ReactElement {
  return (
    <QueryScreen title="Readings" query={useMeasurement(id)}>
      {(measurement) => <Readings measurement={measurement} />}
    </QueryScreen>
  );
}

function Readings({ measurement }: { measurement: PlacedMeasurement }): ReactElement {
  const { db } = useServices();
  const channels = channelsOf(measurement);
  const query = useInfiniteQuery({
    queryKey: ['readings', measurement.id, measurement.updatedAt],
    queryFn: async ({ pageParam }) => {
      const overview = await getOverview(db, measurement.id);
      return overview ? withTyped(await readFramePage(db, measurement.id, pageParam, ROWS_PER_PAGE), overview) : [];
    },
    initialPageParam: -1,
    getNextPageParam: (page) => page.at(-1)?.t,
    select: ({ pages }) => pages.flat(),
    networkMode: 'always',
    staleTime: Infinity,
    gcTime: 0,
  });
  return (
    <Screen title="Readings" subtitle={titleOf(measurement)} scroll={false}>
      <QueryView query={query}>
        {(frames) => (
          <Card style={styles.card}>
            <WideTable channels={channels.length}>
              <ReadingHead channels={channels} />
              <FlashList
                data={frames}
                keyExtractor={({ t }) => String(t)}
                renderItem={({ item }) => <ReadingRow channels={channels} frame={item} measurement={measurement} />}
                onEndReached={() => void query.fetchNextPage({ cancelRefetch: false })}
                ListEmptyComponent={<EmptyState text="No readings." />}
              />
            </WideTable>
          </Card>
        )}
      </QueryView>
    </Screen>
  );
}

const styles = StyleSheet.create({ card: { flex: 1, gap: 0 } });
