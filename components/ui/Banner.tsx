import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { Tone } from '@/utils/palette';
import { AppText } from './AppText';
import { Button } from './Button';
import { Card } from './Card';
import { Icon } from './Icon';
import { Row } from './Row';
import { tones } from './theme';
import type { Action } from './Touchable';

type Props = { tone: Tone; text: string; action?: Action; prominent?: boolean };

export function Banner({ tone, text, action, prominent }: Props): ReactElement {
  const look = tones[tone];
  return (
    <Card role={tone === 'bad' ? 'alert' : undefined} style={{ backgroundColor: look.tint }}>
      <Row>
        <Icon name={look.icon} size={22} color={look.text} />
        <AppText style={[styles.text, prominent && styles.prominent]}>{text}</AppText>
      </Row>
      {action && <Button {...action} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  text: { flex: 1, fontSize: 15, lineHeight: 20 },
  prominent: { fontSize: 19, lineHeight: 25, fontWeight: '700' },
});
