import { useState, useSyncExternalStore, type ReactElement } from 'react';
import { QueryScreen } from '@/components/ui/QueryView';
import { sites } from '@/db/sites';
import { useRoundRecords } from '@/hooks/useRound';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { isFromDay, readLastRound, type Round } from '@/measurements/round/progress';
import { listRadiators } from '@/measurements/round/radiators';
import { Walk } from '@/measurements/round/walk';
import { startingValues } from '@/measurements/setup/lastUsed';
import { useAppSelector } from '@/redux/store';
import type { Services } from '@/startup/services';
import type { MeasurementPoint, Site, Sources } from '@/types/entities';
import { RoundResult } from './RoundResult';
import { RoundSetup } from './RoundSetup';
import { RoundWalk } from './RoundWalk';

const TITLE = 'Balancing round';

interface Opening {
  site: Site;
  radiators: MeasurementPoint[];
  lastSources: Sources;
  earlier: { round: Round; at: number; current: boolean } | null;
}

async function readOpening({ db, clock, region }: Services, siteId: string): Promise<Opening | null> {
  const site = await sites.get(db, siteId);
  if (!site || site.archived) return null;
  const found = await readLastRound(db, siteId);
  const { lastSources } = await startingValues(db, 'deltaT', { siteId, pointId: null });
  const earlier = found && {
    round: found.round,
    at: found.last.startedAt,
    current: found.last.endedAt === null || isFromDay(found.last, clock.now(), region().timeZone),
  };
  return { site, radiators: await listRadiators(db, siteId), lastSources, earlier };
}

export function RoundScreen({ siteId }: { siteId: string }): ReactElement {
  const query = useStored(['roundOpening', siteId], (services) => readOpening(services, siteId));
  return (
    <QueryScreen title={TITLE} query={query}>
      {(opening) => <SiteRounds {...opening} />}
    </QueryScreen>
  );
}

function SiteRounds(opening: Opening): ReactElement {
  const { site, earlier } = opening;
  const services = useServices();
  const measuredBy = useAppSelector((state) => state.settings.engineer);
  const walkOf = (round: Round): Walk => new Walk(services, site.id, measuredBy, round);
  const [walk, setWalk] = useState(() => (earlier?.current ? walkOf(earlier.round) : null));
  if (!walk) return <RoundSetup {...opening} onOpen={(round) => setWalk(walkOf(round))} />;
  return <OpenRound site={site} walk={walk} onNewRound={() => setWalk(null)} />;
}

function OpenRound({ site, walk, onNewRound }: { site: Site; walk: Walk; onNewRound: () => void }): ReactElement {
  const round = useSyncExternalStore(walk.onChange, walk.current);
  const query = useRoundRecords(site.id, round.id);
  return (
    <QueryScreen title={TITLE} query={query}>
      {(records) =>
        round.pointId === null ? (
          <RoundResult site={site} walk={walk} round={round} records={records} onNewRound={onNewRound} />
        ) : (
          <RoundWalk site={site} walk={walk} round={round} records={records} />
        )
      }
    </QueryScreen>
  );
}
