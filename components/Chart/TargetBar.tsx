import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { layoutGauge } from '@/charts/gauge';
import { AppText } from '@/components/ui/AppText';
import { colors, radius } from '@/components/ui/theme';
import { useFormat } from '@/hooks/useFormat';
import type { Description } from '@/measurements/description';

const DOT = 20;
const LABEL_WIDTH = 56;

export function TargetBar({ quantity, value, band }: NonNullable<Description['gauge']>): ReactElement {
  const format = useFormat();
  const {
    dot,
    band: [from, to],
    marks,
  } = layoutGauge(value, band);
  return (
    <View aria-hidden style={styles.bar}>
      <View style={styles.track}>
        <View style={[styles.band, { left: `${from}%`, width: `${to - from}%` }]} />
      </View>
      <View style={[styles.dot, { left: `${dot}%` }]} />
      {marks.map(({ limit, at }) => (
        <AppText key={limit} variant="caption" maxFontSizeMultiplier={1.2} style={[styles.label, { left: `${at}%` }]}>
          {format.short(quantity, limit)}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { height: 38 },
  track: { marginTop: 5, height: 10, borderRadius: radius.pill, overflow: 'hidden', backgroundColor: colors.line },
  band: { position: 'absolute', top: 0, bottom: 0, minWidth: 2, backgroundColor: colors.green },
  dot: {
    position: 'absolute',
    width: DOT,
    height: DOT,
    marginLeft: -DOT / 2,
    borderRadius: radius.pill,
    borderWidth: 2,
    borderColor: colors.white,
    backgroundColor: colors.ink,
  },
  label: { position: 'absolute', top: 20, width: LABEL_WIDTH, marginLeft: -LABEL_WIDTH / 2, textAlign: 'center' },
});
