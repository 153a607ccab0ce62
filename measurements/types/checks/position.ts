import { atResolution, METRIC, positionIn, toShown, type Position } from '@/physics/units';
import type { Channel, Values } from '@/types/quantity';
import { hasLimits, type Limits } from '../limits';

const toFahrenheit = (celsius: number): number => toShown('temperature', celsius, { ...METRIC, temperature: 'F' });
const isWholeTenths = (degrees: number): boolean => Math.abs(degrees - atResolution('temperature', degrees)) < 0.001;

function wasSetInFahrenheit(limit: number | null): boolean {
  return limit !== null && !isWholeTenths(limit) && isWholeTenths(toFahrenheit(limit));
}

/**
 * Null without a reading or a limit. A limit set in °F is compared to 0.1 °F, whatever units are shown:
 * 134.9 °F and 135 °F both round to 57.2 °C, so in °C a reading of 134.9 °F would pass a minimum of 135 °F.
 */
export function positionOf({ key, quantity }: Channel, values: Values, limits: Limits): Position | null {
  const value = values[key];
  if (value === undefined || !hasLimits(limits)) return null;
  const { limitLow: low, limitHigh: high } = limits;
  if (quantity !== 'temperature' || ![low, high].some(wasSetInFahrenheit))
    return positionIn(quantity, value, low, high);
  const converted = (limit: number | null): number | null => (limit === null ? null : toFahrenheit(limit));
  return positionIn(quantity, toFahrenheit(value), converted(low), converted(high));
}
