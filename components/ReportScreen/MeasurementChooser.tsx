import { useState, type ReactElement } from 'react';
import { MeasurementCard } from '@/components/Measurement/MeasurementCard';
import { confirmOtherCustomer } from '@/components/Report/messages';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { CardList } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { listSelectable } from '@/db/measurements';
import { useMeasurementPages } from '@/hooks/useMeasurements';
import { useStored } from '@/hooks/useStored';
import { canShareReport } from '@/reports/selection';
import type { PlacedMeasurement } from '@/types/entities';

type Props = { initialIds: string[]; onDone: (ids: string[]) => void; onCancel?: () => void };

export function MeasurementChooser({ initialIds, onDone, onCancel }: Props): ReactElement {
  const [ids, setIds] = useState(initialIds);
  const pages = useMeasurementPages({});
  const { data: all, error, refetch } = useStored(['reportChoices'], ({ db }) => listSelectable(db, {}));
  const ticked = new Set(ids);
  const chosen = (all ?? []).filter(({ id }) => ticked.has(id));

  function toggle(measurement: PlacedMeasurement): void | Promise<void> {
    if (ids.includes(measurement.id)) return setIds(ids.filter((id) => id !== measurement.id));
    if (canShareReport([...chosen, measurement])) return setIds([...ids, measurement.id]);
    return confirmOtherCustomer(measurement).then((confirmed) => (confirmed ? setIds([measurement.id]) : undefined));
  }

  return (
    <Screen
      title="Choose measurements"
      subtitle={`${chosen.length} selected · one customer a report`}
      scroll={false}
      footer={
        <ActionBar>
          {onCancel && <Button label="Cancel" onPress={onCancel} />}
          <Button
            primary
            grow
            label="Preview"
            disabled={chosen.length === 0}
            onPress={() => onDone(chosen.map(({ id }) => id))}
          />
        </ActionBar>
      }
    >
      <QueryView
        query={{
          data: all && pages.data,
          error: error ?? pages.error,
          refetch: () => Promise.all([refetch(), pages.refetch()]),
        }}
      >
        {(measurements) => (
          <CardList
            data={measurements}
            extraData={ids}
            renderItem={({ item }) => (
              <MeasurementCard measurement={item} selected={ids.includes(item.id)} onToggle={() => toggle(item)} />
            )}
            onEndReached={() => pages.hasNextPage && void pages.fetchNextPage({ cancelRefetch: false })}
            ListEmptyComponent={<EmptyState text="Nothing to report yet. Take a measurement from Home first." />}
          />
        )}
      </QueryView>
    </Screen>
  );
}
