import { router } from 'expo-router';
import { useMemo, useState, type ReactElement } from 'react';
import { reportAddress } from '@/components/Report/reportAddress';
import { ActionBar } from '@/components/ui/ActionBar';
import { ask } from '@/components/ui/ask';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { useFormat } from '@/hooks/useFormat';
import type { RoundRecords } from '@/hooks/useRound';
import { useServices } from '@/hooks/useServices';
import { adviseOn } from '@/measurements/round/advice';
import { stillToDo } from '@/measurements/round/progress';
import type { RoundRow } from '@/measurements/round/table';
import { turnsText } from '@/measurements/round/turns';
import type { Walk } from '@/measurements/round/walk';
import { HEAT_SOURCES } from '@/measurements/types/deltaT/systems';
import type { Site } from '@/types/entities';
import type { Round } from '@/types/round';
import { countOf, joinParts } from '@/utils/text';
import { shortDate } from '@/utils/time';
import { NextSteps } from './NextSteps';
import { OtherRounds } from './OtherRounds';
import { RadiatorCards } from './RadiatorCards';
import { RoundTable } from './RoundTable';
import { SettingsSheet } from './SettingsSheet';
import { ValveSheet } from './ValveSheet';

type Props = {
  site: Site;
  walk: Walk;
  round: Round;
  records: RoundRecords;
  rows: RoundRow[];
  /** Only the site's latest round can go on, since a later one has changed the valves. */
  isLatest: boolean;
  onNewRound: () => void;
};

export function RoundResult({ site, walk, round, records, rows, isLatest, onNewRound }: Props): ReactElement {
  const { radiators, measurements } = records;
  const { pass, target } = round;
  const { timeZone } = useServices().region();
  const range = useFormat().range('temperatureDifference', target.targetLow, target.targetHigh);
  const [editing, setEditing] = useState<RoundRow | 'settings' | null>(null);
  const advice = useMemo(
    () => adviseOn(round, isLatest ? radiators : [], measurements),
    [round, isLatest, radiators, measurements],
  );
  const left = stillToDo(radiators, measurements, pass);
  const unmeasured = radiators.filter(({ id }) => !rows.some(({ pointId }) => pointId === id));
  const nextPass = rows.some(({ latest }) => latest.pass === pass) ? pass + 1 : pass;
  const measure = (pointId: string | null): Promise<void> => walk.change({ pointId });
  const stopEditing = (): void => setEditing(null);

  async function choose(row: RoundRow): Promise<void> {
    const { name, pointId, before, after } = row;
    const { move, to } = advice.valves.get(pointId) ?? {};
    const open = (id: string) => (): void => router.push(`/measurement/${id}`);
    const choices = [
      move && to !== undefined && { label: `It is set to ${turnsText(to)}`, value: () => walk.turn([[pointId, to]]) },
      isLatest && { label: 'Measure again', value: () => measure(pointId) },
      { label: 'Valve and note', value: () => setEditing(row) },
      before && { label: 'Open the reading before', value: open(before.measurement.id) },
      after && { label: 'Open the reading after', value: open(after.measurement.id) },
    ];
    const chosen = await ask<() => unknown>({ title: name, choices: choices.flatMap((choice) => choice || []) });
    await chosen?.();
  }

  return (
    <Screen
      title="Balancing round"
      subtitle={joinParts([
        isLatest ? `Pass ${pass}` : shortDate(round.startedAt, timeZone),
        `target ${range}`,
        site.label,
      ])}
      footer={
        <ActionBar>
          {isLatest && (
            <Button
              grow
              label={`Start pass ${nextPass}`}
              disabled={radiators.length === 0}
              onPress={() => walk.change({ pass: nextPass, pointId: radiators[0]?.id ?? null })}
            />
          )}
          <Button
            primary
            grow
            label="Report"
            disabled={rows.length === 0}
            onPress={() => router.push(reportAddress(measurements.map(({ id }) => id)))}
          />
        </ActionBar>
      }
    >
      {isLatest && left.length > 0 && nextPass > pass && (
        <Banner
          tone="neutral"
          text={`${countOf(left.length, 'radiator')} not captured in this pass.`}
          action={{ label: `Continue pass ${pass}`, onPress: () => measure(left[0]?.id ?? null) }}
        />
      )}
      {isLatest && <NextSteps walk={walk} round={round} advice={advice} />}
      {rows.length > 0 ? (
        <RoundTable rows={rows} pass={pass} advice={advice} onPress={choose} />
      ) : (
        <EmptyState
          text={isLatest ? 'Nothing is captured yet. Tap a radiator to measure it.' : 'Nothing was captured.'}
        />
      )}
      {isLatest && <RadiatorCards radiators={unmeasured} rows={rows} round={round} onPress={measure} />}
      <ListCard
        icon="pump"
        title={`Pump: ${round.pump || 'note its setting'}`}
        subtitle={`Heat source: ${HEAT_SOURCES[target.heatSource].label.toLowerCase()}`}
        right={<Icon name="pencil" />}
        onPress={() => setEditing('settings')}
      />
      <Row>
        <Button grow label="Edit radiators" onPress={() => router.push(`/round/radiators?siteId=${site.id}`)} />
        <Button grow label="New round" onPress={onNewRound} />
      </Row>
      <OtherRounds siteId={site.id} openId={round.id} />
      {editing === 'settings' && <SettingsSheet walk={walk} round={round} onClose={stopEditing} />}
      {editing && editing !== 'settings' && (
        <ValveSheet walk={walk} round={round} pointId={editing.pointId} name={editing.name} onClose={stopEditing} />
      )}
    </Screen>
  );
}
