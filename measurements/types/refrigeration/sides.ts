import { CHANNELS } from '@/instruments/channels';
import type { Role } from '@/measurements/definition';
import { keyValue, type KeyValue, type Status } from '@/measurements/description';
import { PIPE_CLAMPS } from '@/measurements/setup/sourceOptions';
import type { Format } from '@/physics/format';
import { absoluteBar } from '@/physics/pressure';
import { saturation, type Saturation } from '@/physics/refrigerants';
import { positionIn } from '@/physics/units';
import type { Channel, Values } from '@/types/quantity';
import type { CircuitParams } from './siteParams';

/** The four roles below come from a digital manifold, or from two pressure probes and two pipe clamps. */
export const LOW_PRESSURE: Role = {
  ...CHANNELS.lowPressure,
  picks: ['manifold/lowPressure', 'probe/pressure'],
  takesLowest: true,
};
export const HIGH_PRESSURE: Role = { ...CHANNELS.highPressure, picks: ['manifold/highPressure', 'probe/pressure'] };
export const SUCTION_LINE: Role = {
  ...CHANNELS.suctionTemperature,
  picks: ['manifold/suctionTemperature', ...PIPE_CLAMPS],
  takesLowest: true,
};
export const LIQUID_LINE: Role = {
  ...CHANNELS.liquidTemperature,
  picks: ['manifold/liquidTemperature', ...PIPE_CLAMPS],
};

/** One side of the circuit: two readings, and the two values that follow from them. */
export interface Side {
  name: string;
  abbreviation: string;
  pressure: Role;
  line: Role;
  saturated: Channel;
  difference: Channel;
  point: keyof Saturation;
  /** difference = sign × (line − saturation). Adding refrigerant lowers it where this is 1, and raises it where -1. */
  sign: 1 | -1;
}

export const LOW_SIDE: Side = {
  name: 'low side',
  abbreviation: 'SH',
  pressure: LOW_PRESSURE,
  line: SUCTION_LINE,
  saturated: { key: 'evaporation', label: 'Evaporation', quantity: 'temperature' },
  difference: { key: 'superheat', label: 'Superheat', quantity: 'temperatureDifference' },
  point: 'dewC',
  sign: 1,
};

export const HIGH_SIDE: Side = {
  name: 'high side',
  abbreviation: 'SC',
  pressure: HIGH_PRESSURE,
  line: LIQUID_LINE,
  saturated: { key: 'condensation', label: 'Condensation', quantity: 'temperature' },
  difference: { key: 'subcooling', label: 'Subcooling', quantity: 'temperatureDifference' },
  point: 'bubbleC',
  sign: -1,
};

export const OUT_OF_RANGE = 'out of range';

export function computeSide(side: Side, values: Values, { refrigerant, ambientHPa }: CircuitParams): Values {
  const [gaugeBar, lineC] = [values[side.pressure.key], values[side.line.key]];
  if (gaugeBar === undefined) return {};
  const saturatedC = saturation(refrigerant, absoluteBar(gaugeBar, ambientHPa))?.[side.point];
  if (saturatedC === undefined) return {};
  const saturated = { [side.saturated.key]: saturatedC };
  return lineC === undefined ? saturated : { ...saturated, [side.difference.key]: side.sign * (lineC - saturatedC) };
}

function isOutOfRange(side: Side, values: Values): boolean {
  return side.pressure.key in values && !(side.saturated.key in values);
}

/** Why the side's value cannot be trusted: a badge, and the same in a sentence. */
export function sideProblem(
  side: Side,
  values: Values,
  refrigerant: string,
): { status: Status; finding: Status } | null {
  const warn = (status: string, finding: string): { status: Status; finding: Status } => ({
    status: { label: status, tone: 'warning' },
    finding: { label: finding, tone: 'warning' },
  });
  const { key, label, quantity } = side.difference;
  const difference = values[key];
  if (isOutOfRange(side, values)) {
    return warn('Out of range', `The ${side.name} pressure is out of range of the ${refrigerant} table.`);
  }
  if (difference === undefined || positionIn(quantity, difference, 0, null) !== 'below') return null;
  return warn('Check probes', `${label} is below 0: check probes and the choice of refrigerant.`);
}

/** A computed value of the side, with the note "out of range" if the pressure is outside the table. */
export function sideValue(side: Side, channel: Channel, values: Values, format: Format): KeyValue {
  return keyValue(channel, values[channel.key], format, isOutOfRange(side, values) ? OUT_OF_RANGE : undefined);
}

export function sideSummary(side: Side, values: Values, format: Format): string {
  const { key, quantity } = side.difference;
  return `${side.abbreviation} ${isOutOfRange(side, values) ? OUT_OF_RANGE : format.text(quantity, values[key])}`;
}
