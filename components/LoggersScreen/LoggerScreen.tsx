import { useState, type ReactElement } from 'react';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { DateRangeField } from '@/components/ui/DateRangeField';
import { QueryScreen } from '@/components/ui/QueryView';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { ValueTile } from '@/components/ui/ValueTile';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import type { Logger } from '@/measurements/loggers/dashboard';
import { MAX_SAVED_DAYS } from '@/measurements/loggers/savePeriod';
import type { DateRange } from '@/utils/dateRange';
import { relativeTime } from '@/utils/time';
import { AssignSheet } from './AssignSheet';
import { LoggerHistory } from './LoggerHistory';
import { LoggerStatus, RecorderBanner } from './LoggerStatus';
import { PointAlarm } from './PointAlarm';
import { useLoggerActions } from './useLoggerActions';
import { useLoggers, type Dashboard } from './useLoggers';

export function LoggerScreen({ id }: { id: string }): ReactElement {
  const { data, ...query } = useLoggers();
  const logger = data?.loggers.find((candidate) => candidate.id === id);
  return (
    <QueryScreen
      title="Logger"
      query={{ ...query, data: data && (logger ? { ...data, logger } : null) }}
      missing="This logger is not connected and has no readings on this phone."
    >
      {(found) => <LoggerView {...found} />}
    </QueryScreen>
  );
}

function LoggerView({ logger, now, problem }: Dashboard & { logger: Logger }): ReactElement {
  const format = useFormat();
  const { timeZone } = useServices().region();
  const [dates, setDates] = useState<DateRange>('week');
  const [assigning, setAssigning] = useState(false);
  const { savePeriod, deleteHistory } = useLoggerActions(logger);
  return (
    <Screen
      title={logger.name}
      subtitle={logger.serial && `Serial ${logger.serial}`}
      footer={
        <ActionBar>
          <Button primary grow icon="content-save" label="Save as measurement" onPress={() => savePeriod(dates)} />
        </ActionBar>
      }
    >
      <RecorderBanner problem={problem} />
      <LoggerStatus logger={logger} now={now} />
      <Row wrap>
        {logger.readings.map(({ key, label, quantity, value, old, t }) => (
          <ValueTile
            key={key}
            label={label}
            text={format.number(quantity, value)}
            unit={format.unit(quantity)}
            note={old ? `Old: ${relativeTime(t, now, timeZone)}` : undefined}
          />
        ))}
      </Row>
      <SectionTitle>Points and limits</SectionTitle>
      {logger.points.length === 0 && <AppText tone="muted">Assign it to a point with limits to see alarms.</AppText>}
      {logger.points.map((point) => (
        <PointAlarm key={point.id} point={point} readings={logger.readings} />
      ))}
      <Button icon="map-marker-plus" label="Assign to a point" onPress={() => setAssigning(true)} />
      <SectionTitle>History</SectionTitle>
      <DateRangeField value={dates} onChange={setDates} />
      <AppText variant="caption">Up to {MAX_SAVED_DAYS} days can be saved as one measurement.</AppText>
      <LoggerHistory key={JSON.stringify(dates)} logger={logger} dates={dates} now={now} />
      <Button danger icon="delete" label="Delete history" onPress={deleteHistory} />
      {assigning && <AssignSheet loggerId={logger.id} onClose={() => setAssigning(false)} />}
    </Screen>
  );
}
