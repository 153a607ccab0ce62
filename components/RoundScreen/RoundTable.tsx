import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { dumbbellDomain, layoutDumbbell } from '@/charts/dumbbell';
import { DrawingView, useWidth } from '@/components/Chart/DrawingView';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { colors, space } from '@/components/ui/theme';
import { Touchable } from '@/components/ui/Touchable';
import { useFormat } from '@/hooks/useFormat';
import { adviceText, type RoundAdvice } from '@/measurements/round/advice';
import { flowAndReturn } from '@/measurements/round/capture';
import { dumbbellOf, roundSummary, type RoundRow } from '@/measurements/round/table';
import { usesDemo } from '@/measurements/saved/describe';
import type { Format } from '@/physics/format';
import { rowText } from './RadiatorCards';

const CHART_HEIGHT = 18;

/** "70.0 / 65.0 → 70.0 / 58.0 °C" */
function pipesText({ before, after }: RoundRow, format: Format): string {
  const pairs = [before, after].flatMap((capture) => (capture ? flowAndReturn(capture, format) : []));
  return `${pairs.join(' → ')} ${format.unit('temperature')}`;
}

type Props = { rows: RoundRow[]; pass: number; advice: RoundAdvice; onPress: (row: RoundRow) => unknown };

export function RoundTable({ rows, pass, advice, onPress }: Props): ReactElement {
  const format = useFormat();
  const [width, onLayout] = useWidth();
  const domain = dumbbellDomain(rows.map(dumbbellOf));
  return (
    <Card>
      <AppText variant="title">{roundSummary(rows)}</AppText>
      <Row wrap>
        <AppText variant="caption" style={styles.texts}>
          {rows.some(({ after }) => after) ? '○ before, ● after' : '○ as found'}, target shaded
        </AppText>
        {rows.some(({ before, latest }) =>
          [before ?? latest, latest].some(({ measurement }) => usesDemo(measurement)),
        ) && <Badge label="Demo data" tone="neutral" />}
      </Row>
      <View onLayout={onLayout}>
        {rows.map((row) => {
          const text = rowText(row, pass, format);
          const label = `Target ${format.range('temperatureDifference', ...row.latest.target)}`;
          const next = advice.valves.get(row.pointId);
          return (
            <Touchable key={row.pointId} style={styles.row} onPress={() => onPress(row)}>
              <Row>
                <View style={styles.texts}>
                  <AppText variant="strong">{row.name}</AppText>
                  <AppText variant="caption">{text}</AppText>
                  <AppText variant="caption">{pipesText(row, format)}</AppText>
                </View>
                <Badge {...row.outcome.status} />
              </Row>
              {next && (next.move || next.starves || next.ignoresValve) && (
                <AppText variant="strong">{adviceText(next)}</AppText>
              )}
              <DrawingView drawing={layoutDumbbell(dumbbellOf(row), domain, { width, height: CHART_HEIGHT, label })} />
            </Touchable>
          );
        })}
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.xs, paddingVertical: space.sm, borderTopWidth: 1, borderColor: colors.line },
  texts: { flex: 1 },
});
