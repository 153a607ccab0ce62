import type { ReactElement } from 'react';
import { Badge } from '@/components/ui/Badge';
import { ListCard } from '@/components/ui/ListCard';
import { useFormat } from '@/hooks/useFormat';
import { caveatOf, figureOf } from '@/measurements/round/capture';
import { usesProbes } from '@/measurements/round/progress';
import type { RoundRow } from '@/measurements/round/table';
import { turnsText } from '@/measurements/round/turns';
import { settingOf, valveOf } from '@/measurements/round/valve';
import type { Format } from '@/physics/format';
import type { MeasurementPoint } from '@/types/entities';
import type { Round, Valve } from '@/types/round';
import { joinParts } from '@/utils/text';

function valveText(valve: Valve): string {
  const setting = settingOf(valve);
  return joinParts([setting !== null && turnsText(setting), valve.note]);
}

/** "6.2 → 11.8 K · 1½ turns", or "5.0 K in pass 1" if this pass has not measured the radiator yet. */
export function rowText({ before, after, latest, valve }: RoundRow, pass: number, format: Format): string {
  const caveat = before && caveatOf(before);
  const from = before && after && joinParts([figureOf(before, format), caveat && `(${caveat})`, '→'], ' ');
  const to = `${figureOf(latest, format)} ${format.unit('temperatureDifference')}`;
  const figures = joinParts([from, to, latest.pass < pass && `in pass ${latest.pass}`], ' ');
  return joinParts([figures, !usesProbes(latest.measurement.sources) && 'typed', valveText(valve)]);
}

type Props = { radiators: MeasurementPoint[]; rows: RoundRow[]; round: Round; onPress: (pointId: string) => unknown };

export function RadiatorCards({ radiators, rows, round, onPress }: Props): ReactElement[] {
  const format = useFormat();
  return radiators.map(({ id, name }) => {
    const row = rows.find(({ pointId }) => pointId === id);
    return (
      <ListCard
        key={id}
        icon="radiator"
        title={name}
        subtitle={row ? rowText(row, round.pass, format) : joinParts(['Not measured', valveText(valveOf(round, id))])}
        right={id === round.pointId ? 'Now' : row && <Badge {...row.outcome.status} />}
        onPress={id === round.pointId ? undefined : () => onPress(id)}
      />
    );
  });
}
