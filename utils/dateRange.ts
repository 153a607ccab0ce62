import type { Span } from '@/types/quantity';
import { parseDate } from './parseDate';
import { DAY, isoDate, shortDate, zoneOffset } from './time';

/** Calendar days as "2027-01-06", both included. Null leaves that end open. */
export type Days = { first: string | null; last: string | null };
type Preset = 'any' | 'today' | 'week' | 'month';
export type DateRange = Preset | Days;

export const DATE_PRESETS: { value: Preset; label: string }[] = [
  { value: 'any', label: 'Any date' },
  { value: 'today', label: 'Today' },
  { value: 'week', label: 'Last 7 days' },
  { value: 'month', label: 'Last 30 days' },
];

const DAYS_BACK = { today: 0, week: 6, month: 29 };

/** The instant at which the day `shift` days after `date` begins in the time zone. */
function dayStart(date: string, shift: number, timeZone: string): number {
  const midnight = Date.parse(date) + shift * DAY;
  // The clocks may change around midnight, so the offsets before and after are both tried.
  const candidates = [-DAY, DAY].map((away) => midnight - zoneOffset(midnight + away, timeZone));
  return Math.min(...candidates.filter((t) => t + zoneOffset(t, timeZone) >= midnight));
}

/** `from` is included and `to` is not. */
export function spanOf(range: DateRange, now: number, timeZone: string): Partial<Span> {
  if (range === 'any') return {};
  if (typeof range === 'string') {
    const today = isoDate(now, timeZone);
    return { from: dayStart(today, -DAYS_BACK[range], timeZone), to: dayStart(today, 1, timeZone) };
  }
  return {
    from: range.first ? dayStart(range.first, 0, timeZone) : undefined,
    to: range.last ? dayStart(range.last, 1, timeZone) : undefined,
  };
}

export function describeDays({ first, last }: Days): string {
  const [from, to] = [first, last].map((date) => date && shortDate(Date.parse(date), 'UTC'));
  if (from && to) return `${from} – ${to}`;
  return from ? `From ${from}` : `Until ${to}`;
}

export function readDays(
  texts: Record<keyof Days, string>,
  locale: string,
): { days: Days; errors: Partial<Record<keyof Days, string>> } {
  const days: Days = { first: null, last: null };
  const errors: Partial<Record<keyof Days, string>> = {};
  for (const end of ['first', 'last'] as const) {
    if (texts[end].trim() === '') continue;
    const parsed = parseDate(texts[end], locale);
    if ('error' in parsed) errors[end] = parsed.error;
    else days[end] = parsed.date;
  }
  if (days.first && days.last && days.first > days.last) errors.last = 'The last day must not be before the first.';
  return { days, errors };
}
