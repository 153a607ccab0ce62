/** Shared by the screens, the charts and the PDF. */
export const palette = {
  coral: '#FF6F61',
  coralText: '#B3372A',
  green: '#6A9F35',
  greenTint: '#F3FFE7',
  greenText: '#47731C',
  blue: '#2F7FC1',
  blueText: '#1F639C',
  amberTint: '#FFF2DB',
  amberText: '#8F5300',
  redTint: '#FDE8E6',
  redText: '#B3261E',
  ink: '#131316',
  icon: '#4D4D4D',
  muted: '#57575C',
  line: '#E4E4E7',
  field: '#F6F6F6',
  white: '#FFFFFF',
} as const;

/** How good or bad a result or a message is, which decides its colour. */
export type Tone = 'good' | 'warning' | 'bad' | 'neutral';
