import { viewOf } from './bytes';

const FUNCTIONS = [
  'voltageDc',
  'voltageAc',
  'currentDc',
  'currentAc',
  'resistance',
  'capacitance',
  'frequency',
  'duty',
  'celsius',
  'fahrenheit',
  'diode',
  'continuity',
  'gain',
] as const;

const FRAME_SIZE = 6;
const OVERLOAD = 7;
const NO_PREFIX = 4;
const SIGN = 0x8000;
const FLAG = { hold: 1, relative: 2, lowBattery: 8, min: 16, max: 32 };

export interface OwonFrame {
  /** Null for a switch position that is not published. */
  measures: (typeof FUNCTIONS)[number] | null;
  /** Changes with the function, the prefix and the decimal point. */
  range: number;
  /** In the base unit, such as A and not mA. Null is overload. */
  value: number | null;
  /** False in the hold, relative, min and max modes. */
  live: boolean;
  lowBattery: boolean;
}

export function decodeOwonFrame(bytes: Uint8Array): OwonFrame | null {
  if (bytes.length !== FRAME_SIZE) return null;
  const view = viewOf(bytes);
  const range = view.getUint16(0, true);
  const flags = view.getUint16(2, true);
  const digits = view.getUint16(4, true);
  if (range >> 12 !== 0xf) return null;

  const decimals = range & 7;
  const prefix = (range >> 3) & 7;
  const readable = decimals !== OVERLOAD && prefix >= 1 && prefix <= 6;
  // Sign and magnitude, not two's complement.
  const signed = digits & SIGN ? SIGN - digits : digits;
  return {
    measures: FUNCTIONS[(range >> 6) & 0xf] ?? null,
    range,
    value: readable ? Number(`${signed}e${3 * (prefix - NO_PREFIX) - decimals}`) : null,
    live: !(flags & (FLAG.hold | FLAG.relative | FLAG.min | FLAG.max)),
    lowBattery: Boolean(flags & FLAG.lowBattery),
  };
}
