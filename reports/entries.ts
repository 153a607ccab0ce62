import { distinct } from '@/utils/lists';
import type { Outcome, ReportContent, ReportLog, ReportSection } from './model';

/** One line of the summary: a measurement with a page of its own, or a log of several. */
export type ReportEntry = { number: string } & (
  { log: null; section: ReportSection } | { log: ReportLog; sections: ReportSection[] }
);

export function logsByMeasurement(logs: ReportLog[]): Map<string, ReportLog> {
  return new Map(logs.flatMap((log) => log.measurementIds.map((id) => [id, log] as const)));
}

/** Keeps the order, but moves each log's measurements together, to the position of its first one. */
export function inReportOrder<T extends { id: string }>(measurements: T[], logs: Map<string, ReportLog>): T[] {
  const entries = distinct(measurements.map(({ id }) => logs.get(id) ?? id));
  const byId = new Map(measurements.map((measurement) => [measurement.id, measurement]));
  return entries
    .flatMap((entry) => (typeof entry === 'string' ? entry : entry.measurementIds))
    .flatMap((id) => byId.get(id) ?? []);
}

/** Entries are numbered by measurement, as in the CSV, so a log gets a range such as "3–7". */
export function entriesOf({ sections, logs }: ReportContent): ReportEntry[] {
  const logOf = logsByMeasurement(logs);
  return sections.flatMap((section, index): ReportEntry[] => {
    const log = logOf.get(section.measurementId);
    if (!log) return [{ number: String(index + 1), log: null, section }];
    if (log.measurementIds[0] !== section.measurementId) return [];
    const end = index + log.measurementIds.length;
    return [
      { number: end > index + 1 ? `${index + 1}–${end}` : String(end), log, sections: sections.slice(index, end) },
    ];
  });
}

export function outcomeOf(entry: ReportEntry): Outcome {
  return entry.log ?? entry.section;
}
