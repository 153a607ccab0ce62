import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { ReportCard } from '@/components/Report/ReportCard';
import { Button } from '@/components/ui/Button';
import { QueryView } from '@/components/ui/QueryView';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { listReports } from '@/db/reports';
import { useStored } from '@/hooks/useStored';

const SHOWN = 5;

export function CustomerReports({ customerId }: { customerId: string }): ReactElement {
  const query = useStored(['latestReports', customerId], ({ db }) => listReports(db, { customerId }, SHOWN + 1));
  return (
    <QueryView query={query}>
      {(reports) => (
        <>
          {reports.length > 0 && <SectionTitle>Issued reports</SectionTitle>}
          {reports.slice(0, SHOWN).map((report) => (
            <ReportCard key={report.id} report={report} />
          ))}
          {reports.length > SHOWN && (
            <Button label="Show all reports" onPress={() => router.push(`/reports?customerId=${customerId}`)} />
          )}
        </>
      )}
    </QueryView>
  );
}
