import type { ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Row } from '@/components/ui/Row';
import { colors, radius, shadow, space } from '@/components/ui/theme';
import { Touchable } from '@/components/ui/Touchable';
import { STEPS_IN_A_TURN, turnsText } from '@/measurements/round/turns';
import { NO_VALUE } from '@/physics/format';
import type { Turns } from '@/types/round';

/** Fixed, so that the buttons stay under the finger as the figure changes. */
const VALUE_WIDTH = 72;

const STEPS = [
  { eighths: -STEPS_IN_A_TURN, text: '−1', label: 'A whole turn less' },
  { eighths: -1, text: '−⅛', label: 'An eighth of a turn less' },
  { eighths: 1, text: '+⅛', label: 'An eighth of a turn more' },
  { eighths: STEPS_IN_A_TURN, text: '+1', label: 'A whole turn more' },
];

/** `onStep` must not return a promise: the buttons would ignore taps until it settled. */
type Props = { label: string; turns: Turns | null; onStep: (eighths: number) => void };

export function TurnsStepper({ label, turns, onStep }: Props): ReactElement {
  const { fontScale } = useWindowDimensions();
  return (
    <View role="group" aria-label={label}>
      <Row wrap style={styles.row}>
        <View accessible testID="turns" style={{ flexGrow: 1, flexBasis: VALUE_WIDTH * fontScale }}>
          <AppText variant="caption">{label}</AppText>
          <AppText variant="strong">{turns === null ? NO_VALUE : turnsText(turns)}</AppText>
        </View>
        {STEPS.map(({ eighths, text, label: name }) => (
          <Touchable key={name} repeatable aria-label={name} style={styles.step} onPress={() => onStep(eighths)}>
            <AppText variant="heading" maxFontSizeMultiplier={1.3}>
              {text}
            </AppText>
          </Touchable>
        ))}
      </Row>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { gap: space.sm },
  step: {
    ...shadow.button,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.button,
    backgroundColor: colors.white,
  },
});
