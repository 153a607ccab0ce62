import { useMemo, type ReactElement, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { layoutSparkline } from '@/charts/sparkline';
import { DrawingView } from '@/components/Chart/DrawingView';
import { Findings } from '@/components/Measurement/Findings';
import { Headline } from '@/components/Measurement/Headline';
import { Questions } from '@/components/Measurement/Questions';
import { RunBanners } from '@/components/Measurement/RunBanners';
import { MatchButton, MatchingAdvice, SwapButton } from '@/components/Panels/DeltaTActions';
import { PhotoStrip } from '@/components/Photos/PhotoStrip';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { usesProbes } from '@/measurements/round/progress';
import type { Walk } from '@/measurements/round/walk';
import { describeLive } from '@/measurements/run/describeLive';
import type { RunView } from '@/measurements/run/view';
import { DELTA } from '@/measurements/types/deltaT/channels';
import { isReversed, needsMatching } from '@/measurements/types/deltaT/corrections';
import { joinParts } from '@/utils/text';

const TREND = { width: 72, height: 28, label: 'Trend of ΔT' };
const FLAT_WITHIN_K = 2;

/** `advised` leaves out the general advice, since `children` then say how far to turn. */
type Props = { view: RunView; walk: Walk; advised: boolean; children: ReactNode };

export function InHandCard({ view, walk, advised, children }: Props): ReactElement {
  const { measurement, result, overview } = view;
  const run = useServices().runs.get(measurement.id);
  const description = describeLive(view, useFormat());
  const temperatures = description.values.filter(({ key }) => key in measurement.sources);
  const trend = useMemo(() => layoutSparkline(overview.channels[DELTA.key] ?? [], FLAT_WITHIN_K, TREND), [overview]);
  return (
    <>
      <RunBanners view={view} />
      <Headline description={description} sources={measurement.sources}>
        <Row>
          <AppText variant="caption" style={styles.temperatures}>
            {joinParts(temperatures.map(({ label, text, unit }) => `${label} ${text} ${unit}`))}
          </AppText>
          {usesProbes(measurement.sources) && <DrawingView drawing={trend} />}
        </Row>
        {run && view.status === 'paused' && <Button icon="play" label="Resume" onPress={() => run.resume()} />}
        <Findings findings={description.findings.filter(({ tone }) => !advised || tone === 'neutral')} />
        <Questions description={description} onAnswer={(sets) => walk.answer(sets)} />
        {isReversed(measurement, result) && (
          <SwapButton measurement={measurement} amend={(amendment) => walk.amend(amendment)} />
        )}
        {children}
      </Headline>
      {needsMatching(measurement, result) && (
        <>
          <MatchingAdvice />
          <Row>
            <MatchButton runId={measurement.id} />
          </Row>
        </>
      )}
      <PhotoStrip measurementId={measurement.id} />
    </>
  );
}

const styles = StyleSheet.create({ temperatures: { flex: 1 } });
