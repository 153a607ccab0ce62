import type { Role } from '@/measurements/definition';
import { PIPE_CLAMPS } from '@/measurements/setup/sourceOptions';
import type { Channel, Values } from '@/types/quantity';
import type { DeltaTParams } from './params';
import { SYSTEMS } from './systems';

const IN_AIR: Role['picks'] = ['probe/airTemperature', ...PIPE_CLAMPS];
export const DELTA: Channel = { key: 'delta_t', label: 'ΔT', quantity: 'temperatureDifference' };

export function roles({ system }: DeltaTParams): [flow: Role, back: Role] {
  const { air, usualC: usual } = SYSTEMS[system];
  const picks = air ? IN_AIR : PIPE_CLAMPS;
  return [
    { key: 'flow', label: air ? 'Supply' : 'Flow', quantity: 'temperature', picks, usual },
    { key: 'return', label: 'Return', quantity: 'temperature', picks, usual },
  ];
}

/** Only the difference is corrected for the probes' offset: flow and return stay as they were read. */
export function differenceOf(flowC: number, returnC: number, { system, matching }: DeltaTParams): number {
  const offsetK = matching?.offsetK ?? 0;
  return SYSTEMS[system].cooling ? returnC - flowC + offsetK : flowC - returnC - offsetK;
}

export function compute({ flow, return: back }: Values, params: DeltaTParams): Values {
  return flow === undefined || back === undefined ? {} : { delta_t: differenceOf(flow, back, params) };
}
