import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { DateRangeField } from '@/components/ui/DateRangeField';
import { useServices } from '@/hooks/useServices';
import { spanOf, type DateRange } from '@/utils/dateRange';
import { isoDate } from '@/utils/time';

export function PeriodReportCard({ siteId }: { siteId: string }): ReactElement {
  const { clock, region } = useServices();
  const [dates, setDates] = useState<DateRange>('today');

  function open(): void {
    const { timeZone } = region();
    const { from, to } = spanOf(dates, clock.now(), timeZone);
    const first = from === undefined ? '' : isoDate(from, timeZone);
    // `to` is exclusive: the midnight after the last day.
    const last = to === undefined ? '' : isoDate(to - 1, timeZone);
    router.push(`/report?siteId=${siteId}&from=${first}&to=${last}`);
  }

  return (
    <Card>
      <DateRangeField value={dates} onChange={setDates} />
      <Button icon="calendar-range" label="Report on these days" onPress={open} />
    </Card>
  );
}
