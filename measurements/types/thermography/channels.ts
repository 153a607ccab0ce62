import { CHANNELS } from '@/instruments/channels';
import type { Role } from '@/measurements/definition';
import type { NumberRule } from '@/physics/numberInput';
import type { Channel } from '@/types/quantity';

/** The temperatures for which a surface humidity is worked out. */
export const ASSESSED_C = { min: -45, max: 60 };

export const AIR: Role & NumberRule = {
  ...CHANNELS.airTemperature,
  ...ASSESSED_C,
  picks: ['hvacCompact/airTemperature', 'logger/airTemperature', 'probe/airTemperature'],
};
export const HUMIDITY: Role = {
  ...CHANNELS.humidity,
  picks: ['hvacCompact/humidity', 'logger/humidity', 'probe/humidity'],
};
export const SURFACE: Role & NumberRule = {
  ...CHANNELS.surfaceTemperature,
  ...ASSESSED_C,
  picks: ['irPenThermo/surfaceTemperature', 'thermalImager/surfaceTemperature'],
};

export const SURFACE_HUMIDITY: Channel = { key: 'surfaceHumidity', label: 'Surface humidity', quantity: 'humidity' };
export const DIFFERENCE: Channel = { key: 'deltaT', label: 'ΔT', quantity: 'temperatureDifference' };

function marker(key: string, label: string): Role {
  return { key, label, quantity: 'temperature', picks: [] };
}

export const COLDEST = marker('min', 'Min');
export const WARMEST = marker('max', 'Max');

export function spotRole(index: number): Role {
  return marker(`spot${index + 1}`, `Spot ${index + 1}`);
}

export function markerRoles(spotCount: number): Role[] {
  return [COLDEST, WARMEST, ...Array.from({ length: spotCount }, (_, index) => spotRole(index))];
}
