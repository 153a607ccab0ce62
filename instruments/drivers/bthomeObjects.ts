import { GRAMS_PER_POUND } from '@/physics/units';
import { integerAt } from './bytes';

/** A channel's key, or a fact about the sender itself, such as its battery level. */
export type BthomeName =
  | 'packetNumber'
  | 'battery'
  | 'voltage'
  | 'airTemperature'
  | 'humidity'
  | 'airPressure'
  | 'illuminance'
  | 'mass'
  | 'dewPoint'
  | 'co2'
  | 'velocity'
  | 'uv';

export interface BthomePacket {
  encrypted: boolean;
  onlyOnEvents: boolean;
  /** In the order sent, in stored units. */
  objects: { name: BthomeName; value: number }[];
}

const SIGNED = true;

const READ: Record<number, [name: BthomeName, size: number, stepsPerUnit: number, signed?: boolean]> = {
  0x00: ['packetNumber', 1, 1],
  0x01: ['battery', 1, 1],
  0x02: ['airTemperature', 2, 100, SIGNED],
  0x03: ['humidity', 2, 100],
  0x04: ['airPressure', 3, 100],
  0x05: ['illuminance', 3, 100],
  0x06: ['mass', 2, 0.1],
  0x07: ['mass', 2, 100 / GRAMS_PER_POUND],
  0x08: ['dewPoint', 2, 100, SIGNED],
  0x0c: ['voltage', 2, 1000],
  0x12: ['co2', 2, 1],
  0x2e: ['humidity', 1, 1],
  0x44: ['velocity', 2, 100],
  0x45: ['airTemperature', 2, 10, SIGNED],
  0x46: ['uv', 1, 10],
  0x57: ['airTemperature', 1, 1, SIGNED],
  0x58: ['airTemperature', 1, 1 / 0.35, SIGNED],
};

const span = (first: number, last: number): number[] => Array.from({ length: last - first + 1 }, (_, i) => first + i);

/** The object IDs that the app does not read, grouped by their value's size in bytes. */
const SKIPPED = new Map([
  [1, [0x09, ...span(0x0f, 0x11), ...span(0x15, 0x2d), 0x2f, 0x3a, 0x59, 0x60, 0x64, 0x65]],
  [
    2,
    [
      0x0d,
      0x0e,
      0x13,
      0x14,
      0x3c,
      0x3d,
      ...span(0x3f, 0x41),
      0x43,
      ...span(0x47, 0x4a),
      0x51,
      0x52,
      0x56,
      0x5a,
      ...span(0x5d, 0x5f),
      0x61,
      0xf0,
    ],
  ],
  [3, [0x0a, 0x0b, 0x42, 0x4b, 0xf2]],
  [4, [0x3e, ...span(0x4c, 0x50), 0x55, 0x5b, 0x5c, 0x62, 0x63, 0xf1]],
]);

function valueSize(id: number, firstByte: number): number | undefined {
  if (id === 0x53 || id === 0x54) return 1 + firstByte;
  if (id === 0x3b) return 2 + (firstByte & 0x1f);
  return READ[id]?.[1] ?? [...SKIPPED].find(([, ids]) => ids.includes(id))?.[0];
}

function objectsIn(data: Uint8Array): BthomePacket['objects'] {
  const objects: BthomePacket['objects'] = [];
  for (let at = 1; at + 1 < data.length;) {
    const [id = 0, firstByte = 0] = data.subarray(at, at + 2);
    const size = valueSize(id, firstByte);
    // Objects carry no length, so nothing after an unknown one can be trusted.
    if (size === undefined) break;
    const layout = READ[id];
    if (layout) {
      const [name, , stepsPerUnit, signed] = layout;
      const steps = integerAt(data, at + 1, size, signed);
      if (steps !== null) objects.push({ name, value: steps / stepsPerUnit });
    }
    at += 1 + size;
  }
  return objects;
}

/** Null unless the service data is of version 2. */
export function decodeBthome(data: Uint8Array): BthomePacket | null {
  const [flags = 0] = data;
  if (flags >> 5 !== 2) return null;
  const encrypted = (flags & 1) !== 0;
  return { encrypted, onlyOnEvents: (flags & 4) !== 0, objects: encrypted ? [] : objectsIn(data) };
}
