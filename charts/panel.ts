import { withMinusSign, type Format } from '@/physics/format';
import { displayUnit, toShown } from '@/physics/units';
import type { Bucket, Overview } from '@/types/overview';
import type { Bounds, Range } from '@/types/quantity';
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

export interface Shade {
  fill: string;
  opacity: number;
}

export const RESULT_SHADE: Shade = { fill: palette.icon, opacity: 0.1 };
const TARGET_SHADE: Shade = { fill: palette.green, opacity: 0.3 };

/** In pixels. A thinner shade would not be seen. */
export const MIN_SHADE = 1.5;
const PIXELS_PER_TICK = 30;
/** The share of an axis that is kept on each side of a lone limit. */
const LIMIT_MARGIN = 0.1;

export function tickLabel(tick: number): string {
  return withMinusSign(String(tick));
}

/** Widens a range to show both sides of a limit. On the plot's edge, the limit would pass for an open side. */
function aroundLimit([low, high]: Range, limit: number, minSpan: number): Range {
  const margin = Math.max(minSpan, high - low) * LIMIT_MARGIN;
  // The margin alone must not take the axis below zero: there is no negative vacuum or humidity.
  const below = limit > 0 ? Math.max(0, limit - margin) : limit - margin;
  return [Math.min(low, below), Math.max(high, limit + margin)];
}

/** In the user's units, so that ticks are round in °F too. */
export function panelAxis(panel: PanelSpec, overview: Overview, format: Format, height: number): Axis {
  const limits = panel.band?.filter((limit) => limit !== null) ?? [];
  let [low, high] = [Math.min(...limits), Math.max(...limits)];
  for (const { channel } of panel.lines) {
    for (const bucket of overview.channels[channel] ?? []) {
      low = Math.min(low, bucket[1]);
      high = Math.max(high, bucket[3]);
    }
  }
  if (low > high) [low, high] = [0, 0];
  const shown = (value: number): number => toShown(panel.quantity, value, format.units);
  const minSpan = 20 / 10 ** displayUnit(panel.quantity, format.units).decimals;
  const drawn: Range = [shown(low), shown(high)];
  const [limit, otherLimit] = limits.map(shown);
  const range = limit !== undefined && otherLimit === undefined ? aroundLimit(drawn, limit, minSpan) : drawn;
  return valueAxis(...range, Math.max(2, Math.floor(height / PIXELS_PER_TICK)), minSpan);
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

interface LegendEntry {
  text: string;
  colour: string;
  /** The line or the shading that the text names. */
  sample: LineStyle | Shade;
}

interface LegendItem extends LegendEntry {
  x: number;
  row: number;
}

interface Legend {
  items: LegendItem[];
  /** Height added above the panel, for wrapped legend rows and the holds' numbers. */
  extraHeight: number;
}

const LEGEND_ROW_HEIGHT = 16;

/** Names a panel's lines and target, and the result's time span if `withResult`. Wraps within `width`. */
export function layoutLegend(panel: PanelSpec, withResult: boolean, format: Format, width: number): Legend {
  const entries = panel.lines.map(({ label, style }): LegendEntry => ({
    text: `${label} ${format.unit(panel.quantity)}`.trim(),
    colour: LINE_STYLES[style].text,
    sample: style,
  }));
  if (panel.band) entries.push({ text: 'Target', colour: palette.greenText, sample: TARGET_SHADE });
  if (withResult) entries.push({ text: 'Result', colour: palette.muted, sample: RESULT_SHADE });
  let [x, row] = [0, 0];
  const items = entries.map((item): LegendItem => {
    if (x > 0 && x + 22 + textWidth(item.text) > width) [x, row] = [0, row + 1];
    const placed = { ...item, x, row };
    x += 30 + textWidth(item.text);
    return placed;
  });
  return { items, extraHeight: row * LEGEND_ROW_HEIGHT };
}

function sampleShape(sample: LegendEntry['sample'], x: number, y: number): Shape {
  if (typeof sample !== 'string') return { kind: 'rect', x, y: y - 5, width: 17, height: 10, ...sample };
  const { stroke, dash } = LINE_STYLES[sample];
  return { kind: 'path', d: `M${x} ${y}h17`, stroke, width: 2, dash };
}

function legendShapes({ items, extraHeight }: Legend, box: Box): Shape[] {
  return items.flatMap(({ text, colour, sample, x: offset, row }): Shape[] => {
    const [x, y] = [box.left + offset, box.top - 13 - extraHeight + row * LEGEND_ROW_HEIGHT];
    return [sampleShape(sample, x, y), { kind: 'text', x: x + 22, y: y + 4, text, fill: colour, anchor: 'start' }];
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
  const bandShape = ([low, high]: Bounds): Shape => {
    const [top, bottom] = [high === null ? box.top : y(high), low === null ? box.bottom : y(low)];
    return { kind: 'rect', x: box.left, y: top, width, height: Math.max(MIN_SHADE, bottom - top), ...TARGET_SHADE };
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
