export const SECOND = 1000;
export const MINUTE = 60 * SECOND;
export const HOUR = 60 * MINUTE;
export const DAY = 24 * HOUR;

const MONTHS = 'January February March April May June July August September October November December'.split(' ');
// Zones change their offset only on a quarter hour.
const OFFSET_STEP = 15 * MINUTE;
const zones = new Map<string, { reader: Intl.DateTimeFormat; step: number; offset: number }>();

function zoneReader(timeZone: string): Intl.DateTimeFormat {
  const digits = '2-digit';
  const fields = { year: 'numeric', month: digits, day: digits, hour: digits, minute: digits } as const;
  return new Intl.DateTimeFormat('en-GB', { timeZone, hour12: false, ...fields });
}

/** Milliseconds that the zone is ahead of UTC, worked out from its local time, since Hermes lacks `longOffset`. */
export function zoneOffset(t: number, timeZone: string): number {
  const step = Math.floor(t / OFFSET_STEP) * OFFSET_STEP;
  const zone = zones.get(timeZone);
  if (zone?.step === step) return zone.offset;
  const reader = zone?.reader ?? zoneReader(timeZone);
  const [day = 1, month = 1, year = 0, hour = 0, minute = 0] = (reader.format(step).match(/\d+/g) ?? []).map(Number);
  const offset = Date.UTC(year, month - 1, day, hour % 24, minute) - step;
  zones.set(timeZone, { reader, step, offset });
  return offset;
}

function pad(value: number): string {
  return String(value).padStart(2, '0');
}

/** "2027-01-06 10:00:00" */
export function localStamp(t: number, timeZone: string): string {
  return new Date(t + zoneOffset(t, timeZone)).toISOString().slice(0, 19).replace('T', ' ');
}

/** "2027-01-06" */
export function isoDate(t: number, timeZone: string): string {
  return localStamp(t, timeZone).slice(0, 10);
}

/** "10:00" */
export function clockTime(t: number, timeZone: string): string {
  return localStamp(t, timeZone).slice(11, 16);
}

/** "10:00:00" */
export function clockSeconds(t: number, timeZone: string): string {
  return localStamp(t, timeZone).slice(11);
}

/** "10:00:00" on the day of `since`, else "7 Jan 10:00:00" */
export function clockSecondsSince(t: number, since: number, timeZone: string): string {
  const time = clockSeconds(t, timeZone);
  return isoDate(t, timeZone) === isoDate(since, timeZone) ? time : `${shortDate(t, timeZone).slice(0, -5)} ${time}`;
}

/** "6 January 2027" */
export function longDate(t: number, timeZone: string): string {
  const date = new Date(t + zoneOffset(t, timeZone));
  return `${date.getUTCDate()} ${MONTHS[date.getUTCMonth()]} ${date.getUTCFullYear()}`;
}

/** "6 Jan 2027" */
export function shortDate(t: number, timeZone: string): string {
  return longDate(t, timeZone).replace(/([A-Z][a-z]{2})[a-z]*/, '$1');
}

/** "today 10:05", "yesterday 16:20" or "6 Jan 2027 10:05" */
export function relativeTime(t: number, now: number, timeZone: string): string {
  const day = isoDate(t, timeZone);
  const named = { [isoDate(now - DAY, timeZone)]: 'yesterday', [isoDate(now, timeZone)]: 'today' };
  return `${named[day] ?? shortDate(t, timeZone)} ${clockTime(t, timeZone)}`;
}

/** "UTC+01:00" */
export function zoneLabel(t: number, timeZone: string): string {
  const minutes = zoneOffset(t, timeZone) / MINUTE;
  return `UTC${minutes < 0 ? '-' : '+'}${pad(Math.floor(Math.abs(minutes) / 60))}:${pad(Math.abs(minutes) % 60)}`;
}

/** "05:00" or "1:05:00" */
export function duration(ms: number): string {
  const seconds = Math.max(0, Math.floor(ms / SECOND));
  const minutesAndSeconds = `${pad(Math.floor(seconds / 60) % 60)}:${pad(seconds % 60)}`;
  return seconds < 3600 ? minutesAndSeconds : `${Math.floor(seconds / 3600)}:${minutesAndSeconds}`;
}
