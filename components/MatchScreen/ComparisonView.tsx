import type { ReactElement } from 'react';
import { Headline } from '@/components/Measurement/Headline';
import { Banner } from '@/components/ui/Banner';
import { Row } from '@/components/ui/Row';
import { ValueTile } from '@/components/ui/ValueTile';
import { useFormat } from '@/hooks/useFormat';
import type { Description, Status } from '@/measurements/description';
import { MAX_OFFSET_K, type Comparison, type ProbePair } from '@/measurements/types/deltaT/matching';

const STATUSES: Record<Comparison['state'], Status> = {
  noReading: { label: 'No reading', tone: 'warning' },
  settling: { label: 'Settling', tone: 'neutral' },
  steady: { label: 'Steady', tone: 'good' },
  tooFarApart: { label: 'Too far apart', tone: 'bad' },
};

export function ComparisonView({ pair, comparison }: { pair: ProbePair; comparison: Comparison }): ReactElement {
  const format = useFormat();
  const { state, firstC, secondC, differenceK } = comparison;
  const text = format.number('temperatureDifference', differenceK);
  const description: Description = {
    values: [{ key: 'difference', label: 'Difference', text, unit: format.unit('temperatureDifference') }],
    summary: '',
    target: null,
    statuses: [STATUSES[state]],
    findings: [],
    details: [],
  };
  const silent = pair[firstC === null ? 0 : 1].name;
  const limit = format.text('temperatureDifference', MAX_OFFSET_K);

  return (
    <>
      <Headline description={description} sources={{ first: pair[0], second: pair[1] }} />
      <Row wrap>
        {[firstC, secondC].map((celsius, index) => (
          <ValueTile
            key={index}
            label={pair[index]?.name ?? ''}
            text={format.number('temperature', celsius)}
            unit={format.unit('temperature')}
          />
        ))}
      </Row>
      {state === 'noReading' && (
        <Banner tone="warning" text={`${silent} gives no reading. Check that it is on and in range.`} />
      )}
      {state === 'tooFarApart' && (
        <Banner
          tone="bad"
          text={`Probes more than ${limit} apart cannot be matched. Check that both sit firmly on the same pipe. If they do, have them calibrated.`}
        />
      )}
    </>
  );
}
