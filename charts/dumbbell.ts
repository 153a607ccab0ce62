import type { Bounds, Range } from '@/types/quantity';
import { palette } from '@/utils/palette';
import type { Drawing, Shape } from './drawing';
import { linearScale } from './scale';

export interface Dumbbell {
  before: number | null;
  after: number | null;
  target: Readonly<Bounds>;
}

const RADIUS = 4.5;

/** One scale for all rows, so that they can be compared down the page. */
export function dumbbellDomain(rows: Dumbbell[]): Range {
  const values = rows
    .flatMap(({ before, after, target }) => [before, after, ...target])
    .filter((value) => value !== null);
  const [low, high] = [Math.min(...values), Math.max(...values)];
  const pad = Math.max(1, (high - low) / 10);
  return [low - pad, high + pad];
}

/** Draws `before` as a hollow dot and `after` as a solid one, over the shaded target. An open side runs to the edge. */
export function layoutDumbbell(
  { before, after, target: [low, high] }: Dumbbell,
  domain: Range,
  frame: Omit<Drawing, 'shapes'>,
): Drawing {
  const { width, height } = frame;
  const x = linearScale(domain, [RADIUS, width - RADIUS]);
  const y = height / 2;
  const [left, right] = [low === null ? 0 : x(low), high === null ? width : x(high)];
  const shapes: Shape[] = [
    { kind: 'rect', x: left, y: 0, width: Math.max(1, right - left), height, fill: palette.green, opacity: 0.22 },
  ];
  if (before !== null && after !== null) {
    shapes.push({ kind: 'path', d: `M${x(before)} ${y}H${x(after)}`, stroke: palette.muted, width: 1 });
  }
  if (before !== null)
    shapes.push({ kind: 'dot', x: x(before), y, radius: RADIUS, fill: palette.white, stroke: palette.icon });
  if (after !== null) shapes.push({ kind: 'dot', x: x(after), y, radius: RADIUS, fill: palette.ink });
  return { ...frame, shapes };
}
