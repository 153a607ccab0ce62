import { CHANNELS } from '@/instruments/channels';
import type { Field, Place, Role } from '@/measurements/definition';
import type { Bounds, Channel } from '@/types/quantity';
import { HIGH_SIDE, LOW_SIDE, type Side } from '../sides';
import { AMBIENT_FIELD, initialCircuit, REFRIGERANT_FIELD, type CircuitParams } from '../siteParams';

export type ChargeParams = CircuitParams & {
  mode: 'weight' | 'superheat' | 'subcooling';
  /** `targetG` is used when charging by weight, and `targetK` otherwise. */
  targetG: number | null;
  targetK: number | null;
};

export const SCALE: Role = { ...CHANNELS.mass, label: 'Scale', picks: ['scale/mass'] };
export const CHARGED: Channel = { key: 'charged', label: 'Charged', quantity: 'mass' };

export const TOLERANCE_G = 10;
const TOLERANCE_K = 1;

/** Null when charging by weight. */
export function sideOf({ mode }: ChargeParams): Side | null {
  return { weight: null, superheat: LOW_SIDE, subcooling: HIGH_SIDE }[mode];
}

export function targetBand(params: ChargeParams): Bounds {
  const [target, tolerance] = sideOf(params) ? [params.targetK, TOLERANCE_K] : [params.targetG, TOLERANCE_G];
  return [Number(target) - tolerance, Number(target) + tolerance];
}

export function roles(params: ChargeParams): Role[] {
  const side = sideOf(params);
  return side ? [side.pressure, side.line] : [SCALE];
}

/** The last target is not reused, since it was specific to one appliance and one visit. */
export function initialParams({ site }: Place, last: ChargeParams | null): ChargeParams {
  return { ...initialCircuit(site, last), mode: last?.mode ?? 'weight', targetG: null, targetK: null };
}

const MODE_FIELD: Field = {
  key: 'mode',
  label: 'Charge by',
  kind: 'choice',
  setupOnly: true,
  choices: [
    { value: 'weight', label: 'Weight' },
    { value: 'superheat', label: 'Superheat' },
    { value: 'subcooling', label: 'Subcooling' },
  ],
};

const WEIGHT_FIELD: Field = {
  key: 'targetG',
  label: 'Target charge',
  hint: 'Start with the valve closed: the charge counts from the scale’s first reading.',
  kind: 'number',
  quantity: 'mass',
  above: TOLERANCE_G,
  // Under a tonne, so that "1.000" kg can be read only one way.
  max: 999_000,
};

export function fields(params: ChargeParams): Field[] {
  if (!sideOf(params)) return [MODE_FIELD, WEIGHT_FIELD, REFRIGERANT_FIELD];
  const label = `Target ${params.mode}`;
  const target: Field = { key: 'targetK', label, kind: 'number', quantity: 'temperatureDifference', min: 1, max: 40 };
  return [MODE_FIELD, target, REFRIGERANT_FIELD, AMBIENT_FIELD];
}
