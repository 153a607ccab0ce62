import type { Dumbbell } from '@/charts/dumbbell';
import type { MeasurementPoint, PlacedMeasurement } from '@/types/entities';
import type { Round, Valve } from '@/types/round';
import { countOf } from '@/utils/text';
import { capturesAt, type Capture } from './capture';
import { isTurnedSince, valveOf } from './valve';

export interface RoundRow {
  pointId: string;
  name: string;
  valve: Valve;
  /** As found: its first reading, if that was in the first pass and before its valve was turned. */
  before: Capture | null;
  /** Its latest reading, unless that is `before`. */
  after: Capture | null;
  latest: Capture;
  /** The latest reading's outcome, which no longer holds once the valve is turned again. */
  outcome: Pick<Capture, 'inTarget' | 'judged' | 'status'>;
  /** Every run at this radiator, including aborted ones, since any of them may have photos. */
  measurements: PlacedMeasurement[];
}

const NOT_RECHECKED: RoundRow['outcome'] = {
  inTarget: false,
  judged: false,
  status: { label: 'To recheck', tone: 'neutral' },
};

/** One row for each captured radiator of one round, in the site's order. Deleted radiators come last. */
export function roundTable(
  round: Round,
  all: PlacedMeasurement[],
  points: Pick<MeasurementPoint, 'id' | 'position'>[],
): RoundRow[] {
  const inTime = [...all].sort((a, b) => a.startedAt - b.startedAt);
  const listed = [...points].sort((a, b) => a.position - b.position).map(({ id }) => id);
  const pointIds = new Set([...listed, ...inTime.flatMap(({ pointId }) => pointId ?? [])]);

  return [...pointIds].flatMap((pointId): RoundRow[] => {
    const captures = capturesAt(inTime, pointId);
    const [first, latest] = [captures[0], captures.at(-1)];
    if (!first || !latest) return [];
    const valve = valveOf(round, pointId);
    const before = first.pass === 1 && valve.turns.every(({ at }) => at >= first.t) ? first : null;
    return [
      {
        pointId,
        name: latest.measurement.pointName ?? 'Radiator',
        valve,
        before,
        after: latest === before ? null : latest,
        latest,
        outcome: isTurnedSince(valve, latest.t) ? NOT_RECHECKED : latest,
        measurements: inTime.filter((measurement) => measurement.pointId === pointId),
      },
    ];
  });
}

/** "6 of 7 radiators in target (1 before)" */
export function roundSummary(rows: RoundRow[]): string {
  const now = `${rows.filter(({ outcome }) => outcome.inTarget).length} of ${countOf(rows.length, 'radiator')} in target`;
  if (rows.every(({ after }) => !after)) return now;
  return `${now} (${rows.filter(({ before }) => before?.inTarget).length} before)`;
}

/** "pass 2" for an "after" that later passes have not renewed; else null. */
export function olderPassOf({ after }: RoundRow, rows: RoundRow[]): string | null {
  return after && rows.some(({ latest }) => latest.pass > after.pass) ? `pass ${after.pass}` : null;
}

export function dumbbellOf({ before, after, latest }: RoundRow): Dumbbell {
  return { before: before?.deltaK ?? null, after: after?.deltaK ?? null, target: latest.target };
}
