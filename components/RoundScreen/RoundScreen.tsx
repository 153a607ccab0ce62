import { useEffect, useMemo, useState, useSyncExternalStore, type ReactElement } from 'react';
import { QueryScreen } from '@/components/ui/QueryView';
import { showError } from '@/components/ui/toast';
import { sites } from '@/db/sites';
import { useRoundRecords } from '@/hooks/useRound';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { listRadiators } from '@/measurements/round/radiators';
import { isUnderWay, readLastRound, readRound } from '@/measurements/round/rounds';
import { roundTable } from '@/measurements/round/table';
import { Walk } from '@/measurements/round/walk';
import { startingValues } from '@/measurements/setup/lastUsed';
import { useAppSelector } from '@/redux/store';
import type { Services } from '@/startup/services';
import type { MeasurementPoint, Site, Sources } from '@/types/entities';
import type { Round } from '@/types/round';
import { RoundResult } from './RoundResult';
import { RoundSetup } from './RoundSetup';
import { RoundWalk } from './RoundWalk';

const TITLE = 'Balancing round';

interface Opening {
  site: Site;
  radiators: MeasurementPoint[];
  lastSources: Sources;
  last: Round | null;
  /** The round to show; null to set up a new one. */
  shown: Round | null;
}

/** A round that is asked for opens at its table, even if it was left at a radiator on another day. */
async function readOpening(services: Services, siteId: string, roundId?: string): Promise<Opening | null> {
  const { db } = services;
  const site = await sites.get(db, siteId);
  if (!site || site.archived) return null;
  const last = await readLastRound(db, siteId);
  const current = last && (await isUnderWay(services, last)) ? last : null;
  const asked = roundId === undefined || roundId === current?.id ? null : await readRound(db, roundId);
  const { lastSources } = await startingValues(db, 'deltaT', { siteId, pointId: null });
  const shown = asked ? { ...asked, pointId: null } : current;
  return { site, radiators: await listRadiators(db, siteId), lastSources, last, shown };
}

export function RoundScreen({ siteId, roundId }: { siteId: string; roundId?: string }): ReactElement {
  const query = useStored(['roundOpening', siteId, roundId], (services) => readOpening(services, siteId, roundId));
  return (
    <QueryScreen title={TITLE} query={query}>
      {(opening) => <SiteRounds {...opening} />}
    </QueryScreen>
  );
}

function SiteRounds({ shown, ...opening }: Opening): ReactElement {
  const services = useServices();
  const measuredBy = useAppSelector((state) => state.settings.engineer);
  const walkOf = (round: Round): Walk => new Walk(services, measuredBy, round);
  const [walk, setWalk] = useState(() => shown && walkOf(shown));
  if (!walk) return <RoundSetup {...opening} onStarted={(round) => setWalk(walkOf(round))} />;
  return <OpenRound site={opening.site} last={opening.last} walk={walk} onNewRound={() => setWalk(null)} />;
}

type Props = { site: Site; last: Round | null; walk: Walk; onNewRound: () => void };

function OpenRound({ site, last, walk, onNewRound }: Props): ReactElement {
  const round = useSyncExternalStore(walk.onChange, walk.current);
  const query = useRoundRecords(round);
  const { data } = query;
  const rows = useMemo(() => (data ? roundTable(round, data.measurements, data.points) : []), [round, data]);
  useEffect(() => void walk.reload().catch(showError), [walk, data]);
  const isLatest = !round.conflictOf && (last?.id === round.id || round.startedAt > (last?.startedAt ?? 0));
  return (
    <QueryScreen title={TITLE} query={query}>
      {(records) => {
        const shared = { site, walk, round, records, rows };
        return round.pointId === null ? (
          <RoundResult {...shared} isLatest={isLatest} onNewRound={onNewRound} />
        ) : (
          <RoundWalk {...shared} pointId={round.pointId} />
        );
      }}
    </QueryScreen>
  );
}
