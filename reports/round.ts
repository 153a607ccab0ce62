import { dumbbellDomain, layoutDumbbell } from '@/charts/dumbbell';
import { drawingToSvg } from '@/charts/svg';
import type { Reader } from '@/db/database';
import { listRound } from '@/db/measurements';
import { points } from '@/db/points';
import type { Status } from '@/measurements/description';
import { captureOf, caveatOf, figureOf, flowAndReturn, type Capture } from '@/measurements/round/capture';
import { heatSourceText } from '@/measurements/round/progress';
import { listRadiators } from '@/measurements/round/radiators';
import { readRound } from '@/measurements/round/rounds';
import { dumbbellOf, olderPassOf, roundSummary, roundTable, type RoundRow } from '@/measurements/round/table';
import { turnsFigure } from '@/measurements/round/turns';
import { settingOf } from '@/measurements/round/valve';
import { usesDemo } from '@/measurements/saved/describe';
import { DELTA } from '@/measurements/types/deltaT/channels';
import { NO_VALUE, type Format } from '@/physics/format';
import type { PlacedMeasurement } from '@/types/entities';
import type { Bounds } from '@/types/quantity';
import type { Round } from '@/types/round';
import { distinct } from '@/utils/lists';
import { joinParts } from '@/utils/text';
import { clockTime } from '@/utils/time';
import type { LogCell, ReportLog } from './model';
import { period, typedRoles } from './section';

const CHART = { width: 130, height: 22 };

function roundStatus(rows: RoundRow[], unmeasured: string[]): Status {
  const worstFirst = [
    { count: rows.filter(({ outcome }) => outcome.judged && !outcome.inTarget).length, what: 'not in target' },
    { count: rows.filter(({ outcome }) => !outcome.judged).length, what: 'with no verdict' },
    { count: unmeasured.length, what: 'not measured' },
  ];
  const open = worstFirst.find(({ count }) => count > 0);
  return open ? { label: `${open.count} ${open.what}`, tone: 'warning' } : { label: 'Pass', tone: 'good' };
}

function notesOf({ valve, measurements }: RoundRow): string[] {
  const comments = measurements
    .filter(({ comment }) => comment)
    .map(({ startedAt, timeZone, comment }) => `Comment at ${clockTime(startedAt, timeZone)}: ${comment}`);
  return valve.note ? [`Note: ${valve.note}`, ...comments] : comments;
}

function leftAt({ valve }: RoundRow): string {
  const setting = settingOf(valve);
  return setting === null ? NO_VALUE : turnsFigure(setting);
}

function roundLog(round: Round, rows: RoundRow[], unmeasured: string[], format: Format): ReportLog {
  const inTime = rows.flatMap(({ measurements }) => measurements).sort((a, b) => a.startedAt - b.startedAt);
  const [first, last] = [inTime[0], inTime.at(-1)] as [PlacedMeasurement, PlacedMeasurement];
  const capturesOf = ({ before, after }: RoundRow): PlacedMeasurement[] =>
    [before, after].flatMap((capture) => capture?.measurement ?? []);
  const printed = rows.flatMap(capturesOf);
  const range = (target: Bounds): string | null => format.range(DELTA.quantity, ...target);
  const targets = distinct(rows.map(({ latest }) => range(latest.target)));
  const engineers = joinParts(distinct(printed.map(({ measuredBy }) => measuredBy)), ', ');
  const heatSource = heatSourceText(round.target);
  const domain = dumbbellDomain(rows.map(dumbbellOf));
  const unit = format.unit(DELTA.quantity);

  function reading(capture: Capture | null, caveat: string | null = null): LogCell {
    if (!capture) return { text: NO_VALUE };
    const typed = typedRoles(capture.measurement).length > 0;
    return {
      text: figureOf(capture, format),
      note: joinParts([flowAndReturn(capture, format), typed && 'typed', caveat], ', '),
    };
  }

  return {
    kind: 'round',
    title: 'Balancing round',
    measurementIds: inTime.map(({ id }) => id),
    details: [
      first.siteLabel ?? '',
      period({ ...first, endedAt: last.endedAt }),
      heatSource ? `radiators ${heatSource}` : '',
      round.pump && `pump: ${round.pump}`,
      `ΔT as found and as left, over flow / return in ${format.unit('temperature')}`,
      round.openTurns ? `valves in turns from closed, of ${turnsFigure(round.openTurns)}` : '',
      rows.some(({ before, latest }) => before?.estimated || latest.estimated)
        ? '≈ is estimated from the clamps’ warming'
        : '',
      engineers && `measured by ${engineers}`,
      unmeasured.length > 0 ? `not measured: ${unmeasured.join(', ')}` : '',
    ],
    summary: roundSummary(rows),
    target: targets.length === 1 ? (targets[0] ?? null) : 'By radiator',
    status: roundStatus(rows, unmeasured),
    demo: printed.some(usesDemo),
    typed: distinct(printed.flatMap(typedRoles)),
    columns: [
      { label: 'Radiator' },
      { label: `Before ${unit}`, width: 126, end: true },
      { label: `After ${unit}`, width: 126, end: true },
      { label: '○ before ● after', width: CHART.width + 12 },
      { label: 'Left at', width: 52, end: true },
      { label: 'Verdict', width: 112 },
    ],
    rows: rows.map((row) => ({
      notes: notesOf(row),
      cells: [
        {
          text: row.name,
          note: targets.length > 1 ? `Target ${range(row.latest.target)}` : '',
          demo: capturesOf(row).some(usesDemo),
        },
        reading(row.before, row.before && caveatOf(row.before)),
        { ...reading(row.after, olderPassOf(row, rows)), strong: true },
        {
          height: CHART.height,
          svg: drawingToSvg(
            layoutDumbbell(dumbbellOf(row), domain, { ...CHART, label: `${row.name}, before and after` }),
          ),
        },
        { text: leftAt(row) },
        { status: row.outcome.status },
      ],
    })),
  };
}

async function unmeasuredRadiators(db: Reader, roundId: string): Promise<string[]> {
  const all = await listRound(db, roundId);
  const captured = new Set(all.filter(captureOf).map(({ pointId }) => pointId));
  const radiators = await listRadiators(db, all[0]?.siteId ?? '');
  return radiators.filter(({ id }) => !captured.has(id)).map(({ name }) => name);
}

/** One log per round among the measurements. Runs at a radiator with no capture are reported separately. */
export async function roundLogs(db: Reader, measurements: PlacedMeasurement[], format: Format): Promise<ReportLog[]> {
  const logs: ReportLog[] = [];
  for (const roundId of distinct(measurements.flatMap((measurement) => measurement.roundId ?? []))) {
    const captures = measurements.filter((measurement) => measurement.roundId === roundId);
    const radiators = await Promise.all(
      distinct(captures.map(({ pointId }) => pointId)).map((id) => points.get(db, id)),
    );
    const round = await readRound(db, roundId);
    if (!round) continue;
    const rows = roundTable(
      round,
      captures,
      radiators.filter((point) => point !== null),
    );
    if (rows.length > 0) logs.push(roundLog(round, rows, await unmeasuredRadiators(db, roundId), format));
  }
  return logs;
}
