import { palette, type Tone } from '@/utils/palette';

export const colors = {
  ...palette,
  header: 'rgba(255, 255, 255, 0.9)',
  dialog: '#FDFDFD',
  scrim: 'rgba(19, 19, 22, 0.3)',
  ground: '#EEF0EF',
  outline: '#8A8A90',
  done: '#2C4A10',
} as const;

export const space = { xs: 4, sm: 8, md: 12, lg: 16, xl: 24 } as const;

export const radius = { sm: 6, card: 8, button: 12, dialog: 20, pill: 999 } as const;

export const shadow = {
  card: { boxShadow: '0 1px 4px rgba(0, 0, 0, 0.18)' },
  button: { boxShadow: '0 1px 4px rgba(0, 0, 0, 0.28)' },
} as const;

/** The least size of anything that can be tapped. */
export const TOUCH = 48;

/** Keeps content at a readable width on tablets and in browsers. */
export const column = { width: '100%', maxWidth: 640, alignSelf: 'center' } as const;

export const tones = {
  good: { text: colors.greenText, tint: colors.greenTint, icon: 'check-circle' },
  warning: { text: colors.amberText, tint: colors.amberTint, icon: 'alert' },
  bad: { text: colors.redText, tint: colors.redTint, icon: 'close-circle' },
  neutral: { text: colors.muted, tint: colors.field, icon: 'information' },
} as const satisfies Record<Tone, unknown>;

/** The box of a text field or a select. */
export const fieldBox = {
  minHeight: TOUCH,
  paddingHorizontal: space.md,
  borderWidth: 1,
  borderColor: colors.outline,
  borderRadius: radius.card,
  backgroundColor: colors.field,
} as const;
