import type { Bucket } from '@/types/overview';
import { palette } from '@/utils/palette';
import type { Drawing } from './drawing';
import { linearScale } from './scale';

const MARGIN = 2;

/** A small line without axes, which shows only whether a value still moves. `minSpan` keeps noise looking flat. */
export function layoutSparkline(buckets: Bucket[], minSpan: number, frame: Omit<Drawing, 'shapes'>): Drawing {
  const points = buckets.map(([lowT, low, highT, high]) => ({ t: (lowT + highT) / 2, value: (low + high) / 2 }));
  const values = points.map(({ value }) => value);
  const [low, high] = [Math.min(...values), Math.max(...values)];
  const pad = Math.max(0, minSpan - (high - low)) / 2;
  const x = linearScale([points[0]?.t ?? 0, points.at(-1)?.t ?? 0], [MARGIN, frame.width - MARGIN]);
  const y = linearScale([low - pad, high + pad], [frame.height - MARGIN, MARGIN]);
  const d = points.map(({ t, value }, index) => `${index === 0 ? 'M' : 'L'}${x(t)} ${y(value)}`).join('');
  return { ...frame, shapes: points.length > 1 ? [{ kind: 'path', d, stroke: palette.ink, width: 2 }] : [] };
}
