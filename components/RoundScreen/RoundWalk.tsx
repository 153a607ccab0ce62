import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { TypedSheet } from '@/components/Measurement/TypedFields';
import { AddPhotoButton } from '@/components/Photos/AddPhotoButton';
import { ActionBar } from '@/components/ui/ActionBar';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { Card } from '@/components/ui/Card';
import { IconButton } from '@/components/ui/IconButton';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { space } from '@/components/ui/theme';
import { showError } from '@/components/ui/toast';
import { useScreenFocus } from '@/components/ui/useScreenFocus';
import { useLive } from '@/hooks/useLive';
import { useAdviceInHand, useRoundWaking, type RoundRecords } from '@/hooks/useRound';
import { useServices } from '@/hooks/useServices';
import { heatSourceText, usesProbes } from '@/measurements/round/progress';
import type { RoundRow } from '@/measurements/round/table';
import { turnsFigure } from '@/measurements/round/turns';
import { isTurnedSince, settingOf, valveOf } from '@/measurements/round/valve';
import type { Walk } from '@/measurements/round/walk';
import { isReading } from '@/measurements/run/view';
import { sourceLabel } from '@/measurements/saved/describe';
import { roles } from '@/measurements/types/deltaT/channels';
import { paramsForSystem } from '@/measurements/types/deltaT/params';
import type { DeltaTResult } from '@/measurements/types/deltaT/result';
import type { Site } from '@/types/entities';
import type { Round, Turns } from '@/types/round';
import { createQueue } from '@/utils/queue';
import { joinParts } from '@/utils/text';
import { InHandCard } from './InHandCard';
import { askAboutEarlyTurn, confirmCapture, confirmLeavingTyped } from './questions';
import { RadiatorCards } from './RadiatorCards';
import { SettingsSheet } from './SettingsSheet';
import { TurnsStepper } from './TurnsStepper';
import { ValveAdviceView } from './ValveAdviceView';
import { ValveSheet } from './ValveSheet';

const ROLES = roles(paramsForSystem('radiator'));

type Props = { site: Site; walk: Walk; round: Round; pointId: string; records: RoundRecords; rows: RoundRow[] };

