import { saturationPressure } from './humidAir';
import { atResolution } from './units';

export type MouldLevel = 'safe' | 'warning' | 'risk' | 'condensation';

/** The surface humidity, in % RH, at which each level starts. */
export const MOULD_FROM = { warning: 70, risk: 80, condensation: 100 } as const;

/** The % RH of room air at a surface's temperature. Not capped: over 100, the surface is below the dew point. */
export function surfaceHumidity(airC: number, humidity: number, surfaceC: number): number {
  return (humidity * saturationPressure(airC)) / saturationPressure(surfaceC);
}

export function mouldLevel(humidityAtSurface: number): MouldLevel {
  const shown = atResolution('humidity', humidityAtSurface);
  if (shown >= MOULD_FROM.condensation) return 'condensation';
  if (shown >= MOULD_FROM.risk) return 'risk';
  return shown >= MOULD_FROM.warning ? 'warning' : 'safe';
}
