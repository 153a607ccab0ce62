import { router } from 'expo-router';
import { useState, type ReactElement, type ReactNode } from 'react';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Screen } from '@/components/ui/Screen';
import { useServices } from '@/hooks/useServices';
import { applyMatchingToRuns, storeMatching, type ProbePair } from '@/measurements/types/deltaT/matching';
import type { Matching } from '@/types/entities';
import { ComparisonView } from './ComparisonView';
import { PresentOffset } from './PresentOffset';
import { useComparison } from './useComparison';
import { usePausedRuns } from './usePausedRuns';

export const MATCH_TITLE = 'Match probes';

function pauseTexts(paused: number): { subtitle?: string; next: string } {
  if (paused === 0) return { next: 'Every new delta T with this pair is corrected, whichever probe is on the flow.' };
  return {
    subtitle: paused === 1 ? 'The measurement is paused' : `${paused} measurements are paused`,
    next: `Put the clamps back on their pipes, then resume ${paused === 1 ? 'the' : 'each'} measurement.`,
  };
}

export function PairMatcher({ pair, children }: { pair: ProbePair; children?: ReactNode }): ReactElement {
  const { db, clock, runs } = useServices();
  const { subtitle, next } = pauseTexts(usePausedRuns(pair));
  const comparison = useComparison(pair);
  const [saved, setSaved] = useState(false);
  const offsetK = comparison.state === 'steady' ? comparison.differenceK : null;

  async function store(matching: Matching | null): Promise<void> {
    await storeMatching(db, pair, matching);
    await applyMatchingToRuns(db, runs, pair);
    setSaved(matching !== null);
  }

  const save = (): Promise<void> | false => offsetK !== null && store({ offsetK, matchedAt: clock.now() });
  const leave = (): void => (router.canGoBack() ? router.back() : router.replace('/instruments'));

  return (
    <Screen
      title={MATCH_TITLE}
      subtitle={subtitle}
      footer={
        <ActionBar>
          {saved ? (
            <Button key="done" primary grow label="Done" onPress={leave} />
          ) : (
            <Button primary grow label="Save offset" disabled={offsetK === null} onPress={save} />
          )}
        </ActionBar>
      }
    >
      {saved ? (
        <Banner tone="good" text={`Offset saved. ${next}`} />
      ) : (
        <>
          <Card>
            <AppText variant="strong">Put both probes side by side on one pipe</AppText>
            <AppText tone="muted">
              Choose bare pipe at working temperature, and wait until the difference is steady.
            </AppText>
          </Card>
          {children}
          <ComparisonView pair={pair} comparison={comparison} />
        </>
      )}
      <PresentOffset pair={pair} onRemove={() => store(null)} />
    </Screen>
  );
}
