import type { ReactElement } from 'react';
import { Row } from '@/components/ui/Row';
import { isReversed, needsMatching } from '@/measurements/types/deltaT/corrections';
import { pairOf } from '@/measurements/types/deltaT/matching';
import { MatchButton, MatchingAdvice } from './Matching';
import type { PanelProps } from './panelProps';
import { SwapButton } from './SwapButton';

/** What the reading calls for, kept in view above the chart. */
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
