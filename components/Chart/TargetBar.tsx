import type { ReactElement } from 'react';
import { StyleSheet, View, type DimensionValue } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { colors, radius } from '@/components/ui/theme';
import { useFormat } from '@/hooks/useFormat';
import type { Description } from '@/measurements/description';

const DOT = 20;
const LABEL_WIDTH = 56;

/** The target band fills the middle quarter of the bar. A value off the scale is drawn at the nearer end. */
export function TargetBar({ quantity, value, band: [low, high] }: NonNullable<Description['gauge']>): ReactElement {
  const format = useFormat();
  const at = (point: number): DimensionValue =>
    `${Math.min(97, Math.max(3, 50 + ((point - (low + high) / 2) / (high - low || 1)) * 25))}%`;
  return (
    <View aria-hidden style={styles.bar}>
      <View style={styles.track} />
      <View style={styles.band} />
      <View style={[styles.dot, { left: at(value) }]} />
      {[...new Set([low, high])].map((limit) => (
        <AppText key={limit} variant="caption" maxFontSizeMultiplier={1.2} style={[styles.label, { left: at(limit) }]}>
          {format.short(quantity, limit)}
        </AppText>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: { height: 38 },
  track: { marginTop: 5, height: 10, borderRadius: radius.pill, backgroundColor: colors.line },
  band: { position: 'absolute', top: 5, left: '37.5%', width: '25%', height: 10, backgroundColor: colors.green },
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
