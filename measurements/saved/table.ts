import type { Reader } from '@/db/database';
import { readFramePage, readFramesAt } from '@/db/samples';
import type { Measurement } from '@/types/entities';
import type { Overview } from '@/types/overview';
import type { Frame } from '@/types/quantity';
import { HOUR, SECOND } from '@/utils/time';
import { definitionOf } from '../registry';
import { isAllTyped, maxStepOf } from '../roles';

export interface TableRow extends Frame {
  /** "Hold 1", "Point 1", or empty. */
  note: string;
}

const ROUND_STEPS = [
  ...[1, 2, 5, 10, 15, 20, 30, 60, 120, 180, 300, 600, 900, 1200, 1800].map((s) => s * SECOND),
  ...[1, 2, 3, 4, 6, 12, 18, 24, 48, 72, 96].map((hours) => hours * HOUR),
];

/** Instants at a round interval from the run's start, plus its last instant. */
function evenInstants({ from, to }: Overview, maxRows: number): number[] {
  const rough = (to - from) / (maxRows - 1);
  const step = ROUND_STEPS.find((candidate) => candidate >= rough) ?? Math.ceil(rough);
  return [...Array.from({ length: Math.ceil((to - from) / step) }, (_, index) => from + index * step), to];
}

/** A typed value is stored only once, so this repeats it in every later frame until the next is typed. */
export function withTyped(frames: Frame[], { typed }: Overview): Frame[] {
  return frames.map(({ t, values }) => ({
    t,
    values: { ...typed.findLast((entry) => entry.t <= t)?.values, ...values },
  }));
}

/** Puts the holds among the frames, in time order. */
export function withHolds(frames: Frame[], { type, params, sources, holds }: Measurement): TableRow[] {
  const name = definitionOf(type).holdName?.(params, sources) ?? 'Hold';
  const rows = new Map(frames.map((frame) => [frame.t, { ...frame, note: '' }]));
  holds.forEach((hold, index) => rows.set(hold.t, { ...hold, note: `${name} ${index + 1}` }));
  return [...rows.values()].sort((a, b) => a.t - b.t);
}

/** At most `maxRows` evenly spaced frames, plus the holds. */
export async function tableRows(
  db: Reader,
  measurement: Measurement,
  overview: Overview,
  maxRows: number,
): Promise<TableRow[]> {
  const frames =
    overview.frames <= maxRows
      ? await readFramePage(db, measurement.id, -1)
      : await readFramesAt(db, measurement.id, evenInstants(overview, maxRows));
  return withHolds(withTyped(frames, overview), measurement);
}

/** The values under a chart's cursor; none in a gap. A typed value applies until the next is typed. */
export async function valuesAt(db: Reader, measurement: Measurement, overview: Overview, at: number): Promise<Frame> {
  const lastTyped = isAllTyped(measurement.sources) ? overview.typed.findLast((entry) => entry.t <= at) : undefined;
  const t = lastTyped?.t ?? Math.min(at, overview.to);
  const [frame] = withTyped(await readFramesAt(db, measurement.id, [t]), overview);
  const reach = Math.max(maxStepOf(measurement) / 2, (overview.to - overview.from) / 300);
  return frame && frame.t - t <= reach ? frame : { t, values: {} };
}