export function RoundWalk({ site, walk, round, pointId, records, rows }: Props): ReactElement {
  const { radiators } = records;
  const { runs } = useServices();
  const view = useLive((state) => Object.values(state.runs).find((run) => run.measurement.roundId === round.id));
  const focused = useScreenFocus();
  const problem = useRoundWaking(walk, focused && !view);
  const advice = useAdviceInHand(walk, view, round, records);
  const [sheet, setSheet] = useState<'typed' | 'settings' | 'valve' | null>(null);
  // Leaving waits for the stepper's taps, or the last of them would turn the next radiator's valve.
  const [inTurn] = useState(createQueue);
  const index = radiators.findIndex(({ id }) => id === pointId);
  const name = radiators[index]?.name ?? 'Radiator';
  const row = rows.find((one) => one.pointId === pointId);
  const valve = valveOf(round, pointId);
  const result = view?.result as DeltaTResult | undefined;
  const typed = !usesProbes(view?.measurement.sources ?? round.sources);
  const hasTyped = typed && result?.deltaK != null;
  const reading = view !== undefined && isReading(view);
  const settled = reading && (advice !== null || !!result?.steady);
  const shownTurns = advice?.to ?? settingOf(valve);
  const probes = Object.values(round.sources).flatMap((source) => (source ? sourceLabel(source) : []));
  const closeSheet = (): void => setSheet(null);

  async function capture(turnedTo?: Turns): Promise<void> {
    if (view && (await confirmCapture(walk, view))) await inTurn(() => walk.capture(view.measurement.id, turnedTo));
  }

  /** The first step saves the reading in hand, so it asks what a capture would. */
  async function step(eighths: number): Promise<void> {
    const seen = settled && runs.get(view.measurement.id) ? view : null;
    if (seen && !(await confirmCapture(walk, seen))) return;
    if (!settled && !row && valveOf(walk.current(), pointId).turns.length === 0) {
      const answer = await askAboutEarlyTurn();
      if (answer === 'found') setSheet('valve');
      if (answer !== 'turn') return;
    }
    await walk.stepValve(eighths, seen ? { runId: seen.measurement.id, to: shownTurns } : undefined);
  }

  async function leave(go: () => Promise<void>): Promise<void> {
    if (!hasTyped || (await confirmLeavingTyped())) await inTurn(go);
  }

  const goTo = (next: string | null): Promise<void> => leave(() => walk.change({ pointId: next }));

  function mainAction(): ReactElement {
    const latest = row?.latest;
    const readAndTurned = latest?.pass === round.pass && isTurnedSince(valve, latest.t);
    if (readAndTurned && !settled)
      return <Button primary grow label="Next" onPress={() => inTurn(() => walk.skip())} />;
    if (typed && !hasTyped) return <Button primary grow label="Type values" onPress={() => setSheet('typed')} />;
    if (!advice?.move)
      return <Button primary grow label="Capture and next" disabled={!reading} onPress={() => capture()} />;
    return <Button primary grow label={`Set ${turnsFigure(advice.to)} and next`} onPress={() => capture(advice.to)} />;
  }

  return (
    <Screen
      // Remounts for each radiator, which scrolls back to the reading at the top.
      key={pointId}
      title={name}
      subtitle={joinParts([
        index >= 0 && `${index + 1} of ${radiators.length}`,
        `pass ${round.pass}`,
        heatSourceText(round.target) ?? site.label,
      ])}
      headerActions={
        <>
          {view && <AddPhotoButton measurementId={view.measurement.id} />}
          <IconButton icon="tune" label="Round settings" onPress={() => setSheet('settings')} />
        </>
      }
      footer={
        <ActionBar>
          {/* Down here it stays under the finger while the reading above it changes. */}
          <Card style={styles.stepper}>
            <TurnsStepper
              label={advice?.move ? 'Set to' : 'Lockshield'}
              turns={shownTurns}
              onStep={(eighths) => void inTurn(() => step(eighths)).catch(showError)}
            />
          </Card>
          <IconButton icon="keyboard" label="Type values here" onPress={() => setSheet('typed')} />
          <Button label="Skip" onPress={() => leave(() => walk.skip())} />
          {mainAction()}
        </ActionBar>
      }
    >
      {problem && <Banner tone="bad" text={problem} action={{ label: 'Try again', onPress: () => walk.wake() }} />}
      {view && (
        <InHandCard view={view} walk={walk} advised={advice !== null}>
          <ValveAdviceView valve={valve} advice={advice} onLeave={() => capture()} onEdit={() => setSheet('valve')} />
        </InHandCard>
      )}
      {!view && !typed && !problem && (
        <Banner
          tone="warning"
          text={`Waiting for ${probes.join(' and ')}. This radiator starts by itself once both are reading. Your captures are saved.`}
          action={{ label: 'Choose other clamps', onPress: () => setSheet('settings') }}
        />
      )}
      {typed && usesProbes(round.sources) && <Button label="Back to the clamps" onPress={() => goTo(pointId)} />}
      <RadiatorCards radiators={radiators} rows={rows} round={round} onPress={goTo} />
      <Row>
        <Button grow label="Edit radiators" onPress={() => router.push(`/round/radiators?siteId=${site.id}`)} />
        <Button grow label="End pass" onPress={() => goTo(null)} />
      </Row>
      {sheet === 'typed' && (
        <TypedSheet partial={hasTyped} roles={ROLES} onSave={(values) => walk.type(values)} onClose={closeSheet} />
      )}
      {sheet === 'settings' && <SettingsSheet walk={walk} round={round} onClose={closeSheet} />}
      {sheet === 'valve' && <ValveSheet walk={walk} round={round} pointId={pointId} name={name} onClose={closeSheet} />}
    </Screen>
  );
}

const styles = StyleSheet.create({ stepper: { width: '100%', paddingVertical: space.xs } });
