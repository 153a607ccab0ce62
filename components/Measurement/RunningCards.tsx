import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Badge } from '@/components/ui/Badge';
import { Contained } from '@/components/ui/Contained';
import { ListCard } from '@/components/ui/ListCard';
import { colors } from '@/components/ui/theme';
import { getLastOfRounds } from '@/db/measurements';
import { useFormat } from '@/hooks/useFormat';
import { useLive } from '@/hooks/useLive';
import { useStored } from '@/hooks/useStored';
import { definitionOf } from '@/measurements/registry';
import { isFromDay, wasCutShort } from '@/measurements/round/progress';
import { describeLive } from '@/measurements/run/describeLive';
import type { RunView } from '@/measurements/run/view';
import { usesDemo } from '@/measurements/saved/describe';
import { joinParts } from '@/utils/text';
import { duration } from '@/utils/time';

const ROUND = 'Balancing round';

export function RunningCards(): ReactElement {
  const runs = useLive((state) => state.runs);
  return (
    <>
      {Object.entries(runs).map(([id, view]) => (
        <Contained key={id} subject={view} fallback={<PlainRunningCard view={view} />}>
          <RunningCard view={view} />
        </Contained>
      ))}
      <WaitingRoundCard />
    </>
  );
}

function RunningCard({ view }: { view: RunView }): ReactElement {
  return <PlainRunningCard view={view} summary={describeLive(view, useFormat()).summary} />;
}

function PlainRunningCard({ view, summary }: { view: RunView; summary?: string }): ReactElement {
  const { id, type, roundId, siteId } = view.measurement;
  return (
    <ListCard
      icon="record-circle-outline"
      iconColor={colors.coralText}
      title={joinParts([roundId ? ROUND : definitionOf(type).title, summary])}
      subtitle={joinParts([duration(view.elapsedMs), usesDemo(view.measurement) && 'Demo data'])}
      right={view.status === 'running' && <Badge label="Running" tone="good" />}
      onPress={() => router.push(roundId ? `/round/${siteId}` : `/live/${id}`)}
    />
  );
}

/** Offers to continue today's round after a restart or a lost probe cut it short. */
function WaitingRoundCard(): ReactElement | null {
  const { data: last } = useStored(['waitingRound'], async ({ db, clock, region }) => {
    const latest = await getLastOfRounds(db, null);
    return latest && wasCutShort(latest) && isFromDay(latest, clock.now(), region().timeZone) ? latest : null;
  });
  if (!last) return null;
  return (
    <ListCard
      icon="scale-balance"
      iconColor={colors.coralText}
      title={ROUND}
      subtitle={joinParts([last.siteLabel, last.pointName])}
      right="Continue"
      onPress={() => router.push(`/round/${last.siteId}`)}
    />
  );
}
