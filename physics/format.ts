import type { Quantity, Units } from '@/types/quantity';
import { inPounds, poundsAndOunces } from './poundsAndOunces';
import { displayUnit, roundTo, toShown } from './units';

export const NO_VALUE = '–';

type Maybe = number | null | undefined;

/** Turns stored values into text in the user's units. */
export interface Format {
  units: Units;
  /** "19.8" */
  number(quantity: Quantity, value: Maybe): string;
  /** "K" */
  unit(quantity: Quantity): string;
  /** The number and the unit separately. Unlike `number`, gives pounds with ounces: "2 lb 4.5" and "oz". */
  parts(quantity: Quantity, value: Maybe): { text: string; unit: string };
  /** "19.8 K" */
  text(quantity: Quantity, value: Maybe): string;
  /** "15" rather than "15.0", for limits. */
  short(quantity: Quantity, value: number): string;
  /** "15–25 K", "at most 5 °C", or null without limits. */
  range(quantity: Quantity, low: number | null, high: number | null): string | null;
}

export function withMinusSign(text: string): string {
  return text.replace('-', '−');
}

export function createFormat(units: Units): Format {
  const decimals = (quantity: Quantity): number => displayUnit(quantity, units).decimals;
  const rounded = (quantity: Quantity, value: number): number =>
    roundTo(toShown(quantity, value, units), decimals(quantity));
  const unit = (quantity: Quantity): string => displayUnit(quantity, units).symbol;
  const withUnit = (quantity: Quantity, text: string): string => `${text} ${unit(quantity)}`.trim();
  const short = (quantity: Quantity, value: number): string => withMinusSign(String(rounded(quantity, value)));

  function number(quantity: Quantity, value: Maybe): string {
    if (value == null) return NO_VALUE;
    if (quantity === 'onOff') return value ? 'On' : 'Off';
    return withMinusSign(rounded(quantity, value).toFixed(decimals(quantity)));
  }

  function parts(quantity: Quantity, value: Maybe): { text: string; unit: string } {
    if (value == null || !inPounds(quantity, units)) return { text: number(quantity, value), unit: unit(quantity) };
    return { text: withMinusSign(poundsAndOunces(value, 1)), unit: 'oz' };
  }

  return {
    units,
    parts,
    number,
    unit,
    short,
    text(quantity, value) {
      const shown = parts(quantity, value);
      return value == null ? NO_VALUE : `${shown.text} ${shown.unit}`.trim();
    },
    range(quantity, low, high) {
      if (low === null) return high === null ? null : withUnit(quantity, `at most ${short(quantity, high)}`);
      if (high === null) return withUnit(quantity, `at least ${short(quantity, low)}`);
      const [from, to] = [short(quantity, low), short(quantity, high)];
      return withUnit(quantity, from.startsWith('−') ? `${from} to ${to}` : `${from}–${to}`);
    },
  };
}
