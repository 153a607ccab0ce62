import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { RecordActions } from '@/components/Records/RecordActions';
import { useDeletion } from '@/components/Records/useDeletion';
import { CopyBanner, RecordMarks } from '@/components/Sync/RecordMarks';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { DetailsCard } from '@/components/ui/DetailsCard';
import { EmptyState } from '@/components/ui/EmptyState';
import { ListCard } from '@/components/ui/ListCard';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { customers } from '@/db/customers';
import { listSites } from '@/db/sites';
import { useStored } from '@/hooks/useStored';
import { joinParts } from '@/utils/text';
import { CustomerReports } from './CustomerReports';

export function CustomerScreen({ id }: { id: string }): ReactElement {
  const deletion = useDeletion();
  const query = useStored(['customerScreen', id], async ({ db }) => {
    const customer = await customers.get(db, id);
    return customer && { ...customer, sites: await listSites(db, id) };
  });

  return (
    <QueryScreen title="Customer" query={query}>
      {({ name, email, phone, address, notes, sites, conflictOf }) => (
        <Screen
          title={name}
          subtitle="Customer"
          headerActions={
            <RecordActions
              noun="customer"
              editor={`/customer/edit?id=${id}`}
              onDelete={() => deletion.customer(id, name)}
            />
          }
          footer={
            <ActionBar>
              <Button
                primary
                grow
                icon="plus"
                label="Add site"
                onPress={() => router.push(`/site/edit?customerId=${id}`)}
              />
            </ActionBar>
          }
        >
          <CopyBanner conflictOf={conflictOf} />
          <DetailsCard details={{ 'E-mail': email, Phone: phone, Address: address, Notes: notes }} />
          <SectionTitle>Sites</SectionTitle>
          {sites.length === 0 && <EmptyState text="No sites yet. Add the place where you measure." />}
          {sites.map((site) => (
            <ListCard
              key={site.id}
              icon="map-marker"
              title={site.label}
              subtitle={joinParts([site.address.split('\n')[0], site.refrigerantCode])}
              right={<RecordMarks entity="site" record={site} />}
              onPress={() => router.push(`/site/${site.id}`)}
              onLongPress={() => deletion.site(site.id, site.label)}
            />
          ))}
          <CustomerReports customerId={id} />
        </Screen>
      )}
    </QueryScreen>
  );
}
