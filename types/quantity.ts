/** What a number measures. Each quantity is stored in one unit, named in `physics/units.ts`. */
export type Quantity =
  | 'temperature'
  | 'temperatureDifference'
  | 'pressure'
  | 'pressureDifference'
  | 'smallPressure'
  | 'airPressure'
  | 'vacuum'
  | 'humidity'
  | 'velocity'
  | 'volumeFlow'
  | 'length'
  | 'altitude'
  | 'area'
  | 'mass'
  | 'power'
  | 'smallPower'
  | 'electricPower'
  | 'current'
  | 'percent'
  | 'concentration'
  | 'illuminance'
  | 'duration'
  | 'uvIndex'
  | 'onOff'
  | 'number';

export interface Units {
  temperature: 'C' | 'F';
  pressure: 'bar' | 'psi';
  flow: 'm3h' | 'cfm';
}

export interface Channel {
  key: string;
  label: string;
  quantity: Quantity;
}

/** Values by channel key, in stored units. A channel with no reading is absent. */
export type Values = Partial<Record<string, number>>;

/** Everything sampled at one instant. */
export interface Frame {
  t: number;
  values: Values;
}

export interface Span {
  from: number;
  to: number;
}

export type Range = readonly [low: number, high: number];

/** A range that may be open: a null side has no limit. */
export type Bounds = [low: number | null, high: number | null];
