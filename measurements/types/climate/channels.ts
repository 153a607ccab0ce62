import { LOGGER_CHANNELS } from '@/instruments/channels';
import type { Role } from '@/measurements/definition';
import { dewPoint, wetBulb } from '@/physics/humidAir';
import type { Channel, Values } from '@/types/quantity';

const KINDS = ['logger', 'hvacCompact', 'onlineLogger', 'probe'] as const;

export const ROLES: Role[] = LOGGER_CHANNELS.map((channel) => ({
  ...channel,
  optional: true,
  group: 'Instrument',
  picks: KINDS.map((kind) => `${kind}/${channel.key}` as const),
}));

export const DEW_POINT: Channel = { key: 'dewPoint', label: 'Dew point', quantity: 'temperature' };
export const WET_BULB: Channel = { key: 'wetBulb', label: 'Wet bulb', quantity: 'temperature' };

export function compute({ airTemperature, humidity }: Values): Values {
  if (airTemperature === undefined || humidity === undefined) return {};
  const [dew, wet] = [dewPoint(airTemperature, humidity), wetBulb(airTemperature, humidity)];
  return { ...(dew !== null && { [DEW_POINT.key]: dew }), ...(wet !== null && { [WET_BULB.key]: wet }) };
}
