import type { Role } from '@/measurements/definition';
import type { Channel, Values } from '@/types/quantity';

export const GAS_PRESSURE: Role = {
  key: 'gasPressure',
  label: 'Gas pressure',
  quantity: 'smallPressure',
  optional: true,
  picks: ['hvacCompact/smallPressure', 'probe/smallPressure'],
};

/** One manometer reads the static, then the flow pressure. Either can have its own source instead, as when typed. */
export const MANOMETER: Role = { ...GAS_PRESSURE, group: 'Manometer', readOnly: true };
const OWN_SOURCE = {
  quantity: MANOMETER.quantity,
  group: MANOMETER.group,
  optional: true,
  typedLater: true,
  picks: [],
};
export const STATIC: Role = { ...OWN_SOURCE, key: 'staticPressure', label: 'Static pressure' };
export const FLOWING: Role = { ...OWN_SOURCE, key: 'flowPressure', label: 'Flow pressure' };
export const ROLES = [MANOMETER, STATIC, FLOWING];

export const DIFFERENCE: Channel = { key: 'delta_p', label: 'Delta P', quantity: 'smallPressure' };

export function compute({ staticPressure, flowPressure }: Values): Values {
  if (staticPressure === undefined || flowPressure === undefined) return {};
  return { [DIFFERENCE.key]: staticPressure - flowPressure };
}
