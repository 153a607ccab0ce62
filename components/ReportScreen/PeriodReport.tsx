import type { ReactElement } from 'react';
import { QueryScreen } from '@/components/ui/QueryView';
import { useStored } from '@/hooks/useStored';
import { idsOfPeriod, type Period } from '@/reports/selection';
import { ReportScreen } from './ReportScreen';

export function PeriodReport({ period }: { period: Period }): ReactElement {
  const query = useStored(['reportPeriod', period], async (services) => {
    const ids = await idsOfPeriod(services, period);
    return ids.length > 0 ? ids : null;
  });
  return (
    <QueryScreen
      title="Report"
      query={query}
      missing="Nothing was measured here on these days. Go back and choose others."
    >
      {(ids) => <ReportScreen initialIds={ids} />}
    </QueryScreen>
  );
}
