import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { dumbbellDomain, layoutDumbbell } from '@/charts/dumbbell';
import { DrawingView } from '@/components/Chart/DrawingView';
import { AppText } from '@/components/ui/AppText';
import { Badge } from '@/components/ui/Badge';
import { Card } from '@/components/ui/Card';
import { Row } from '@/components/ui/Row';
import { colors, space } from '@/components/ui/theme';
import { Touchable } from '@/components/ui/Touchable';
import { useFormat } from '@/hooks/useFormat';
import { dumbbellOf, roundSummary, type RoundRow } from '@/measurements/round/table';
import { usesDemo } from '@/measurements/saved/describe';
import { rowText } from './RadiatorCards';

const CHART_HEIGHT = 18;
const WIDTH_BEFORE_LAYOUT = 300;

type Props = { rows: RoundRow[]; pass: number; onPress: (row: RoundRow) => unknown };

export function RoundTable({ rows, pass, onPress }: Props): ReactElement {
  const format = useFormat();
  const [width, setWidth] = useState(WIDTH_BEFORE_LAYOUT);
  const domain = dumbbellDomain(rows.map(dumbbellOf));
  return (
    <Card>
      <AppText variant="title">{roundSummary(rows)}</AppText>
      <Row wrap>
        <AppText variant="caption" style={styles.texts}>
          {rows.some(({ before }) => before) ? '○ before, ● after' : '● measured'}, target shaded
        </AppText>
        {rows.some(({ passes }) => passes.some(({ measurement }) => usesDemo(measurement))) && (
          <Badge label="Demo data" tone="neutral" />
        )}
      </Row>
      <View onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width || width)}>
        {rows.map((row) => {
          const text = rowText(row, pass, format);
          const label = `Target ${format.range('temperatureDifference', ...row.after.target)}`;
          return (
            <Touchable key={row.pointId} style={styles.row} onPress={() => onPress(row)}>
              <Row>
                <View style={styles.texts}>
                  <AppText variant="strong">{row.name}</AppText>
                  <AppText variant="caption">{text}</AppText>
                </View>
                <Badge {...row.after.status} />
              </Row>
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
