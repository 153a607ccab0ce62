import { useState, type ReactElement, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, withTiming } from 'react-native-reanimated';
import { linearScale } from '@/charts/scale';
import type { TimeChart } from '@/charts/timeChart';
import { AppText } from '@/components/ui/AppText';
import { colors } from '@/components/ui/theme';
import { useFormat } from '@/hooks/useFormat';
import { useStored } from '@/hooks/useStored';
import { channelsOf } from '@/measurements/registry';
import { valuesAt } from '@/measurements/saved/table';
import type { Measurement } from '@/types/entities';
import type { Overview } from '@/types/overview';
import { joinParts } from '@/utils/text';
import { clockSecondsSince, SECOND } from '@/utils/time';

const GLIDE_MS = 60;

type Props = { chart: TimeChart; measurement: Measurement; overview: Overview; children: ReactNode };

/** Shows the stored values under the finger. A drag up or down still scrolls the screen. */
export function ChartCursor({ chart: { plot, plots, span }, measurement, overview, children }: Props): ReactElement {
  const format = useFormat();
  const [t, setT] = useState<number | null>(null);
  const under = useStored(['valuesAt', measurement.id, t], async ({ db }) =>
    t === null ? null : valuesAt(db, measurement, overview, t),
  ).data;

  function point(event: { x: number }): void {
    const left = Math.min(plot.right, Math.max(plot.left, event.x));
    const elapsed = ((left - plot.left) / (plot.right - plot.left)) * (span[1] - span[0]);
    setT(span[0] + Math.round(elapsed / SECOND) * SECOND);
  }

  const gesture = Gesture.Race(
    Gesture.Pan().runOnJS(true).activeOffsetX([-8, 8]).failOffsetY([-12, 12]).onStart(point).onUpdate(point),
    Gesture.Tap().runOnJS(true).onEnd(point),
  );
  // The cursor marks a time, not a position, so it moves left as a live chart grows.
  const x = linearScale(span, [plot.left, plot.right])(t ?? span[0]);
  const follow = useAnimatedStyle(() => ({ transform: [{ translateX: withTiming(x, { duration: GLIDE_MS }) }] }));
  const readout =
    under &&
    joinParts([
      clockSecondsSince(under.t, measurement.startedAt, measurement.timeZone),
      ...channelsOf(measurement).map(
        ({ key, label, quantity }) => `${label} ${format.text(quantity, under.values[key])}`,
      ),
    ]);

  return (
    <>
      {/* Above the chart, where the hand does not cover it. */}
      <AppText variant="caption" color={readout ? colors.ink : undefined}>
        {readout ?? 'Touch the chart to read its values.'}
      </AppText>
      <GestureDetector gesture={gesture} touchAction="pan-y">
        <View collapsable={false}>
          {children}
          {t !== null && (
            <Animated.View style={[styles.cursor, follow]}>
              {plots.map(({ top, bottom }) => (
                <View key={top} style={[styles.line, { top, height: bottom - top }]} />
              ))}
            </Animated.View>
          )}
        </View>
      </GestureDetector>
    </>
  );
}

const styles = StyleSheet.create({
  cursor: { position: 'absolute', top: 0, bottom: 0, left: -1, width: 2, pointerEvents: 'none' },
  line: { position: 'absolute', width: '100%', backgroundColor: colors.ink },
});
