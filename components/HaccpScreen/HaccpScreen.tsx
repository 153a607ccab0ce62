import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { Card } from '@/components/ui/Card';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { QueryScreen } from '@/components/ui/QueryView';
import { Screen } from '@/components/ui/Screen';
import { Select } from '@/components/ui/Select';
import { listCheckedSites } from '@/db/measurements';
import { useStored } from '@/hooks/useStored';
import { HACCP_TYPES } from '@/measurements/registry';
import { listCheckMonths } from '@/measurements/saved/haccpMonths';
import { countOf, joinParts } from '@/utils/text';

export function HaccpScreen(): ReactElement {
  const [chosenId, setChosenId] = useState<string | null>(null);
  const query = useStored(['checkMonths', chosenId], async ({ db, region }) => {
    const sites = await listCheckedSites(db, HACCP_TYPES);
    const site = sites.find(({ id }) => id === chosenId) ?? sites[0];
    return site ? { sites, siteId: site.id, months: await listCheckMonths(db, site.id, region().timeZone) } : null;
  });
  return (
    <QueryScreen title="HACCP log" query={query} missing="No checks yet. Save a food or frying oil check first.">
      {({ sites, siteId, months }) => (
        <Screen title="HACCP log" subtitle="Choose a site and a month">
          <Card>
            <Select
              label="Site"
              options={sites.map(({ id, customerName, label }) => ({
                value: id,
                label: joinParts([customerName, label]),
              }))}
              value={siteId}
              onChange={setChosenId}
            />
          </Card>
          {months.map(({ name, from, to, checks }) => (
            <ListCard
              key={from}
              icon="calendar-month"
              title={name}
              subtitle={countOf(checks, 'check')}
              right={<Icon name="chevron-right" />}
              onPress={() =>
                router.push({ pathname: '/report', params: { siteId, from, to, types: HACCP_TYPES.join() } })
              }
            />
          ))}
        </Screen>
      )}
    </QueryScreen>
  );
}
