import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { points, type LoggerPoint } from '@/db/points';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { alarmAt } from '@/measurements/loggers/alarms';
import type { NewestReading } from '@/measurements/loggers/dashboard';
import { LIMIT_QUANTITIES } from '@/records/point';
import { joinParts } from '@/utils/text';

export function PointAlarm({ point, readings }: { point: LoggerPoint; readings: NewestReading[] }): ReactElement {
  const { db } = useServices();
  const { id, name, siteLabel, quantity, limitLow, limitHigh } = point;
  const limits = useFormat().range(quantity, limitLow, limitHigh);
  const measured = LIMIT_QUANTITIES.find(({ value }) => value === quantity)?.label;
  return (
    <Card role="group" aria-label={name}>
      <AppText variant="strong">{`${siteLabel}, ${name}`}</AppText>
      <Row wrap>
        <Badge {...alarmAt(point, readings)} />
        {!!limits && <AppText variant="caption">{joinParts([measured, limits], ' ')}</AppText>}
      </Row>
      <Row>
        <Button grow label="Edit limits" onPress={() => router.push(`/point/edit?id=${id}`)} />
        <Button grow label="Unassign" onPress={() => db.write((tx) => points.update(tx, id, { loggerId: null }))} />
      </Row>
    </Card>
  );
}
