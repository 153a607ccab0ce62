import { z } from 'zod';
import { numberText } from '@/physics/numberInput';
import { atResolution } from '@/physics/units';
import type { MeasurementPoint } from '@/types/entities';
import type { Quantity, Units } from '@/types/quantity';
import { readOptional, text } from './fields';

type Limit = 'limitLow' | 'limitHigh';
type PointFields = Pick<
  MeasurementPoint,
  'name' | 'category' | 'quantity' | Limit | 'comment' | 'control' | 'radiator'
>;
type PointTexts = Omit<PointFields, Limit> & Record<Limit, string>;

export const POINT_CATEGORIES: { value: MeasurementPoint['category']; label: string; quantity: Quantity }[] = [
  { value: 'hvac', label: 'Heating or cooling', quantity: 'temperature' },
  { value: 'climate', label: 'Indoor climate', quantity: 'temperature' },
  { value: 'food', label: 'Food', quantity: 'temperature' },
  { value: 'oil', label: 'Frying oil', quantity: 'percent' },
];

export const LIMIT_QUANTITIES: { value: Quantity; label: string }[] = [
  { value: 'temperature', label: 'Temperature' },
  { value: 'temperatureDifference', label: 'Temperature difference' },
  { value: 'humidity', label: 'Relative humidity' },
  { value: 'concentration', label: 'CO₂' },
  { value: 'illuminance', label: 'Light' },
  { value: 'uvIndex', label: 'UV index' },
  { value: 'airPressure', label: 'Air pressure' },
  { value: 'pressure', label: 'Gauge pressure' },
  { value: 'smallPressure', label: 'Gas or duct pressure' },
  { value: 'volumeFlow', label: 'Volume flow' },
  { value: 'percent', label: 'Polar matter in oil (TPM)' },
];

export const pointName = text.min(1, 'Enter a name for the point.');

export function pointTexts(point: MeasurementPoint | null, units: Units): PointTexts {
  const { name = '', category = 'hvac', quantity = 'temperature', comment = '', control = null } = point ?? {};
  const limitLow = numberText(quantity, point?.limitLow, units);
  const limitHigh = numberText(quantity, point?.limitHigh, units);
  return { name, category, quantity, limitLow, limitHigh, comment, control, radiator: point?.radiator ?? false };
}

export function pointRules(point: MeasurementPoint | null, units: Units): z.ZodType<PointFields, PointTexts> {
  const read = (form: PointTexts, limit: Limit): ReturnType<typeof readOptional> =>
    readOptional(
      form[limit],
      { quantity: form.quantity },
      units,
      point?.quantity === form.quantity ? point[limit] : null,
    );

  return z
    .object({
      name: pointName,
      category: z.enum(POINT_CATEGORIES.map(({ value }) => value)),
      quantity: z.enum(LIMIT_QUANTITIES.map(({ value }) => value)),
      limitLow: z.string(),
      limitHigh: z.string(),
      comment: text,
      control: z.enum(['CP', 'CCP']).nullable(),
      radiator: z.boolean(),
    })
    .superRefine((form, context) => {
      const refuse = (limit: Limit, message: string): void =>
        context.addIssue({ code: 'custom', path: [limit], message });
      const [low, high] = [read(form, 'limitLow'), read(form, 'limitHigh')];
      if (low.error) refuse('limitLow', low.error);
      if (high.error) refuse('limitHigh', high.error);
      if (low.value === null || high.value === null) return;
      if (atResolution(form.quantity, low.value) > atResolution(form.quantity, high.value)) {
        refuse('limitHigh', 'The high limit must not be below the low limit.');
      }
    })
    .transform((form) => ({
      ...form,
      limitLow: read(form, 'limitLow').value,
      limitHigh: read(form, 'limitHigh').value,
      control: form.category === 'food' ? form.control : null,
      radiator: form.category === 'hvac' && form.radiator,
    }));
}
