import { joinParts } from '@/utils/text';
import { entriesOf, logsByMeasurement, outcomeOf, type ReportEntry } from './entries';
import type { Outcome, ReportContent, ReportSection } from './model';
import { dayAndTime } from './section';

const MAX_LISTED = 10;

export interface SummaryLine {
  number: string;
  outcome: Outcome;
  /** The site and the time, as far as they are needed to tell it from the report's other results. */
  which: string[];
}

/** An entry, or one check of a log. `first` is its first measurement. */
type Result = Omit<SummaryLine, 'which'> & { first: ReportSection };

function needsAttention({ outcome: { status } }: Result): boolean {
  return status?.tone === 'bad' || status?.tone === 'warning';
}

function resultOf(entry: ReportEntry): Result {
  const first = entry.log ? (entry.sections[0] as ReportSection) : entry.section;
  return { number: entry.number, outcome: outcomeOf(entry), first };
}

function checksOf(entry: ReportEntry): Result[] | null {
  if (!entry.log || entry.log.kind !== 'spotChecks') return null;
  return entry.sections.map((section, index) => ({
    number: String(parseInt(entry.number, 10) + index),
    outcome: section,
    first: section,
  }));
}

function nameOf({ first, outcome }: Result): string {
  return JSON.stringify([first.site, outcome.title]);
}

function sectionsByName(results: Result[]): Map<string, ReportSection[]> {
  const named = new Map<string, ReportSection[]>();
  for (const result of results) {
    const name = nameOf(result);
    if (!named.has(name)) named.set(name, []);
    named.get(name)?.push(result.first);
  }
  return named;
}

function countsOf(results: Result[]): string {
  const count = (tone: string): number => results.filter(({ outcome }) => outcome.status?.tone === tone).length;
  const [passed, failed, warned] = [count('good'), count('bad'), count('warning')];
  const others = results.length - passed - failed - warned;
  const parts = [
    `${passed} passed`,
    `${failed} failed`,
    warned > 0 && `${warned} with a warning`,
    others > 0 && `${others} with no verdict`,
  ];
  const listed = failed + warned > 0 ? ' Those that need attention are listed here.' : '';
  return `${results.length} results: ${joinParts(parts, ', ')}.${listed}`;
}

/** Lists every entry, then the failed spot checks. Past ten entries, gives counts and only failures and warnings. */
export function summaryOf(content: ReportContent): { counts: string | null; lines: SummaryLine[] } {
  const entries = entriesOf(content);
  const results = entries.flatMap((entry) => checksOf(entry) ?? resultOf(entry));
  const logged = logsByMeasurement(content.logs);
  const named = sectionsByName(results);

  function lineOf(result: Result): SummaryLine {
    const { number, outcome, first } = result;
    const isCheck = outcome === first && logged.has(first.measurementId);
    const hasNamesake = named.get(nameOf(result))?.some((other) => other !== first);
    const site = content.sites.length > 1 ? first.site : '';
    const time = isCheck || hasNamesake ? dayAndTime(first) : '';
    return { number, outcome, which: [site, time].filter(Boolean) };
  }

  if (entries.length > MAX_LISTED)
    return { counts: countsOf(results), lines: results.filter(needsAttention).map(lineOf) };
  // The failed checks come last, so that a month of them cannot push an entry off page one.
  const failures = entries
    .filter((entry) => entry.log && entry.sections.length > 1)
    .flatMap((entry) => checksOf(entry)?.filter(needsAttention) ?? []);
  return { counts: null, lines: [...entries.map(resultOf), ...failures].map(lineOf) };
}
