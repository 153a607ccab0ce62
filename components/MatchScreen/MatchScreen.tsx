import { useState, type ReactElement } from 'react';
import { Card } from '@/components/ui/Card';
import { EmptyState } from '@/components/ui/EmptyState';
import { Screen } from '@/components/ui/Screen';
import { Select } from '@/components/ui/Select';
import { useConnectedInstruments } from '@/hooks/useLive';
import { sourceKey } from '@/measurements/setup/sourceOptions';
import { matchableProbes, pairOf, type ProbePair } from '@/measurements/types/deltaT/matching';
import { useAppSelector } from '@/redux/store';
import { MATCH_TITLE, PairMatcher } from './PairMatcher';

export function MatchScreen({ runId }: { runId?: string }): ReactElement {
  return runId ? <RunPair runId={runId} /> : <ChosenPair />;
}

function NoPair({ text }: { text: string }): ReactElement {
  return (
    <Screen title={MATCH_TITLE}>
      <EmptyState text={text} />
    </Screen>
  );
}

function RunPair({ runId }: { runId: string }): ReactElement {
  const measurement = useAppSelector((state) => state.runs[runId]?.measurement);
  if (!measurement) return <NoPair text="This measurement has ended. Match its probes from Instruments." />;
  const pair = pairOf(measurement);
  if (!pair) return <NoPair text="Matching needs two probes, and this measurement has a typed value." />;
  return <PairMatcher pair={pair} />;
}

function ChosenPair(): ReactElement {
  const probes = matchableProbes(useConnectedInstruments()).map(({ source }) => source);
  // The pair is kept in state, so that another probe never replaces one that drops out.
  const [pair, setPair] = useState<ProbePair | null>(null);
  if (!pair && probes[0] && probes[1]) setPair([probes[0], probes[1]]);
  if (!pair) return <NoPair text="Connect two temperature probes under Instruments, then match them here." />;

  const known = new Map([...probes, ...pair].map((source) => [sourceKey(source), source]));
  const options = [...known].map(([value, { name }]) => ({ value, label: name }));

  const select = (label: string, place: 0 | 1): ReactElement => {
    function choose(key: string, [first, second]: ProbePair): void {
      const next: ProbePair = [first, second];
      next[place] = known.get(key) ?? next[place];
      setPair(sourceKey(next[0]) === sourceKey(next[1]) ? [second, first] : next);
    }
    return (
      <Select label={label} options={options} value={sourceKey(pair[place])} onChange={(key) => choose(key, pair)} />
    );
  };

  return (
    <PairMatcher pair={pair}>
      {known.size > 2 && (
        <Card>
          {select('First probe', 0)}
          {select('Second probe', 1)}
        </Card>
      )}
    </PairMatcher>
  );
}
