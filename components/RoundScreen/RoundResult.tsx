import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { reportAddress } from '@/components/Report/reportAddress';
import { ActionBar } from '@/components/ui/ActionBar';
import { ask } from '@/components/ui/ask';
import { Banner } from '@/components/ui/Banner';
import { Button } from '@/components/ui/Button';
import { EmptyState } from '@/components/ui/EmptyState';
import { Row } from '@/components/ui/Row';
import { Screen } from '@/components/ui/Screen';
import { useFormat } from '@/hooks/useFormat';
import type { RoundRecords } from '@/hooks/useRound';
import { stillToDo, type Round } from '@/measurements/round/progress';
import type { RoundRow } from '@/measurements/round/table';
import type { Walk } from '@/measurements/round/walk';
import type { Site } from '@/types/entities';
import { countOf, joinParts } from '@/utils/text';
import { RadiatorCards } from './RadiatorCards';
import { RoundTable } from './RoundTable';

type Props = { site: Site; walk: Walk; round: Round; records: RoundRecords; onNewRound: () => void };

export function RoundResult({ site, walk, round, records, onNewRound }: Props): ReactElement {
  const { radiators, measurements, rows } = records;
  const { pass, target } = round;
  const range = useFormat().range('temperatureDifference', target.targetLow, target.targetHigh);
  const left = stillToDo(radiators, measurements, pass);
  const unmeasured = radiators.filter(({ id }) => !rows.some(({ pointId }) => pointId === id));
  const nextPass = rows.some(({ after }) => after.pass === pass) ? pass + 1 : pass;
  const measure = (pointId: string | null): Promise<void> => walk.change({ pointId });

  async function choose({ name, pointId, after }: RoundRow): Promise<void> {
    const choices = [
      { value: 'measure', label: 'Measure again', primary: true },
      { value: 'open', label: 'Open the measurement' },
    ];
    const chosen = await ask({ title: name, choices });
    if (chosen === 'measure') await measure(pointId);
    if (chosen === 'open') router.push(`/measurement/${after.measurement.id}`);
  }

  return (
    <Screen
      title="Balancing round"
      subtitle={joinParts([`Pass ${pass}`, `target ${range}`, site.label])}
      footer={
        <ActionBar>
          <Button
            grow
            label={`Start pass ${nextPass}`}
            disabled={radiators.length === 0}
            onPress={() => walk.change({ pass: nextPass, pointId: radiators[0]?.id ?? null })}
          />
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
      {left.length > 0 && nextPass > pass && (
        <Banner
          tone="neutral"
          text={`${countOf(left.length, 'radiator')} not captured in this pass.`}
          action={{ label: `Continue pass ${pass}`, onPress: () => measure(left[0]?.id ?? null) }}
        />
      )}
      {rows.length > 0 ? (
        <RoundTable rows={rows} pass={pass} onPress={choose} />
      ) : (
        <EmptyState text="Nothing is captured yet. Tap a radiator to measure it." />
      )}
      <RadiatorCards radiators={unmeasured} rows={rows} round={round} onPress={measure} />
      <Row>
        <Button grow label="Edit radiators" onPress={() => router.push(`/round/radiators?siteId=${site.id}`)} />
        <Button grow label="New round" onPress={onNewRound} />
      </Row>
    </Screen>
  );
}
