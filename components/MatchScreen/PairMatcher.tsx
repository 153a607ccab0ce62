import { router } from 'expo-router';
import { useState, type ReactElement, type ReactNode } from 'react';
import { ActionBar } from '@/components/ui/ActionBar';
import { AppText } from '@/components/ui/AppText';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { Screen } from '@/components/ui/Screen';
import { useServices } from '@/hooks/useServices';
import { storeMatching, type ProbePair } from '@/measurements/types/deltaT/matching';
import type { Matching } from '@/types/entities';
import { ComparisonView } from './ComparisonView';
import { PresentOffset } from './PresentOffset';
import { useComparison } from './useComparison';

export const MATCH_TITLE = 'Match probes';

type Props = { pair: ProbePair; applyToRun?: () => Promise<void>; children?: ReactNode };

export function PairMatcher({ pair, applyToRun, children }: Props): ReactElement {
  const { db, clock } = useServices();
  const comparison = useComparison(pair);
  const [saved, setSaved] = useState(false);
  const offsetK = comparison.state === 'steady' ? comparison.differenceK : null;

  async function store(matching: Matching | null): Promise<void> {
    await storeMatching(db, pair, matching);
    await applyToRun?.();
    setSaved(matching !== null);
  }

  const save = (): Promise<void> | false => offsetK !== null && store({ offsetK, matchedAt: clock.now() });
  const leave = (): void => (router.canGoBack() ? router.back() : router.replace('/instruments'));
  const next = applyToRun
    ? 'Put the clamps back on flow and return, then resume the measurement.'
    : 'Every new delta T with this pair is corrected, whichever probe is on the flow.';

  return (
    <Screen
      title={MATCH_TITLE}
      subtitle={applyToRun && 'The measurement is paused'}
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
