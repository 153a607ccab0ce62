import refrigerants from '@/assets/refrigerants.json';
import type { Units } from '@/types/quantity';
import { interpolate } from './interpolate';
import { METRIC, roundTo, toShown, toStored } from './units';

export interface Saturation {
  dewC: number;
  bubbleC: number;
}

export type TargetSuperheat = number | 'outOfRange' | 'useSubcooling';

export const REFRIGERANT_CODES: string[] = refrigerants.map(({ code }) => code);

const FAHRENHEIT: Units = { ...METRIC, temperature: 'F' };

/** Ignores case, spaces and hyphens, so that "r-410a" finds R410A. */
function lookupKey(code: string): string {
  return code.replace(/[\s\-‐‑–]/g, '').toUpperCase();
}

const TABLES = new Map(
  refrigerants.map(({ code, table }) => [
    lookupKey(code),
    { rows: table, pressures: table.map(([bar]) => bar ?? NaN) },
  ]),
);

/** Null outside the refrigerant's table. Throws on a code that has no table. */
export function saturation(code: string, absoluteBar: number): Saturation | null {
  const table = TABLES.get(lookupKey(code));
  if (!table) throw new RangeError(`There is no table for the refrigerant "${code}".`);
  const column = (index: number): number | null =>
    interpolate(table.pressures, absoluteBar, (row) => table.rows[row]?.[index]);
  const [dewC, bubbleC] = [column(1), column(2)];
  return dewC === null || bubbleC === null ? null : { dewC, bubbleC };
}

/** In K, for cooling with a fixed orifice. The formula and its limits are stated in °F. */
export function targetSuperheat(indoorWetBulbC: number, outdoorC: number): TargetSuperheat {
  const wetBulbF = toShown('temperature', indoorWetBulbC, FAHRENHEIT);
  const outdoorF = toShown('temperature', outdoorC, FAHRENHEIT);
  if (roundTo(outdoorF, 1) < 55 || roundTo(wetBulbF, 1) < 50 || roundTo(wetBulbF, 1) > 76) return 'outOfRange';
  const targetF = (3 * wetBulbF - 80 - outdoorF) / 2;
  return roundTo(targetF, 1) < 5 ? 'useSubcooling' : toStored('temperatureDifference', targetF, FAHRENHEIT);
}
