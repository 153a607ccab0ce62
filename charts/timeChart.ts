import type { Format } from '@/physics/format';
import type { Overview } from '@/types/overview';
import type { Frame, Range, Span } from '@/types/quantity';
import { palette } from '@/utils/palette';
import { clockSeconds, clockTime, DAY, MINUTE, SECOND, shortDate } from '@/utils/time';
import { textWidth, type Drawing, type RectShape, type Shape } from './drawing';
import {
  layoutLegend,
  MIN_SHADE,
  panelAxis,
  panelShapes,
  RESULT_SHADE,
  tickLabel,
  type Box,
  type Shade,
} from './panel';
import { linearScale, timeTicks, type Scale } from './scale';
import type { ChartSpec } from './spec';

interface TimeChartInput {
  spec: ChartSpec;
  overview: Overview;
  holds: Frame[];
  gaps: Span[];
  format: Format;
  timeZone: string;
  width: number;
  height: number;
}

export interface TimeChart extends Drawing {
  /** Encloses all the panels' plots. */
  plot: Box;
  /** Each panel's own plot. Legends lie between them, so whatever marks a time is drawn in each apart. */
  plots: Box[];
  span: Range;
}

const LEGEND_HEIGHT = 30;
const TIME_AXIS_HEIGHT = 24;
const VALUE_AXIS_ROOM = 50;
const MIN_SPAN = 30 * SECOND;
const GAP_SHADE: Shade = { fill: palette.amberText, opacity: 0.1 };
const GAP_LABEL = 'Gap';
const HOLD_RADIUS = 9;
const HOLD_SPACING = 3;
const HOLD_ROW_HEIGHT = 22;
const HOLD_TICK = 4;

function timeAxisShapes(span: Range, plot: Box, x: Scale, timeZone: string): Shape[] {
  const { step, ticks } = timeTicks(span, (plot.right - plot.left) / 58, timeZone);
  const label = (t: number): string => {
    if (step >= DAY) return shortDate(t, timeZone).slice(0, -5);
    return step < MINUTE ? clockSeconds(t, timeZone) : clockTime(t, timeZone);
  };
  return ticks
    .filter((t) => x(t) + textWidth(label(t)) / 2 < plot.right + 12)
    .flatMap((t): Shape[] => [
      { kind: 'path', d: `M${x(t)} ${plot.bottom}v4`, stroke: palette.muted, width: 1 },
      { kind: 'text', x: x(t), y: plot.bottom + 18, text: label(t), fill: palette.muted, anchor: 'middle' },
    ]);
}

function shadeShape({ from, to }: Span, shade: Shade, { left, right, top, bottom }: Box, x: Scale): RectShape {
  const start = Math.max(left, x(from));
  const width = Math.max(MIN_SHADE, Math.min(right, x(to)) - start);
  return { kind: 'rect', x: start, y: top, width, height: bottom - top, ...shade };
}

/** Shades a gap in each plot, and names it at the foot of the lowest if it is wide enough. */
function gapShapes(gap: Span, plots: Box[], x: Scale): Shape[] {
  const shades = plots.map((plot) => shadeShape(gap, GAP_SHADE, plot, x));
  const lowest = shades.at(-1);
  if (!lowest || lowest.width < textWidth(GAP_LABEL) + 2) return shades;
  const foot = { x: lowest.x + lowest.width / 2, y: lowest.y + lowest.height - 5 };
  return [...shades, { kind: 'text', ...foot, text: GAP_LABEL, fill: palette.muted, anchor: 'middle' }];
}

/** Merges gaps whose shading would touch, so that a flaky connection cannot flood the chart with shapes. */
function visibleGaps(gaps: Span[], x: Scale): Span[] {
  const joined: Span[] = [];
  for (const { from, to } of gaps) {
    const last = joined[joined.length - 1];
    if (last && x(from) < Math.max(x(last.to), x(last.from) + MIN_SHADE)) last.to = Math.max(last.to, to);
    else joined.push({ from, to });
  }
  return joined;
}

