import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { showDone } from '@/components/ui/toast';
import { isReversed, needsMatching, swapProbes } from '@/measurements/types/deltaT/corrections';
import { pairOf } from '@/measurements/types/deltaT/matching';
import type { PanelProps } from './panelProps';

/** Offers Swap if the probes seem reversed, or advises matching them. It sits above the chart, to stay in view. */
export function DeltaTCorrection({ measurement, result, amend }: PanelProps): ReactElement | null {
  if (isReversed(measurement, result)) {
    return (
      <Row>
        <SwapButton measurement={measurement} amend={amend} />
      </Row>
    );
  }
  return measurement.endedAt === null && needsMatching(measurement, result) ? <MatchingAdvice /> : null;
}

export function DeltaTActions({ measurement, result, amend }: PanelProps): ReactElement {
  return (
    <Row>
      {!isReversed(measurement, result) && <SwapButton measurement={measurement} amend={amend} />}
      {pairOf(measurement) && <MatchButton runId={measurement.id} />}
    </Row>
  );
}

export function MatchingAdvice(): ReactElement {
  return (
    <Banner
      tone="neutral"
      text="Two unmatched probes can be a third out on a difference this small. Match them on one pipe."
    />
  );
}

export function MatchButton({ runId }: { runId: string }): ReactElement {
  return <Button grow icon="scale-balance" label="Match probes" onPress={() => router.push(`/match?run=${runId}`)} />;
}

export function SwapButton({ measurement, amend }: Omit<PanelProps, 'result'>): ReactElement {
  async function swap(): Promise<void> {
    await amend(swapProbes(measurement));
    showDone('Flow and return are swapped for the whole measurement.');
  }

  return <Button grow icon="swap-horizontal" label="Swap" onPress={swap} />;
}
