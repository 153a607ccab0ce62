import { mouldLevel, surfaceHumidity, type MouldLevel } from '@/physics/mould';
import type { Values } from '@/types/quantity';
import { AIR, ASSESSED_C, COLDEST, DIFFERENCE, HUMIDITY, SURFACE, SURFACE_HUMIDITY } from './channels';
import type { ThermographyParams } from './params';

function isAssessed(celsius: number | undefined): celsius is number {
  return celsius !== undefined && celsius >= ASSESSED_C.min && celsius <= ASSESSED_C.max;
}

/** Undefined when the air is not known or a temperature is out of range. */
export function humidityAt(surfaceC: number | undefined, air: Values): number | undefined {
  const [airC, humidity] = [air[AIR.key], air[HUMIDITY.key]];
  if (humidity === undefined || !isAssessed(airC) || !isAssessed(surfaceC)) return undefined;
  return surfaceHumidity(airC, humidity, surfaceC);
}

/** A thermal image is judged at its coldest point. */
export function computeThermography(values: Values, { frame }: ThermographyParams): Values {
  const humidity = humidityAt(values[(frame ? COLDEST : SURFACE).key], values);
  const [first, second] = frame?.between.map((key) => values[key]) ?? [];
  return {
    ...(humidity !== undefined && { [SURFACE_HUMIDITY.key]: humidity }),
    ...(first !== undefined && second !== undefined && { [DIFFERENCE.key]: first - second }),
  };
}

export function levelOf(humidityAtSurface: number | undefined): MouldLevel | null {
  return humidityAtSurface === undefined ? null : mouldLevel(humidityAtSurface);
}
