import { withMinusSign, type Format } from '@/physics/format';
import { displayUnit, toShown } from '@/physics/units';
import type { Bucket, Overview } from '@/types/overview';
import type { Range } from '@/types/quantity';
import { palette } from '@/utils/palette';
import { textWidth, type Shape } from './drawing';
import { linearScale, valueAxis, type Axis, type Scale } from './scale';
import { LINE_STYLES, type LineStyle, type PanelSpec } from './spec';

export interface Box {
  left: number;
  right: number;
  top: number;
  bottom: number;
}

const PIXELS_PER_TICK = 30;

export function tickLabel(tick: number): string {
  return withMinusSign(String(tick));
}

/** In the user's units, so that ticks are round in °F too. */
export function panelAxis(panel: PanelSpec, overview: Overview, format: Format, height: number): Axis {
  let [low, high] = panel.band ?? [Infinity, -Infinity];
  for (const { channel } of panel.lines) {
    for (const bucket of overview.channels[channel] ?? []) {
      low = Math.min(low, bucket[1]);
      high = Math.max(high, bucket[3]);
    }
  }
  if (low > high) [low, high] = [0, 0];
  const shown = (value: number): number => toShown(panel.quantity, value, format.units);
  const minSpan = 20 / 10 ** displayUnit(panel.quantity, format.units).decimals;
  return valueAxis(shown(low), shown(high), Math.max(2, Math.floor(height / PIXELS_PER_TICK)), minSpan);
}

function lineShapes(buckets: Bucket[], style: LineStyle, x: Scale, y: Scale): Shape[] {
  const { stroke, dash } = LINE_STYLES[style];
  const dots: Shape[] = [];
  let d = '';
  buckets.forEach(([lowT, low, highT, high, startsLine], index) => {
    const [lowPoint, highPoint] = [`${x(lowT)} ${y(low)}`, `${x(highT)} ${y(high)}`];
    const points = lowT <= highT ? `${lowPoint} ${highPoint}` : `${highPoint} ${lowPoint}`;
    d += `${startsLine ? 'M' : 'L'}${lowT === highT ? lowPoint : points}`;
    // A reading with a gap on both sides makes no line, so it is drawn as a dot.
    const alone = startsLine && lowT === highT && (buckets[index + 1]?.[4] ?? 1);
    if (alone) dots.push({ kind: 'dot', x: x(lowT), y: y(low), radius: 3, fill: stroke });
  });
  return d ? [{ kind: 'path', d, stroke, width: 2, dash }, ...dots] : [];
}

interface LegendItem {
  text: string;
  /** Null for the target band. */
  style: LineStyle | null;
  x: number;
  row: number;
}

interface Legend {
  items: LegendItem[];
  /** Height added above the panel, for wrapped legend rows and the holds' numbers. */
  extraHeight: number;
}

const LEGEND_ROW_HEIGHT = 16;

/** Wraps within `width`. */
export function layoutLegend(panel: PanelSpec, format: Format, width: number): Legend {
  const named = panel.lines.map(({ label, style }) => ({
    text: `${label} ${format.unit(panel.quantity)}`.trim(),
    style,
  }));
  let [x, row] = [0, 0];
  const items = [...named, ...(panel.band ? [{ text: 'Target', style: null }] : [])].map((item): LegendItem => {
    if (x > 0 && x + 22 + textWidth(item.text) > width) [x, row] = [0, row + 1];
    const placed = { ...item, x, row };
    x += 30 + textWidth(item.text);
    return placed;
  });
  return { items, extraHeight: row * LEGEND_ROW_HEIGHT };
}

function legendTop({ extraHeight }: Legend, box: Box): number {
  return box.top - 13 - extraHeight;
}

/** The right end of the legend's first row, on its text baseline. The space to its right is free for a label. */
export function legendEnd(legend: Legend, box: Box): { x: number; y: number } {
  const ends = legend.items.filter(({ row }) => row === 0).map(({ x, text }) => x + 30 + textWidth(text));
  return { x: box.left + Math.max(0, ...ends), y: legendTop(legend, box) + 4 };
}

function legendShapes(legend: Legend, box: Box): Shape[] {
  return legend.items.flatMap(({ text, style, x: offset, row }): Shape[] => {
    const [x, y] = [box.left + offset, legendTop(legend, box) + row * LEGEND_ROW_HEIGHT];
    const line = style && LINE_STYLES[style];
    return [
      line
        ? { kind: 'path', d: `M${x} ${y}h17`, stroke: line.stroke, width: 2, dash: line.dash }
        : { kind: 'rect', x, y: y - 5, width: 17, height: 10, fill: palette.green, opacity: 0.3 },
      { kind: 'text', x: x + 22, y: y + 4, text, fill: line ? line.text : palette.greenText, anchor: 'start' },
    ];
  });
}

/** One panel's legend, target band, grid and lines. */
export function panelShapes(
  panel: PanelSpec,
  legend: Legend,
  axis: Axis,
  overview: Overview,
  format: Format,
  box: Box,
  x: Scale,
): Shape[] {
  const shownY = linearScale(axis.domain, [box.bottom, box.top]);
  const y: Scale = (stored) => shownY(toShown(panel.quantity, stored, format.units));
  const width = box.right - box.left;
  const bandShape = ([low, high]: Range): Shape => {
    const height = Math.max(1.5, y(low) - y(high));
    return { kind: 'rect', x: box.left, y: y(high), width, height, fill: palette.green, opacity: 0.3 };
  };
  return [
    ...legendShapes(legend, box),
    ...(panel.band ? [bandShape(panel.band)] : []),
    ...axis.ticks.flatMap((tick): Shape[] => [
      { kind: 'path', d: `M${box.left} ${shownY(tick)}h${width}`, stroke: palette.line, width: 1 },
      { kind: 'text', x: box.left - 6, y: shownY(tick) + 4, text: tickLabel(tick), fill: palette.muted, anchor: 'end' },
    ]),
    ...panel.lines.flatMap(({ channel, style }) => lineShapes(overview.channels[channel] ?? [], style, x, y)),
  ];
}
