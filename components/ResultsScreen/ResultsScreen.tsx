import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { MeasurementCard } from '@/components/Measurement/MeasurementCard';
import { reportAddress } from '@/components/Report/reportAddress';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { CardList } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { space } from '@/components/ui/theme';
import type { MeasurementFilter } from '@/db/measurements';
import { useCustomerChoices } from '@/hooks/useCustomerChoices';
import { useMeasurementPages } from '@/hooks/useMeasurements';
import { useServices } from '@/hooks/useServices';
import { DEFINITIONS, definitionsIn } from '@/measurements/registry';
import type { AreaInfo } from '@/measurements/setup/areas';
import { spanOf } from '@/utils/dateRange';
import { countOf, joinParts } from '@/utils/text';
import { NO_FILTERS, ResultFilters } from './ResultFilters';
import { useSelection } from './useSelection';

/** `place` limits the list to one site or point, and `area` to its kinds of measurement. */
type Props = { place?: Pick<MeasurementFilter, 'siteId' | 'pointId'>; area?: AreaInfo; startSelecting?: boolean };

export function ResultsScreen({ place, area, startSelecting }: Props): ReactElement {
  const { clock, region } = useServices();
  const { data: customers = [] } = useCustomerChoices();
  const [filters, setFilters] = useState(NO_FILTERS);
  // Ignore the customer filter if that customer has since been deleted.
  const customerId = customers.find(({ id }) => id === filters.customerId)?.id;
  const kinds = area ? definitionsIn(area.id) : DEFINITIONS;
  const filter: MeasurementFilter = {
    ...place,
    customerId,
    types: filters.type ? [filters.type] : area && kinds.map(({ type }) => type),
    ...spanOf(filters.dates, clock.now(), region().timeZone),
  };
  const query = useMeasurementPages(filter);
  const selection = useSelection(filter, !!startSelecting);
  const { ticked, chosen } = selection;
  const rows = query.data ?? [];
  const filtered = !!customerId || !!filters.type || filters.dates !== 'any';

  const actions = ticked ? (
    <>
      <Button label="Cancel" onPress={selection.cancel} />
      {selection.complete ? (
        <Button label="Select none" onPress={selection.start} />
      ) : (
        <Button label="Select all" onPress={selection.selectAll} />
      )}
      <Button
        primary
        grow
        label="Report"
        disabled={chosen.length === 0}
        onPress={() => router.push(reportAddress(chosen))}
      />
    </>
  ) : (
    <Button primary icon="file-document" label="Select for report" onPress={selection.start} />
  );

  return (
    <Screen
      title="Results"
      subtitle={joinParts([
        area?.title,
        place && rows[0]?.siteLabel,
        place?.pointId && rows[0]?.pointName,
        ticked && rows.length > 0 && `${countOf(chosen.length, 'measurement')} selected`,
      ])}
      headerActions={
        !place && (
          <Button icon="file-document-multiple" label="Issued reports" onPress={() => router.push('/reports')} />
        )
      }
      scroll={false}
      footer={rows.length > 0 && <ActionBar>{actions}</ActionBar>}
    >
      <QueryView query={query}>
        {(measurements) => (
          <CardList
            data={measurements}
            extraData={ticked}
            ListHeaderComponent={
              filtered || measurements.length > 0 ? (
                <ResultFilters
                  value={{ ...filters, customerId: customerId ?? null }}
                  customers={place ? undefined : customers}
                  kinds={kinds}
                  onChange={setFilters}
                />
              ) : null
            }
            ListHeaderComponentStyle={styles.filters}
            ListEmptyComponent={
              filtered ? (
                <EmptyState
                  text="No measurement matches these filters."
                  action={{ label: 'Clear filters', onPress: () => setFilters(NO_FILTERS) }}
                />
              ) : (
                <EmptyState text="No results yet. Take a measurement, and it is kept here." />
              )
            }
            renderItem={({ item }) => (
              <MeasurementCard
                measurement={item}
                selected={ticked?.has(item.id)}
                onToggle={() => selection.toggle(item)}
              />
            )}
            onEndReached={() => query.hasNextPage && void query.fetchNextPage({ cancelRefetch: false })}
          />
        )}
      </QueryView>
    </Screen>
  );
}

const styles = StyleSheet.create({
  filters: { paddingBottom: space.sm },
});
