import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { TypedSheet } from '@/components/Measurement/TypedFields';
import { AddPhotoButton } from '@/components/Photos/AddPhotoButton';
import { ActionBar } from '@/components/ui/ActionBar';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { useScreenFocus } from '@/components/ui/useScreenFocus';
import { useFormat } from '@/hooks/useFormat';
import { useLive } from '@/hooks/useLive';
import { useRoundWaking, type RoundRecords } from '@/hooks/useRound';
import { usesProbes, type Round } from '@/measurements/round/progress';
import type { Walk } from '@/measurements/round/walk';
import { describeLive } from '@/measurements/run/describeLive';
import { sourceLabel } from '@/measurements/saved/describe';
import { roles } from '@/measurements/types/deltaT/channels';
import { paramsForSystem } from '@/measurements/types/deltaT/params';
import type { DeltaTResult } from '@/measurements/types/deltaT/result';
import type { Site } from '@/types/entities';
import { joinParts } from '@/utils/text';
import { InHandCard } from './InHandCard';
import { askBeforeCapture, confirmLeavingTyped, confirmMoved, confirmUnsteady } from './questions';
import { RadiatorCards } from './RadiatorCards';
import { SettingsSheet } from './SettingsSheet';

const ROLES = roles(paramsForSystem('radiator'));

type Props = { site: Site; walk: Walk; round: Round; records: RoundRecords };

export function RoundWalk({ site, walk, round, records: { radiators, measurements, rows } }: Props): ReactElement {
  const view = useLive(({ runs }) => Object.values(runs).find((run) => run.measurement.roundId === round.id));
  const format = useFormat();
  const focused = useScreenFocus();
  const problem = useRoundWaking(walk, focused && !view);
  const [sheet, setSheet] = useState<'typed' | 'settings' | null>(null);
  const index = radiators.findIndex(({ id }) => id === round.pointId);
  const result = view?.result as DeltaTResult | undefined;
  const typed = !usesProbes(view?.measurement.sources ?? round.sources);
  const hasTyped = typed && result?.deltaK != null;
  const reading = view?.status === 'running' && view.missingRoles.length === 0;
  const turns = measurements.find(({ id }) => id === view?.measurement.id)?.turns ?? '';
  const probes = Object.values(round.sources).flatMap((source) => (source ? sourceLabel(source) : []));

  async function capture(): Promise<void> {
    if (!view) return;
    if ((await walk.clampsSeemUnmoved()) && !(await confirmMoved())) return;
    const open = describeLive(view, format).questions?.find(({ answers }) => !answers.some(({ given }) => given));
    if (open) {
      const sets = await askBeforeCapture(open);
      // The answer may change the verdict and the advice, so the user sees those before moving on.
      return sets ? walk.answer(sets) : undefined;
    }
    if (!result?.steady && !(await confirmUnsteady())) return;
    await walk.capture(view.measurement.id);
  }

  async function leave(go: () => Promise<void>): Promise<void> {
    if (!hasTyped || (await confirmLeavingTyped())) await go();
  }

  const goTo = (pointId: string | null): Promise<void> => leave(() => walk.change({ pointId }));

  return (
    <Screen
      // Remounts for each radiator, which scrolls back to the reading at the top.
      key={round.pointId}
      title={radiators[index]?.name ?? 'Radiator'}
      subtitle={joinParts([index >= 0 && `${index + 1} of ${radiators.length}`, `pass ${round.pass}`, site.label])}
      headerActions={
        <>
          {view && <AddPhotoButton measurementId={view.measurement.id} />}
          <IconButton icon="tune" label="Target and clamps" onPress={() => setSheet('settings')} />
        </>
      }
      footer={
        <ActionBar>
          <IconButton icon="keyboard" label="Type values here" onPress={() => setSheet('typed')} />
          <Button label="Skip" onPress={() => leave(() => walk.skip())} />
          {typed && !hasTyped ? (
            <Button primary grow label="Type values" onPress={() => setSheet('typed')} />
          ) : (
            <Button primary grow label="Capture and next" disabled={!reading} onPress={capture} />
          )}
        </ActionBar>
      }
    >
      {problem && <Banner tone="bad" text={problem} action={{ label: 'Try again', onPress: () => walk.wake() }} />}
      {view && <InHandCard view={view} turns={turns} walk={walk} />}
      {!view && !typed && !problem && (
        <Banner
          tone="warning"
          text={`Waiting for ${probes.join(' and ')}. This radiator starts by itself once both are reading. Your captures are saved.`}
          action={{ label: 'Choose other clamps', onPress: () => setSheet('settings') }}
        />
      )}
      {typed && usesProbes(round.sources) && <Button label="Back to the clamps" onPress={() => goTo(round.pointId)} />}
      <RadiatorCards radiators={radiators} rows={rows} round={round} onPress={goTo} />
      <Row>
        <Button grow label="Edit radiators" onPress={() => router.push(`/round/radiators?siteId=${site.id}`)} />
        <Button grow label="End pass" onPress={() => goTo(null)} />
      </Row>
      {sheet === 'typed' && (
        <TypedSheet
          partial={hasTyped}
          roles={ROLES}
          onSave={(values) => walk.type(values)}
          onClose={() => setSheet(null)}
        />
      )}
      {sheet === 'settings' && (
        <SettingsSheet
          walk={walk}
          round={view && !typed ? { ...round, sources: view.measurement.sources } : round}
          onClose={() => setSheet(null)}
        />
      )}
    </Screen>
  );
}
