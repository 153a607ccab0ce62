import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Findings } from '@/components/Measurement/Findings';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { colors, radius, space } from '@/components/ui/theme';
import { useMinutesUntil } from '@/hooks/useRound';
import { adviceText, type ValveAdvice } from '@/measurements/round/advice';
import { restedAt, settingOf } from '@/measurements/round/valve';
import type { Valve } from '@/types/round';
import { TurnsStepper } from './TurnsStepper';

type Props = {
  valve: Valve;
  advice: ValveAdvice | null;
  onStep: (eighths: number) => void;
  onLeave: () => unknown;
  onEdit: () => void;
};

/** The advice for the valve in hand, and the ways to differ from it. Taking it is the screen's main action. */
export function ValveControls({ valve, advice, onStep, onLeave, onEdit }: Props): ReactElement {
  const restLeft = useMinutesUntil(restedAt(valve));
  return (
    <>
      {restLeft > 0 && (
        <Findings
          findings={[{ label: `It has been turned, and needs ${restLeft} min more to rest.`, tone: 'neutral' }]}
        />
      )}
      {advice && (
        <View style={styles.advice}>
          <AppText variant="strong">{adviceText(advice)}</AppText>
        </View>
      )}
      {advice?.move ? (
        <TurnsStepper label="Set to" turns={advice.to} onStep={onStep} />
      ) : (
        <TurnsStepper label="Turn to" turns={settingOf(valve)} onStep={onStep} />
      )}
      <Row wrap>
        <Button grow label="As found, note" onPress={onEdit} />
        {advice?.move && <Button grow label="Capture only" onPress={onLeave} />}
      </Row>
    </>
  );
}

const styles = StyleSheet.create({
  advice: { padding: space.sm, borderRadius: radius.card, backgroundColor: colors.field },
});
