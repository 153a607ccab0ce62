import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Findings } from '@/components/Measurement/Findings';
import { AppText } from '@/components/ui/AppText';
import { Button } from '@/components/ui/Button';
import { Row } from '@/components/ui/Row';
import { colors, radius, space } from '@/components/ui/theme';
import { useMinutesUntil } from '@/hooks/useRound';
import { adviceText, type ValveAdvice } from '@/measurements/round/advice';
import { restedAt } from '@/measurements/round/valve';
import type { Valve } from '@/types/round';

type Props = { valve: Valve; advice: ValveAdvice | null; onLeave: () => unknown; onEdit: () => void };

/** The advice for the valve in hand. Taking it is the screen's main action. */
export function ValveAdviceView({ valve, advice, onLeave, onEdit }: Props): ReactElement {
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
      <Row wrap>
        <Button grow label="Valve and note" onPress={onEdit} />
        {advice?.move && <Button grow label="Capture only" onPress={onLeave} />}
      </Row>
    </>
  );
}

const styles = StyleSheet.create({
  advice: { padding: space.sm, borderRadius: radius.card, backgroundColor: colors.field },
});
