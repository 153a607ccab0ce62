import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Badge } from '@/components/ui/Badge';
import { Contained } from '@/components/ui/Contained';
import { ListCard } from '@/components/ui/ListCard';
import { colors } from '@/components/ui/theme';
import { points } from '@/db/points';
import { getNewestRound } from '@/db/rounds';
import { sites } from '@/db/sites';
import { useFormat } from '@/hooks/useFormat';
import { useLive } from '@/hooks/useLive';
import { useStored } from '@/hooks/useStored';
import { definitionOf } from '@/measurements/registry';
import { isUnderWay } from '@/measurements/round/rounds';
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
      <WaitingRoundCard running={Object.values(runs).map(({ measurement }) => measurement.roundId)} />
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

/** Leads back to today's round while no run of it is going: between passes, or after a restart or a lost probe. */
function WaitingRoundCard({ running }: { running: (string | null)[] }): ReactElement | null {
  const { data } = useStored(['waitingRound'], async (services) => {
    const round = await getNewestRound(services.db);
    const site = round && (await isUnderWay(services, round)) ? await sites.get(services.db, round.siteId) : null;
    return round && site && !site.archived
      ? { round, site, point: await points.get(services.db, round.pointId) }
      : null;
  });
  if (!data || running.includes(data.round.id)) return null;
  return (
    <ListCard
      icon="scale-balance"
      iconColor={colors.coralText}
      title={ROUND}
      subtitle={joinParts([data.site.label, data.point?.name ?? `pass ${data.round.pass} has ended`])}
      right="Continue"
      onPress={() => router.push(`/round/${data.site.id}`)}
    />
  );
}
