import type { ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Banner } from '@/components/ui/Banner';
import { Row } from '@/components/ui/Row';
import { useServices } from '@/hooks/useServices';
import { alarmOf } from '@/measurements/loggers/alarms';
import type { Logger } from '@/measurements/loggers/dashboard';
import { relativeTime } from '@/utils/time';

export function LoggerStatus({ logger, now }: { logger: Logger; now: number }): ReactElement {
  const { timeZone } = useServices().region();
  const alarm = alarmOf(logger);
  return (
    <Row wrap>
      {alarm && <Badge {...alarm} />}
      {logger.demo && <Badge label="Demo data" tone="warning" />}
      <AppText variant="caption">
        {logger.lastSync === null ? 'No readings yet' : `Last sync ${relativeTime(logger.lastSync, now, timeZone)}`}
      </AppText>
    </Row>
  );
}

export function RecorderBanner({ problem }: { problem: string | null }): ReactElement | null {
  return problem ? <Banner tone="bad" text={`Readings are not being kept. ${problem}`} /> : null;
}
