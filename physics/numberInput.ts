import type { Quantity, Units } from '@/types/quantity';
import { parseNumber, type ParsedNumber } from '@/utils/parseNumber';
import { createFormat } from './format';
import { inPounds, parsePounds, poundsAndOunces } from './poundsAndOunces';
import { displayUnit, possibleRange, roundTo, toShown, toStored } from './units';

/** What a number field accepts, in stored units. `min` and `max` default to the quantity's possible range. */
export interface NumberRule {
  quantity: Quantity;
  min?: number;
  max?: number;
  /** The value must be greater than this. */
  above?: number;
}

const TOLERANCE = 1e-9;

function storedInRange(shown: number, rule: NumberRule, units: Units): ParsedNumber {
  const { quantity, above } = rule;
  const { min = possibleRange(quantity)[0], max = possibleRange(quantity)[1] } = rule;
  const value = toStored(quantity, shown, units);
  const format = createFormat(units);
  const mustBe = (relation: string, limit: number): ParsedNumber => ({
    error: `Must be ${relation} ${`${format.short(quantity, limit)} ${format.unit(quantity)}`.trim()}.`,
  });
  // A bound is rounded inwards, so that the number in the message is itself accepted.
  const { decimals, factor } = displayUnit(quantity, units);
  const inwards = (0.499 * 10 ** -decimals) / factor;
  if (above !== undefined && value <= above) return mustBe('more than', above);
  if (value < min - TOLERANCE) {
    const showsAsZero = format.short(quantity, min) === '0' && min > 0;
    return showsAsZero ? mustBe('more than', min) : mustBe('at least', min + inwards);
  }
  if (value > max + TOLERANCE) return mustBe('at most', max - inwards);
  return { value };
}

/** Reads typed text in the user's units as a stored value, or says why it cannot be. */
export function readNumber(text: string, rule: NumberRule, units: Units): ParsedNumber {
  // Only a unit shown to 3 decimals may take "4,000" as 4. In other units it more likely means 4000, even if too large.
  const hasThousandths = displayUnit(rule.quantity, units).decimals >= 3;
  const fits = hasThousandths ? (shown: number): boolean => 'value' in storedInRange(shown, rule, units) : undefined;
  const parsed = inPounds(rule.quantity, units) ? parsePounds(text, fits) : parseNumber(text, fits);
  return 'error' in parsed ? parsed : storedInRange(parsed.value, rule, units);
}

export function allowsNegative(rule: NumberRule, units: Units): boolean {
  return toShown(rule.quantity, rule.above ?? rule.min ?? possibleRange(rule.quantity)[0], units) < 0;
}

/** A stored value as a field's starting text, which `readNumber` accepts. */
export function numberText(quantity: Quantity, value: number | null | undefined, units: Units): string {
  if (value == null) return '';
  if (inPounds(quantity, units)) return `${poundsAndOunces(value, 2)} oz`;
  const text = String(roundTo(toShown(quantity, value, units), displayUnit(quantity, units).decimals + 1));
  return 'error' in parseNumber(text) ? `${text}0` : text;
}
