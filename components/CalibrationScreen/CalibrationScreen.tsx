import { useState, type ReactElement } from 'react';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { listCalibrations } from '@/db/calibrations';
import { useStored } from '@/hooks/useStored';
import { CALIBRATED_QUANTITIES } from '@/records/calibration';
import { CalibrationCard } from './CalibrationCard';
import { CalibrationSheet } from './CalibrationSheet';

/** Route parameters. The instrument need not be connected. Without `quantity`, the form asks for one. */
type Props = { instrumentId?: string; instrumentName?: string; quantity?: string };

export function CalibrationScreen({ instrumentId = '', instrumentName = '', quantity }: Props): ReactElement {
  const [adding, setAdding] = useState(false);
  const query = useStored(['calibrations', instrumentId, instrumentName], async ({ db }) =>
    instrumentId && instrumentName ? listCalibrations(db, instrumentId) : null,
  );
  return (
    <QueryScreen title="Calibrations" query={query} missing="Open this from an instrument’s card.">
      {(history) => (
        <Screen
          title="Calibrations"
          subtitle={instrumentName}
          footer={
            <ActionBar>
              <Button primary grow icon="plus" label="Record calibration" onPress={() => setAdding(true)} />
            </ActionBar>
          }
        >
          {history.length === 0 && (
            <EmptyState text="None recorded yet. Record the last one, and reports will show it." />
          )}
          {history.map((calibration) => (
            <CalibrationCard key={calibration.id} calibration={calibration} />
          ))}
          {adding && (
            <CalibrationSheet
              instrument={{ instrumentId, instrumentName }}
              knownQuantity={CALIBRATED_QUANTITIES.find(({ value }) => value === quantity)?.value}
              onClose={() => setAdding(false)}
            />
          )}
        </Screen>
      )}
    </QueryScreen>
  );
}
