import type { Bucket, Overview } from '@/types/overview';
import type { Frame } from '@/types/quantity';
import { SECOND } from '@/utils/time';

/** Samples further apart than this have a gap between them. A busy phone may skip a second or two. */
export const MAX_SAMPLE_STEP = 3 * SECOND;
const MAX_SLOTS = 200;

export interface OverviewBuilder {
  add(frame: Frame): void;
  noteTyped(frame: Frame): void;
  /** How much time one bucket covers now. */
  bucketMs(): number;
  snapshot(): Overview;
}

function merged(a: Bucket, b: Bucket): Bucket {
  const low = b[1] < a[1] ? b : a;
  // On a tie, take the later sample as the high, so that a flat line reaches its last sample.
  const high = b[3] >= a[3] ? b : a;
  return [low[0], low[1], high[2], high[3], a[4]];
}

/** Keeps each time slot's lowest and highest sample. Slots double in width whenever the run outgrows `MAX_SLOTS`. */
export function createOverviewBuilder(from: number, maxStep: number = MAX_SAMPLE_STEP): OverviewBuilder {
  const lines = new Map<string, { buckets: Bucket[]; lastFrame: number }>();
  let typed: Frame[] = [];
  let width = SECOND;
  let to = from;
  let frames = 0;

  function append(buckets: Bucket[], bucket: Bucket): void {
    const last = buckets[buckets.length - 1];
    const joins = last && !bucket[4] && Math.floor((last[0] - from) / width) === Math.floor((bucket[0] - from) / width);
    if (joins) buckets[buckets.length - 1] = merged(last, bucket);
    else buckets.push(bucket);
  }

  function widen(): void {
    width *= 2;
    for (const line of lines.values()) {
      const wider: Bucket[] = [];
      line.buckets.forEach((bucket) => append(wider, bucket));
      line.buckets = wider;
    }
  }

  return {
    add({ t, values }) {
      while (t - from >= width * MAX_SLOTS) widen();
      for (const channel in values) {
        const value = values[channel] as number;
        const line = lines.get(channel) ?? { buckets: [], lastFrame: NaN };
        const continues = line.lastFrame === frames - 1 && t - to <= maxStep;
        append(line.buckets, [t, value, t, value, continues ? 0 : 1]);
        line.lastFrame = frames;
        lines.set(channel, line);
      }
      frames += 1;
      to = t;
    },
    noteTyped(frame) {
      typed = [...typed, frame];
    },
    bucketMs: () => width,
    snapshot: () => ({
      from,
      to,
      frames,
      typed,
      channels: Object.fromEntries([...lines].map(([channel, line]) => [channel, [...line.buckets]])),
    }),
  };
}
