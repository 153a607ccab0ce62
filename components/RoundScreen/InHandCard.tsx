import type { ReactElement } from 'react';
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
import type { Walk } from '@/measurements/round/walk';
import { describeLive } from '@/measurements/run/describeLive';
import type { RunView } from '@/measurements/run/view';
import { isReversed, needsMatching } from '@/measurements/types/deltaT/corrections';
import { TurnsControl } from './TurnsControl';

export function InHandCard({ view, turns, walk }: { view: RunView; turns: string; walk: Walk }): ReactElement {
  const { measurement, result } = view;
  const run = useServices().runs.get(measurement.id);
  const description = describeLive(view, useFormat());
  const temperatures = description.values.filter(({ key }) => key in measurement.sources);
  return (
    <>
      <RunBanners view={view} />
      <Headline description={description} sources={measurement.sources}>
        <Row wrap>
          {temperatures.map(({ key, label, text, unit }) => (
            <AppText key={key} tone="muted">{`${label} ${text} ${unit}`}</AppText>
          ))}
        </Row>
        {run && view.status === 'paused' && <Button icon="play" label="Resume" onPress={() => run.resume()} />}
        <Findings findings={description.findings} />
        <Questions description={description} onAnswer={(sets) => walk.answer(sets)} />
        {run && isReversed(measurement, result) && (
          <SwapButton measurement={measurement} amend={(amendment) => run.amend(amendment)} />
        )}
        <TurnsControl turns={turns} walk={walk} />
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
