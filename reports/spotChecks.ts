import type { Reader } from '@/db/database';
import { listSingleReadings } from '@/db/overviews';
import type { HaccpEntry } from '@/measurements/definition';
import type { KeyValue, Status } from '@/measurements/description';
import { definitionOf } from '@/measurements/registry';
import { describeMeasurement, usesDemo, verdictStatus } from '@/measurements/saved/describe';
import { NO_VALUE, type Format } from '@/physics/format';
import type { Measurement, PlacedMeasurement } from '@/types/entities';
import { distinct } from '@/utils/lists';
import { countOf, joinParts } from '@/utils/text';
import type { LogCell, LogRow, ReportLog, TableColumn } from './model';
import { dayAndTime, period, typedRoles } from './section';

export const HACCP_LOG = 'HACCP log';

/** Up to this many single readings of one type get a page each. More are printed as a log. */
const MAX_SINGLE_PAGES = 3;
const READING_COLUMNS: TableColumn[] = [
  { label: 'Time', width: 114 },
  { label: 'Point' },
  { label: 'Value', width: 122 },
  { label: 'Target', width: 86 },
  { label: 'Verdict', width: 108 },
  { label: 'By', width: 100 },
];
const HACCP_COLUMNS: TableColumn[] = [
  { label: 'Time', width: 116 },
  { label: 'Point' },
  { label: 'Type', width: 42 },
  { label: 'Value', width: 126 },
  { label: 'Limits', width: 100 },
  { label: 'Verdict', width: 76 },
  { label: 'Checked by', width: 96 },
];

function valueText({ label, text, unit }: KeyValue): string {
  return joinParts([label, text, unit], ' ');
}

function haccpEntryOf({ type, params }: Measurement): HaccpEntry | undefined {
  return definitionOf(type).haccpEntry?.(params);
}

function checkRow(check: PlacedMeasurement, logZone: string, format: Format): LogRow {
  const description = describeMeasurement(check, format);
  const { summary, target, values, findings, details } = description;
  const haccp = haccpEntryOf(check);
  const mark = ({ key }: KeyValue): string => (check.sources[key]?.kind === 'typed' ? ' (typed)' : '');
  const typed = haccp ? mark(values[0]) !== '' : typedRoles(check).length > 0;
  const control: LogCell[] = haccp ? [{ text: haccp.control ?? NO_VALUE }] : [];
  return {
    cells: [
      { text: dayAndTime(check), note: check.timeZone === logZone ? undefined : check.timeZone },
      { text: check.pointName ?? NO_VALUE, demo: usesDemo(check) },
      ...control,
      { text: joinParts([summary, typed && '(typed)'], ' '), strong: true },
      { text: target ?? NO_VALUE },
      { status: verdictStatus(check, description) },
      { text: check.measuredBy || NO_VALUE },
    ],
    notes: [
      joinParts([
        ...values.slice(1).map((value) => valueText(value) + (haccp ? mark(value) : '')),
        // A food or oil check's details are already printed, as the Type column and the standing comment.
        ...(haccp ? [] : details),
        ...findings.filter(({ tone }) => tone === 'warning' || tone === 'bad').map(({ label }) => label),
      ]),
      check.comment && `Comment: ${check.comment}`,
    ].filter(Boolean),
  };
}

/** A point's standing comment goes under its first check, and again only where it has changed. */
function withStandingComments(rows: LogRow[], checks: PlacedMeasurement[]): LogRow[] {
  const inForce = new Map<string | null, string>();
  return rows.map((row, index) => {
    const check = checks[index] as PlacedMeasurement;
    const { pointId, pointName } = check;
    const standingComment = haccpEntryOf(check)?.standingComment ?? '';
    if (standingComment === (inForce.get(pointId) ?? '')) return row;
    inForce.set(pointId, standingComment);
    const lead = joinParts(['Standing comment', pointName], ' for ');
    return { ...row, notes: [...row.notes, `${lead}: ${standingComment || 'removed'}`] };
  });
}

function logStatus(passed: number, failed: number, all: number): Status | null {
  if (failed > 0) return { label: `${failed} failed`, tone: 'bad' };
  if (passed === all) return { label: 'Pass', tone: 'good' };
  return passed > 0 ? { label: `${all - passed} not judged`, tone: 'neutral' } : null;
}

function checkLog(checks: PlacedMeasurement[], format: Format): ReportLog {
  const [first, last] = [checks[0], checks.at(-1)] as [PlacedMeasurement, PlacedMeasurement];
  const descriptions = checks.map((check) => describeMeasurement(check, format));
  const targets = distinct(descriptions.map(({ target }) => target));
  const count = (verdict: string): number => checks.filter((check) => check.verdict === verdict).length;
  const [passed, failed] = [count('pass'), count('fail')];
  const tally = joinParts([countOf(checks.length, 'check'), passed + failed > 0 && `${passed} passed`], ', ');
  const { title } = definitionOf(first.type);
  const haccp = haccpEntryOf(first);
  const rows = checks.map((check) => checkRow(check, first.timeZone, format));
  return {
    kind: 'spotChecks',
    title: haccp ? `${HACCP_LOG}, ${title.toLowerCase()}s` : title,
    measurementIds: checks.map(({ id }) => id),
    details: [first.siteLabel ?? '', period({ ...first, endedAt: last.endedAt })],
    summary: checks.length > 1 ? tally : joinParts([first.pointName, descriptions[0]?.summary], ': '),
    target: targets.length === 1 ? (targets[0] ?? null) : 'By point',
    status: logStatus(passed, failed, checks.length),
    demo: checks.some(usesDemo),
    typed: distinct(checks.flatMap(typedRoles)),
    columns: haccp ? HACCP_COLUMNS : READING_COLUMNS,
    rows: withStandingComments(rows, checks),
  };
}

/** One log for each type and site, from one query however many checks there are. */
export async function spotCheckLogs(
  db: Reader,
  measurements: PlacedMeasurement[],
  format: Format,
): Promise<ReportLog[]> {
  const singles = await listSingleReadings(
    db,
    measurements.map(({ id }) => id),
  );
  return distinct(measurements.map(({ type }) => type)).flatMap((type) => {
    const { printsAsRow, image } = definitionOf(type);
    const fitsRow = ({ id, params }: Measurement): boolean => singles.has(id) && !image?.exists(params);
    const checks = measurements.filter((check) => check.type === type && (printsAsRow || fitsRow(check)));
    if (!printsAsRow && checks.length <= MAX_SINGLE_PAGES) return [];
    return distinct(checks.map(({ siteId }) => siteId)).map((siteId) =>
      checkLog(
        checks.filter((check) => check.siteId === siteId),
        format,
      ),
    );
  });
}
