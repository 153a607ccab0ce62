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

export const RADIATOR_EXPONENT = 1.3;

/** The mean of a radiator's excess over the room, which falls exponentially from flow to return. */
function logMeanExcess(flowK: number, returnK: number): number {
  return Math.abs(flowK - returnK) < 1e-9 ? flowK : (flowK - returnK) / Math.log(flowK / returnK);
}

/** Ratings "at ΔT 50" are taken at 75/65 °C in 20 °C (EN 442), which is a log-mean excess of 49.83 K. */
const RATED_EXCESS_K = logMeanExcess(55, 45);

/** A radiator's output from its rating. Null unless both pipes are warmer than the room. */
export function radiatorOutput(rating: number, flowC: number, returnC: number, roomC: number): number | null {
  if (Math.min(flowC, returnC) <= roomC) return null;
  return rating * (logMeanExcess(flowC - roomC, returnC - roomC) / RATED_EXCESS_K) ** RADIATOR_EXPONENT;
}
