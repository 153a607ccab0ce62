import type { Quantity, Range, Units } from '@/types/quantity';

/** shown = stored × factor + offset */
interface DisplayUnit {
  symbol: string;
  decimals: number;
  factor: number;
  offset: number;
}

interface QuantityRules {
  stored: DisplayUnit;
  /** The unit shown instead when the setting is not metric. */
  us?: [setting: keyof Units, unit: DisplayUnit];
  /** Values outside this range are rejected as a broken sensor or a typing error. */
  possible: Range;
}

export const METRIC: Units = { temperature: 'C', pressure: 'bar', flow: 'm3h' };

// Conversion factors follow NIST Special Publication 811.
export const GRAMS_PER_POUND = 453.59237;
const PSI_PER_BAR = 14.503773773;
const BTU_PER_KWH = 3412.142;
const METRES_PER_FOOT = 0.3048;

function unit(symbol: string, decimals: number, factor: number = 1, offset: number = 0): DisplayUnit {
  return { symbol, decimals, factor, offset };
}

const RULES: Record<Quantity, QuantityRules> = {
  temperature: { stored: unit('°C', 1), us: ['temperature', unit('°F', 1, 1.8, 32)], possible: [-200, 1400] },
  temperatureDifference: { stored: unit('K', 1), us: ['temperature', unit('°F', 1, 1.8)], possible: [-1600, 1600] },
  pressure: { stored: unit('bar', 2), us: ['pressure', unit('psi', 1, PSI_PER_BAR)], possible: [-1.1, 250] },
  pressureDifference: { stored: unit('bar', 2), us: ['pressure', unit('psi', 1, PSI_PER_BAR)], possible: [-250, 250] },
  smallPressure: { stored: unit('mbar', 2), us: ['pressure', unit('inH₂O', 2, 0.401463)], possible: [-1100, 5000] },
  airPressure: { stored: unit('hPa', 1), us: ['pressure', unit('inHg', 2, 0.02953)], possible: [300, 1200] },
  vacuum: { stored: unit('micron', 0), possible: [0, 900_000] },
  humidity: { stored: unit('% RH', 1), possible: [0.001, 100] },
  velocity: { stored: unit('m/s', 2), us: ['flow', unit('fpm', 0, 60 / METRES_PER_FOOT)], possible: [0, 100] },
  volumeFlow: {
    stored: unit('m³/h', 0),
    us: ['flow', unit('cfm', 0, 1 / 60 / METRES_PER_FOOT ** 3)],
    possible: [0, 1e7],
  },
  length: { stored: unit('m', 3), us: ['flow', unit('in', 2, 12 / METRES_PER_FOOT)], possible: [0, 10_000] },
  // From the shore of the Dead Sea to above the highest town.
  altitude: { stored: unit('m', 0), us: ['flow', unit('ft', 0, 1 / METRES_PER_FOOT)], possible: [-450, 6000] },
  area: { stored: unit('m²', 4), us: ['flow', unit('ft²', 3, 1 / METRES_PER_FOOT ** 2)], possible: [0, 100] },
  mass: { stored: unit('kg', 3, 0.001), us: ['pressure', unit('lb', 3, 1 / GRAMS_PER_POUND)], possible: [-1e6, 1e6] },
  power: { stored: unit('kW', 2), us: ['temperature', unit('Btu/h', 0, BTU_PER_KWH)], possible: [-1e5, 1e5] },
  smallPower: { stored: unit('W', 0, 1000), us: ['temperature', unit('Btu/h', 0, BTU_PER_KWH)], possible: [0, 100] },
  // Electricity is metered in kW in every country.
  electricPower: { stored: unit('kW', 2), possible: [0, 1e5] },
  current: { stored: unit('A', 2), possible: [-2000, 2000] },
  percent: { stored: unit('%', 1), possible: [-20, 120] },
  concentration: { stored: unit('ppm', 0), possible: [0, 1e6] },
  illuminance: { stored: unit('lx', 0), possible: [0, 200_000] },
  duration: { stored: unit('min', 0), possible: [0, 1e6] },
  uvIndex: { stored: unit('', 1), possible: [0, 30] },
  onOff: { stored: unit('', 0), possible: [0, 1] },
  number: { stored: unit('', 2), possible: [-1e9, 1e9] },
};

export function displayUnit(quantity: Quantity, units: Units): DisplayUnit {
  const { stored, us } = RULES[quantity];
  return us && units[us[0]] !== METRIC[us[0]] ? us[1] : stored;
}

export function toShown(quantity: Quantity, stored: number, units: Units): number {
  const { factor, offset } = displayUnit(quantity, units);
  return stored * factor + offset;
}

export function toStored(quantity: Quantity, shown: number, units: Units): number {
  const { factor, offset } = displayUnit(quantity, units);
  return (shown - offset) / factor;
}

export function possibleRange(quantity: Quantity): Range {
  return RULES[quantity].possible;
}

export function isPossible(quantity: Quantity, value: number): boolean {
  const [low, high] = possibleRange(quantity);
  return value >= low && value <= high;
}

/** Rounds halves away from zero, ignoring binary noise, so 10.35 − 10.1 rounds as 0.25 does. */
export function roundTo(value: number, decimals: number): number {
  const scale = 10 ** decimals;
  const rounded = Math.round(Math.abs(value) * scale + 1e-7) / scale;
  return value < 0 && rounded !== 0 ? -rounded : rounded;
}

/** Rounds a stored value to its quantity's resolution. Verdicts compare these, so display units cannot alter them. */
export function atResolution(quantity: Quantity, value: number): number {
  const { decimals, factor } = RULES[quantity].stored;
  return roundTo(value, decimals + Math.round(Math.log10(factor)));
}

export type Position = 'below' | 'within' | 'above';

/** Where a value lies against inclusive limits; a null limit is open. */
export function positionIn(quantity: Quantity, value: number, low: number | null, high: number | null): Position {
  const rounded = atResolution(quantity, value);
  if (low !== null && rounded < atResolution(quantity, low)) return 'below';
  if (high !== null && rounded > atResolution(quantity, high)) return 'above';
  return 'within';
}
