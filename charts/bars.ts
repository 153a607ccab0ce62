import { palette } from '@/utils/palette';
import { FONT_SIZE, textWidth, type Drawing, type Shape, type TextShape } from './drawing';

export interface Bar {
  label: string;
  /** Shown only in the wide layout, as on a report's page. */
  detail: string;
  /** Null draws no bar. */
  value: number | null;
  /** The formatted value, with its unit. */
  text: string;
}

const ONE_LINE_FROM = 560;
const LINE_HEIGHT = 17;
const STACKED_HEIGHT = 36;
const THICKNESS = 10;
const SHORTEST_TRACK = 100;
const GAP = 10;

/** Estimates width glyph by glyph. `textWidth` is too rough for typed names, with their capitals and wide scripts. */
function nameWidth(glyphs: string[]): number {
  const ems = (glyph: string): number => {
    if (/[mwMW@%]|[^ -ԯ]/.test(glyph)) return 1.05;
    if (/[ .,:'()iljtfrI-]/.test(glyph)) return 0.36;
    return glyph === glyph.toLowerCase() ? 0.6 : 0.75;
  };
  return glyphs.reduce((sum, glyph) => sum + ems(glyph) * FONT_SIZE, 0);
}

/** Shortens a label in the middle, since similar names tend to differ at the end. */
function fitted(label: string, room: number): string {
  const glyphs = [...label];
  if (nameWidth(glyphs) <= room) return label;
  while (glyphs.length > 0 && nameWidth([...glyphs, '…']) > room) glyphs.splice(Math.floor(glyphs.length / 2), 1);
  glyphs.splice(Math.ceil(glyphs.length / 2), 0, '…');
  return glyphs.join('');
}

function words(text: string, x: number, top: number, look?: Partial<TextShape>): Shape {
  return { kind: 'text', x, y: top + FONT_SIZE, text, fill: palette.ink, anchor: 'start', ...look };
}

/** Horizontal bars on one scale from zero: beside their labels when wide (a report), under them on a phone. */
export function layoutBars(title: string, bars: Bar[], width: number): Drawing {
  const widest = (measure: (bar: Bar) => number): number => Math.max(0, ...bars.map(measure)) + GAP;
  const largest = Math.max(...bars.map(({ value }) => value ?? 0)) || 1;
  const oneLine = width >= ONE_LINE_FROM;
  const rowHeight = oneLine ? LINE_HEIGHT : STACKED_HEIGHT;
  const textRoom = widest(({ text }) => textWidth(text));
  const detailRoom = oneLine ? widest(({ detail }) => nameWidth([...detail])) : 0;
  const labelRoom = Math.min(
    widest(({ label }) => nameWidth([...label]) + 1),
    width - textRoom - detailRoom - (oneLine ? SHORTEST_TRACK : 0),
  );
  const x = oneLine ? labelRoom + detailRoom : 0;
  const track = oneLine ? width - x - textRoom : width;

  const shapes = bars.flatMap(({ label, detail, value, text }, row): Shape[] => {
    const top = row * rowHeight;
    const bar = { kind: 'rect', x, y: top + (oneLine ? 3 : LINE_HEIGHT), height: THICKNESS } as const;
    return [
      words(fitted(label, labelRoom - GAP), 0, top),
      ...(oneLine ? [words(detail, labelRoom, top, { fill: palette.muted })] : []),
      { ...bar, width: track, fill: palette.field },
      { ...bar, width: (track * (value ?? 0)) / largest, fill: palette.blue },
      words(text, width, top, { anchor: 'end' }),
    ];
  });
  const label = `${title}: ${bars.map((bar) => `${bar.label} ${bar.text}`).join(', ')}`;
  return { width, height: bars.length * rowHeight, label, shapes };
}
