/** `date` is a calendar day as "2027-01-06". */
type ParsedDate = { date: string } | { error: string };

const MONTH_NAMES = 'january february march april may june july august september october november december'.split(' ');
const UNREADABLE = { error: 'Enter a date with its year, such as 2027-01-31.' };

function calendarDay(year: string, month: string | number, day: string): string | null {
  if (!/^(\d\d|\d{4})$/.test(year)) return null;
  const iso = `${year.padStart(4, '20')}-${String(month).padStart(2, '0')}-${day.padStart(2, '0')}`;
  const t = /^\d{4}-\d\d-\d\d$/.test(iso) ? Date.parse(iso) : NaN;
  return !Number.isNaN(t) && new Date(t).toISOString().startsWith(iso) ? iso : null;
}

/** Whether the locale writes the day or the month first. Null if the year is first, or the digits are not Latin. */
function leadingPart(locale: string): 'day' | 'month' | null {
  const sample = new Intl.DateTimeFormat(locale, { timeZone: 'UTC' }).format(Date.UTC(2033, 10, 22));
  const first = sample.match(/\d+/)?.[0];
  if (first === '22') return 'day';
  return first === '11' ? 'month' : null;
}

/** The month (1–12) whose name starts with `name`, given at least three letters; else 0. */
function monthNamed(name: string): number {
  return MONTH_NAMES.findIndex((month) => name.length > 2 && month.startsWith(name)) + 1;
}

function readings(text: string, [a, b, c]: [string, string, string], locale: string): (string | null)[] {
  if (monthNamed(a)) return [calendarDay(c, monthNamed(a), b)];
  if (/^\d{4}$/.test(a)) return [calendarDay(a, monthNamed(b) || b, c)];
  if (monthNamed(b)) return [calendarDay(c, monthNamed(b), a)];
  const [dayFirst, monthFirst] = [calendarDay(c, b, a), calendarDay(c, a, b)];
  const leading = leadingPart(locale);
  if (leading === 'day') return [dayFirst ?? monthFirst];
  // Dots suggest a day-first date even in a month-first locale, so both readings are kept.
  if (leading === 'month') return text.includes('.') ? [monthFirst, dayFirst] : [monthFirst ?? dayFirst];
  return [calendarDay(a, b, c), dayFirst, monthFirst];
}

/** Reads a date as people type it: ISO, the region's order with any separator, or with the month's name. */
export function parseDate(typed: string, locale: string): ParsedDate {
  const text = typed
    .trim()
    .toLowerCase()
    .replace(/(\d)(st|nd|rd|th)\b( of\b)?/, '$1');
  const [a, b, c, ...rest] = text.split(/[\s.,/\-–−]+/).filter(Boolean);
  if (!a || !b || !c || rest.length > 0) return UNREADABLE;
  const dates = [...new Set(readings(text, [a, b, c], locale))].filter((date) => date !== null);
  if (dates.length > 1) return { error: `${text} can be read in more than one way. Type ${dates.join(' or ')}.` };
  if (dates[0]) return { date: dates[0] };
  const understood = [a, b, c].every((part) => /^\d+$/.test(part) || monthNamed(part));
  return understood ? { error: `${typed.trim()} is not a day of the calendar.` } : UNREADABLE;
}
