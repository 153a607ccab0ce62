import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps } from 'react-native';
import type { Tone } from '@/utils/palette';
import { colors, tones } from './theme';

type Props = TextProps & { variant?: keyof typeof variants; tone?: Tone | 'muted'; color?: string };

export function AppText({ variant = 'body', tone, color, style, ...rest }: Props): ReactElement {
  const shade = color ?? (tone && tones[tone === 'muted' ? 'neutral' : tone].text);
  return (
    <Text
      maxFontSizeMultiplier={variant === 'hero' || variant === 'value' ? 1.3 : 2}
      {...rest}
      style={[styles.text, variants[variant], shade !== undefined && { color: shade }, style]}
    />
  );
}

const styles = StyleSheet.create({
  text: { flexShrink: 1, color: colors.ink, fontVariant: ['tabular-nums'] },
});

const variants = StyleSheet.create({
  title: { fontSize: 19, lineHeight: 24, fontWeight: '600' },
  heading: { fontSize: 17, lineHeight: 22, fontWeight: '600' },
  body: { fontSize: 16, lineHeight: 22 },
  strong: { fontSize: 16, lineHeight: 21, fontWeight: '500' },
  label: { fontSize: 14, lineHeight: 18, fontWeight: '500', color: colors.icon },
  caption: { fontSize: 13, lineHeight: 17, color: colors.muted },
  value: { fontSize: 30, lineHeight: 36, fontWeight: '700' },
  hero: { fontSize: 60, lineHeight: 68, fontWeight: '700' },
});
