import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Tone } from '@/utils/palette';
import { AppText } from './AppText';
import { Icon } from './Icon';
import { radius, space, tones } from './theme';

export function Badge({ label, tone }: { label: string; tone: Tone }): ReactElement {
  const { text, tint, icon } = tones[tone];
  return (
    <View style={[styles.badge, { backgroundColor: tint }]}>
      <Icon name={icon} size={16} color={text} />
      <AppText variant="caption" color={text} style={styles.label}>
        {label}
      </AppText>
    </View>
  );
}

const styles = StyleSheet.create({
  badge: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.button,
  },
  label: { fontWeight: '700' },
});
