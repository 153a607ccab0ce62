import { CHANNELS } from '@/instruments/channels';
import type { Field, Place } from '@/measurements/definition';
import type { Channel, Quantity } from '@/types/quantity';
import { limitFields, NO_LIMITS, type Limits } from '../limits';
import { ROLES } from './channels';

/** `quantity` is what the limits apply to. */
export type ClimateParams = Limits & { quantity: Quantity };

/** Limits belong to a point, so none are carried over from elsewhere. */
export function initialParams({ point }: Place): ClimateParams {
  if (!point || !ROLES.some(({ quantity }) => quantity === point.quantity)) {
    return { quantity: 'temperature', ...NO_LIMITS };
  }
  return { quantity: point.quantity, limitLow: point.limitLow, limitHigh: point.limitHigh };
}

export function limitedChannel(params: ClimateParams): Channel {
  return ROLES.find(({ quantity }) => quantity === params.quantity) ?? CHANNELS.airTemperature;
}

export function fields(params: ClimateParams): Field[] {
  const choices = ROLES.map(({ quantity, label }) => ({
    value: quantity,
    label,
    sets: quantity === params.quantity ? undefined : NO_LIMITS,
  }));
  return [
    { key: 'quantity', label: 'Limits apply to', kind: 'choice', choices },
    ...limitFields(limitedChannel(params).quantity, 'Without limits there is no verdict.'),
  ];
}
