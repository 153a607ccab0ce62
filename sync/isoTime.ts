import { z } from 'zod';

const ANY_SPELLING =
  /^(\d{4})-?(\d\d)-?(\d\d)[T ](\d\d):?(\d\d)(?::?(\d\d)(?:[.,](\d+))?)?(?:Z|([+-]\d\d)(?::?(\d\d))?)$/i;

/** Respells an ISO 8601 time as RFC 3339, which `Date.parse` reads alike on every phone. */
function inCommonSpelling(text: string): string {
  const parts = ANY_SPELLING.exec(text);
  if (!parts) return text;
  const [, year, month, day, hour, minute, second = '00', fraction, zoneHours, zoneMinutes = '00'] = parts;
  const zone = zoneHours ? `${zoneHours}:${zoneMinutes}` : 'Z';
  return `${year}-${month}-${day}T${hour}:${minute}:${second}${fraction ? `.${fraction}` : ''}${zone}`;
}

/** A time without a zone is refused: a wrong guess could let the earlier edit win a conflict. */
const REFUSAL = 'Not an ISO time with a zone, like 2027-01-31T09:30:00Z.';

export const isoTimeSchema = z
  .string(REFUSAL)
  .transform(inCommonSpelling)
  .pipe(z.iso.datetime({ offset: true, error: REFUSAL }).max(40));

/** The part of a millisecond that `Date.parse` drops. */
function finerPart(time: string): number {
  return Number(`0.${/\.\d{3}(\d+)/.exec(time)?.[1] ?? 0}`);
}

/** Positive if the first is later, and 0 for the same instant. */
export function compareTimes(first: string, second: string): number {
  return Date.parse(first) - Date.parse(second) || finerPart(first) - finerPart(second);
}
