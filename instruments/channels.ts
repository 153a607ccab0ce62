import type { Channel, Quantity } from '@/types/quantity';
import type { InstrumentChannel } from './link';

const LABELS = {
  temperature: ['Temperature', 'temperature'],
  airTemperature: ['Air temperature', 'temperature'],
  surfaceTemperature: ['Surface temperature', 'temperature'],
  suctionTemperature: ['Suction line', 'temperature'],
  liquidTemperature: ['Liquid line', 'temperature'],
  pressure: ['Gauge pressure', 'pressure'],
  lowPressure: ['Low side, gauge', 'pressure'],
  highPressure: ['High side, gauge', 'pressure'],
  smallPressure: ['Differential pressure', 'smallPressure'],
  airPressure: ['Air pressure', 'airPressure'],
  vacuum: ['Vacuum', 'vacuum'],
  running: ['Pump', 'onOff'],
  mass: ['Weight', 'mass'],
  current: ['Current', 'current'],
  velocity: ['Air speed', 'velocity'],
  volumeFlow: ['Volume flow', 'volumeFlow'],
  humidity: ['Humidity', 'humidity'],
  illuminance: ['Light', 'illuminance'],
  uv: ['UV index', 'uvIndex'],
  co2: ['CO₂', 'concentration'],
  tpm: ['TPM', 'percent'],
  flueTemperature: ['Flue gas', 'temperature'],
  combustionAir: ['Combustion air', 'temperature'],
  flueDewPoint: ['Flue dew point', 'temperature'],
  o2: ['O₂', 'percent'],
  co2Percent: ['CO₂', 'percent'],
  co: ['CO', 'concentration'],
  coUndiluted: ['CO undiluted', 'concentration'],
  no: ['NO', 'concentration'],
  draught: ['Draught', 'smallPressure'],
  lambda: ['Lambda', 'number'],
  loss: ['Flue loss', 'percent'],
  efficiency: ['Efficiency', 'percent'],
} satisfies Record<string, [string, Quantity]>;

export type ChannelKey = keyof typeof LABELS;

/** Drivers, demos and roles share these keys, so that a role can be matched to an instrument automatically. */
export const CHANNELS = Object.fromEntries(
  Object.entries(LABELS).map(([key, [label, quantity]]) => [key, { key, label, quantity }]),
) as Record<ChannelKey, Channel>;

const channels = (...keys: ChannelKey[]): Channel[] => keys.map((key) => CHANNELS[key]);

export const FLUE_GAS_CHANNELS = channels(
  'flueTemperature',
  'combustionAir',
  'flueDewPoint',
  'o2',
  'co2Percent',
  'co',
  'coUndiluted',
  'no',
  'draught',
  'lambda',
  'loss',
  'efficiency',
);

export const LOGGER_CHANNELS = channels('airTemperature', 'humidity', 'illuminance', 'uv', 'airPressure', 'co2');

export function sentEvery(intervalMs: number, sent: Channel[]): InstrumentChannel[] {
  return sent.map((channel) => ({ ...channel, intervalMs }));
}
