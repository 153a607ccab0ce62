import tables from '@/assets/liquids.json';
import { interpolate } from './interpolate';

export type Fluid = 'water' | 'ethyleneGlycol' | 'propyleneGlycol';

interface Circuit {
  fluid: Fluid;
  percentByVolume: number;
  flowC: number;
  returnC: number;
  litresPerMinute: number;
}

/**
 * kW = volume flow × density × specific heat × difference, with properties at the mean temperature (CoolProp).
 * Null outside the tables, and where either pipe is below the liquid's freezing point.
 */
export function heatOutputKw(circuit: Circuit, deltaK: number = circuit.flowC - circuit.returnC): number | null {
  const { flowC, returnC } = circuit;
  const liquid = tables.liquids.find(({ fluid }) => fluid === circuit.fluid);
  if (!liquid) return null;
  const percent = circuit.fluid === 'water' ? 0 : circuit.percentByVolume;
  const property = (grid: number[][]): number | null =>
    interpolate(liquid.percentByVolume, percent, (row) =>
      interpolate(liquid.tempC, (flowC + returnC) / 2, (column) => grid[row]?.[column]),
    );
  const freezingPercents = liquid.freezing.map(([at = 0]) => at);
  const freezingC = interpolate(freezingPercents, percent, (row) => liquid.freezing[row]?.[1]);
  const [density, specificHeat] = [property(liquid.densityKgM3), property(liquid.specificHeatJKgK)];
  if (freezingC === null || density === null || specificHeat === null) return null;
  if (Math.min(flowC, returnC) < freezingC) return null;
  return ((circuit.litresPerMinute / 60_000) * density * specificHeat * deltaK) / 1000;
}

/**
 * A radiator's output from its rating at 50 K over the room, with the usual exponent 1.3.
 * Null unless the radiator's mean temperature is above the room's.
 */
export function radiatorOutput(rating: number, flowC: number, returnC: number, roomC: number): number | null {
  const excessK = (flowC + returnC) / 2 - roomC;
  return excessK > 0 ? rating * (excessK / 50) ** 1.3 : null;
}
