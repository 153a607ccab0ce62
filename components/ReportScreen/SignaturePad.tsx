import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import Svg, { Line, Path } from 'react-native-svg';
import { colors, fieldBox } from '@/components/ui/theme';

/** The coordinate space of a signature's path, which is the same on every screen size. */
export const PAD = { width: 600, height: 300 };

const BASELINE = PAD.height * 0.8;
const INSET = 24;

type Props = { label: string; path: string; onDraw: (commands: string) => void };

function within(value: number, limit: number): number {
  return Math.round(Math.min(Math.max(value, 0), limit));
}

/** `onDraw` gets the commands to add to the path. */
export function SignaturePad({ label, path, onDraw }: Props): ReactElement {
  const [width, setWidth] = useState(PAD.width);
  const scale = PAD.width / width;
  const at = ({ x, y }: { x: number; y: number }): string =>
    `${within(x * scale, PAD.width)} ${within(y * scale, PAD.height)}`;
  const pen = Gesture.Pan()
    .runOnJS(true)
    .minDistance(0)
    .maxPointers(1)
    // A line to the same place makes a tap a dot.
    .onBegin((touch) => onDraw(`M${at(touch)}L${at(touch)}`))
    .onUpdate((touch) => onDraw(`L${at(touch)}`));

  return (
    // On Android a dialog is a window of its own, which the app's gesture root does not reach.
    <GestureHandlerRootView style={styles.frame}>
      <GestureDetector gesture={pen}>
        <View
          accessible
          role="img"
          aria-label={label}
          collapsable={false}
          style={styles.pad}
          onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width || PAD.width)}
        >
          <Svg width="100%" height="100%" viewBox={`0 0 ${PAD.width} ${PAD.height}`} style={styles.ink}>
            <Line x1={INSET} x2={PAD.width - INSET} y1={BASELINE} y2={BASELINE} stroke={colors.outline} />
            {!!path && (
              <Path
                d={path}
                fill="none"
                stroke={colors.ink}
                strokeWidth={4}
                strokeLinecap="round"
                strokeLinejoin="round"
              />
            )}
          </Svg>
        </View>
      </GestureDetector>
    </GestureHandlerRootView>
  );
}

const styles = StyleSheet.create({
  frame: { ...fieldBox, paddingHorizontal: 0, overflow: 'hidden', backgroundColor: colors.white },
  pad: { width: '100%', aspectRatio: PAD.width / PAD.height },
  ink: { pointerEvents: 'none' },
});
