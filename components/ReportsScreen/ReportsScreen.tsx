import type { ReactElement } from 'react';
import { ReportCard } from '@/components/Report/ReportCard';
import { CardList } from '@/components/ui/CardList';
import { EmptyState } from '@/components/ui/EmptyState';
import { QueryView } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { listReports } from '@/db/reports';
import { useStored } from '@/hooks/useStored';

/** Without a customer, it lists everyone's. */
export function ReportsScreen({ customerId }: { customerId?: string }): ReactElement {
  const query = useStored(['reports', customerId], ({ db }) => listReports(db, { customerId }));
  return (
    <Screen title="Issued reports" scroll={false}>
      <QueryView query={query}>
        {(reports) => (
          <CardList
            data={reports}
            renderItem={({ item }) => <ReportCard report={item} />}
            ListEmptyComponent={<EmptyState text="None yet. A report is kept here once you mail or share it." />}
          />
        )}
      </QueryView>
    </Screen>
  );
}
