import type { ReactElement } from 'react';
import { Badge } from '@/components/ui/Badge';
import { ListCard } from '@/components/ui/ListCard';
import { useFormat } from '@/hooks/useFormat';
import { usesProbes, type Round } from '@/measurements/round/progress';
import { caveatOf, figureOf, type RoundRow } from '@/measurements/round/table';
import { turnsText } from '@/measurements/round/turns';
import type { Format } from '@/physics/format';
import type { MeasurementPoint } from '@/types/entities';
import { joinParts } from '@/utils/text';

/** "6.2 → 11.8 K · 1½ turns", or "5.0 K in pass 1" if this pass has not measured the radiator yet. */
export function rowText({ before, after }: RoundRow, pass: number, format: Format): string {
  const caveat = before && caveatOf(before);
  const from = before && joinParts([figureOf(before, format), caveat && `(${caveat})`, '→'], ' ');
  const to = `${figureOf(after, format)} ${format.unit('temperatureDifference')}`;
  const figures = joinParts([from, to, after.pass < pass && `in pass ${after.pass}`], ' ');
  return joinParts([figures, !usesProbes(after.measurement.sources) && 'typed', turnsText(after.turns)]);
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
        subtitle={row ? rowText(row, round.pass, format) : 'Not measured'}
        right={id === round.pointId ? 'Now' : row && <Badge {...row.after.status} />}
        onPress={id === round.pointId ? undefined : () => onPress(id)}
      />
    );
  });
}
