import { FONT_SIZE, type Drawing, type Shape } from '@/charts/drawing';
import { linearScale, valueAxis } from '@/charts/scale';
import { withMinusSign, type Format } from '@/physics/format';
import { MOULD_FROM } from '@/physics/mould';
import { toShown } from '@/physics/units';
import { palette } from '@/utils/palette';
import type { Colouring } from './colouring';
import { MOULD_COLOURS } from './palettes';

const BAR_TOP = 8;
const BAR_HEIGHT = 14;
const LINE = FONT_SIZE + 7;
const UNIT_ROOM = 26;
const TICK_ROOM = 8;

const LEGEND = [
  [MOULD_COLOURS.warning, `Warning: ${MOULD_FROM.warning} to under ${MOULD_FROM.risk} % RH at the surface`],
  [MOULD_COLOURS.risk, `Risk: from ${MOULD_FROM.risk} % RH`],
  [MOULD_COLOURS.condensation, `Condensation: from ${MOULD_FROM.condensation} % RH`],
] as const;

/** Draws the colour bar in the user's units, starting at y = `top`. The mould mode adds its legend. */
export function drawScale(colouring: Colouring, width: number, format: Format, top: number = 0): Drawing {
  const { low, high, lookup, colours, mould } = colouring;
  const [barY, barWidth, fill] = [top + BAR_TOP, width - UNIT_ROOM, palette.ink];
  const barEnd = barY + BAR_HEIGHT;
  const shown = (tenths: number): number => toShown('temperature', tenths / 10, format.units);
  const xOf = linearScale([shown(low - 0.5), shown(high + 0.5)], [0, barWidth]);
  const legend = mould ? LEGEND : [];

  // Each colour is drawn to the bar's right end and overdrawn by the next, so that no seams show.
  const bar = [...lookup].flatMap((colour, step): Shape[] => {
    if (colour === lookup[step - 1]) return [];
    const x = xOf(shown(low + step - 0.5));
    return [{ kind: 'rect', x, y: barY, width: barWidth - x, height: BAR_HEIGHT, fill: colours[colour] as string }];
  });
  const ticks = valueAxis(shown(low), shown(high), 8, 0)
    .ticks.filter((tick) => xOf(tick) >= TICK_ROOM && xOf(tick) <= barWidth)
    .flatMap((tick): Shape[] => [
      { kind: 'path', d: `M${xOf(tick)} ${barEnd}v4`, stroke: fill, width: 1 },
      { kind: 'text', x: xOf(tick), y: barEnd + LINE - 2, text: withMinusSign(String(tick)), fill, anchor: 'middle' },
    ]);
  const unit: Shape = { kind: 'text', x: width, y: barEnd - 3, text: format.unit('temperature'), fill, anchor: 'end' };
  const entries = legend.flatMap(([colour, text], index): Shape[] => {
    const y = barEnd + (index + 2) * LINE;
    return [
      { kind: 'rect', x: 0, y: y - FONT_SIZE + 1, width: 20, height: FONT_SIZE + 1, fill: colour },
      { kind: 'text', x: 26, y, text, fill, anchor: 'start' },
    ];
  });

  const range = `Colour scale, ${format.range('temperature', low / 10, high / 10)}`;
  return {
    width,
    height: barEnd + (legend.length + 1) * LINE + 4,
    label: [range, ...legend.map(([, text]) => text)].join('. '),
    shapes: [...bar, ...ticks, unit, ...entries],
  };
}
