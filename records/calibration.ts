import { z } from 'zod';
import { readNumber } from '@/physics/numberInput';
import type { Calibration } from '@/types/entities';
import type { Channel, Quantity, Units } from '@/types/quantity';
import type { Region } from '@/types/settings';
import { parseDate } from '@/utils/parseDate';
import { HOUR, isoDate, longDate, zoneOffset } from '@/utils/time';
import { LIMIT_QUANTITIES } from './point';

type ValueField = 'refValue' | 'readValue';
type CalibrationFields = Pick<Calibration, 'kind' | 'quantity' | 'doneAt' | 'note' | ValueField>;
type CalibrationTexts = Pick<Calibration, 'kind' | 'quantity'> & Record<'date' | 'note' | ValueField, string>;

export const CALIBRATION_KINDS = { calibration: 'Calibration', adjustment: 'Adjustment' } as const;

export const CALIBRATED_QUANTITIES: { value: Quantity; label: string }[] = [
  ...LIMIT_QUANTITIES,
  { value: 'vacuum', label: 'Vacuum' },
  { value: 'velocity', label: 'Air speed' },
  { value: 'mass', label: 'Weight' },
  { value: 'current', label: 'Current' },
];

// An earlier date is taken for a typing error.
const EARLIEST_DAY = '1990-01-01';

/** The quantity that all the channels share; undefined if they differ or there are none. */
export function onlyQuantity(channels: Channel[]): Quantity | undefined {
  const first = channels[0]?.quantity;
  return channels.every(({ quantity }) => quantity === first) ? first : undefined;
}

/** Reads a date as local noon, so that it is the same day in nearby time zones. Capped at `now`. */
function readDay(typed: string, { locale, timeZone }: Region, now: number): { doneAt: number } | { error: string } {
  const parsed = parseDate(typed, locale);
  if ('error' in parsed) return parsed;
  if (parsed.date > isoDate(now, timeZone)) return { error: 'The date must not be in the future.' };
  if (parsed.date < EARLIEST_DAY) return { error: 'That is too long ago. Check the year.' };
  const noon = Date.parse(parsed.date) + 12 * HOUR;
  return { doneAt: Math.min(now, noon - zoneOffset(noon, timeZone)) };
}

export function calibrationRules(
  units: Units,
  region: Region,
  now: () => number,
): z.ZodType<CalibrationFields, CalibrationTexts> {
  return z
    .object({
      kind: z.enum(['calibration', 'adjustment']),
      quantity: z.enum(CALIBRATED_QUANTITIES.map(({ value }) => value)),
      date: z.string(),
      refValue: z.string().trim(),
      readValue: z.string().trim(),
      note: z.string().trim(),
    })
    .transform(({ date, ...form }, context) => {
      function refuse(field: keyof CalibrationTexts, message: string): never {
        context.addIssue({ code: 'custom', path: [field], message });
        return z.NEVER;
      }
      function read(field: ValueField): number | null {
        if (form[field] === '') return null;
        const parsed = readNumber(form[field], { quantity: form.quantity }, units);
        return 'error' in parsed ? refuse(field, parsed.error) : parsed.value;
      }
      const day = readDay(date, region, now());
      const doneAt = 'error' in day ? refuse('date', day.error) : day.doneAt;
      return { ...form, doneAt, refValue: read('refValue'), readValue: read('readValue') };
    });
}

/** A calibration is valid up to and including its first anniversary. An adjustment does not renew it. */
export function calibrationStanding(
  newestFirst: Calibration[],
  now: number,
  timeZone: string,
): { due: boolean; text: string } {
  const last = newestFirst.find(({ kind }) => kind === 'calibration');
  if (!last) return { due: true, text: 'No calibration is recorded for this tester.' };
  const anniversary = isoDate(last.doneAt, timeZone).replace(/^\d+/, (year) => String(Number(year) + 1));
  const day = longDate(last.doneAt, timeZone);
  return isoDate(now, timeZone) > anniversary
    ? { due: true, text: `Calibration is due: the last was on ${day}, more than 12 months ago.` }
    : { due: false, text: `Last calibrated on ${day}.` };
}