/** Draws each hold as a numbered vertical line, or as just a tick if its number would overlap the previous one. */
function holdShapes(holds: Frame[], plot: Box, plots: Box[], x: Scale): Shape[] {
  const shapes: Shape[] = [];
  const y = plot.top - HOLD_TICK - HOLD_RADIUS;
  let taken = -Infinity;
  for (const [index, { t }] of holds.entries()) {
    const [at, text] = [x(t), String(index + 1)];
    const radius = Math.max(HOLD_RADIUS, textWidth(text) / 2 + 2);
    shapes.push({ kind: 'path', d: `M${at} ${plot.top}v${-HOLD_TICK}`, stroke: palette.icon, width: 1 });
    if (at - radius < taken) continue;
    taken = at + radius + HOLD_SPACING;
    const d = plots.map(({ top, bottom }) => `M${at} ${top}V${bottom}`).join('');
    shapes.push(
      { kind: 'path', d, stroke: palette.icon, width: 1, dash: '2 3' },
      { kind: 'dot', x: at, y, radius, fill: palette.white, stroke: palette.icon },
      { kind: 'text', x: at, y: y + 4, text, fill: palette.ink, anchor: 'middle' },
    );
  }
  return shapes;
}

/** Stacks the panels over one time axis. The first panel is half again as tall as the others. */
export function layoutTimeChart({
  spec,
  overview,
  holds,
  gaps,
  format,
  timeZone,
  width,
  height,
}: TimeChartInput): TimeChart {
  const legends = spec.panels.map((panel, index) => {
    const withResult = spec.window !== undefined && index === spec.panels.length - 1;
    const { items, extraHeight } = layoutLegend(panel, withResult, format, width - VALUE_AXIS_ROOM);
    const holdRow = index === 0 && holds.length > 0 ? HOLD_ROW_HEIGHT : 0;
    return { panel, legend: { items, extraHeight: extraHeight + holdRow } };
  });
  const legendsHeight = legends.reduce((sum, { legend }) => sum + LEGEND_HEIGHT + legend.extraHeight, 0);
  const share = (height - TIME_AXIS_HEIGHT - legendsHeight) / (spec.panels.length + 0.5);
  let bottom = 0;
  const panels = legends.map(({ panel, legend }, index) => {
    const top = bottom + LEGEND_HEIGHT + legend.extraHeight;
    bottom = Math.round(top + share * (index === 0 ? 1.5 : 1));
    return { panel, legend, top, bottom, axis: panelAxis(panel, overview, format, bottom - top) };
  });
  const labelWidths = panels.flatMap(({ axis }) => axis.ticks.map((tick) => textWidth(tickLabel(tick))));
  const plot = {
    left: Math.ceil(Math.max(16, ...labelWidths)) + 10,
    right: width - 12,
    top: panels[0]?.top ?? 0,
    bottom,
  };
  const span: Range = [overview.from, Math.max(overview.to, overview.from + MIN_SPAN, gaps.at(-1)?.to ?? 0)];
  const x = linearScale(span, [plot.left, plot.right]);
  const plots = panels.map((panel): Box => ({ ...plot, top: panel.top, bottom: panel.bottom }));
  const { window } = spec;

  return {
    width,
    height,
    plot,
    plots,
    span,
    label: `Chart of ${spec.panels.flatMap((panel) => panel.lines.map((line) => line.label)).join(', ')} over time`,
    shapes: [
      ...(window ? plots.map((box) => shadeShape(window, RESULT_SHADE, box, x)) : []),
      ...visibleGaps(gaps, x).flatMap((gap) => (gap.to > gap.from ? gapShapes(gap, plots, x) : [])),
      ...panels.flatMap(({ panel, legend, axis, ...rows }) =>
        panelShapes(panel, legend, axis, overview, format, { ...plot, ...rows }, x),
      ),
      ...holdShapes(holds, plot, plots, x),
      ...timeAxisShapes(span, plot, x, timeZone),
    ],
  };
}
