import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { SectionTitle } from '@/components/ui/SectionTitle';
import { listRoundStarts } from '@/db/rounds';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { clockTime, longDate } from '@/utils/time';

/** The site's rounds, apart from the one that is open. */
export function OtherRounds({ siteId, openId }: { siteId: string; openId?: string }): ReactElement | null {
  const { timeZone } = useServices().region();
  const all = useStored(['roundStarts', siteId], ({ db }) => listRoundStarts(db, siteId)).data ?? [];
  const others = all.filter(({ id }) => id !== openId);
  if (others.length === 0) return null;
  return (
    <>
      <SectionTitle>Other rounds here</SectionTitle>
      {others.map(({ id, startedAt }) => (
        <ListCard
          key={id}
          icon="history"
          title={`${longDate(startedAt, timeZone)}, ${clockTime(startedAt, timeZone)}`}
          right={<Icon name="chevron-right" />}
          onPress={() => router.push(`/round/${siteId}?round=${id}`)}
        />
      ))}
    </>
  );
}
