import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { AppText } from '@/components/ui/AppText';
import { Icon } from '@/components/ui/Icon';
import { Row } from '@/components/ui/Row';
import { tones } from '@/components/ui/theme';
import type { Status } from '@/measurements/description';

export function Findings({ findings }: { findings: Status[] }): ReactElement[] {
  return findings.map(({ label, tone }) => (
    <Row key={label}>
      <Icon name={tones[tone].icon} size={20} color={tones[tone].text} />
      <AppText style={styles.text}>{label}</AppText>
    </Row>
  ));
}

const styles = StyleSheet.create({ text: { flex: 1 } });
