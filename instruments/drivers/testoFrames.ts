import { viewOf } from './bytes';

export interface TestoFrame {
  opcode: number;
  seq: number;
  payload: Uint8Array;
}

export const OPCODE = {
  getProperty: 0x04,
  setProperty: 0x05,
  reply: 0x07,
  reading: 0x10,
  stream: 0x11,
  prepare: 0x20,
  hello: 0x56,
} as const;

const HEADER_SIZE = 8;
const CRC_SIZE = 2;
const MAX_BODY_SIZE = 512;
const NO_VALUE_STATUS = 0x08;

const u32 = (value: number): number[] => [0, 8, 16, 24].map((shift) => (value >>> shift) & 0xff);

/** CRC-16/MODBUS. Over bytes that end with their own CRC it gives 0. */
export function crc16(bytes: Iterable<number>): number {
  let crc = 0xffff;
  for (const byte of bytes) {
    crc ^= byte;
    for (let bit = 0; bit < 8; bit++) crc = crc & 1 ? (crc >>> 1) ^ 0xa001 : crc >>> 1;
  }
  return crc;
}

function withCrc(bytes: number[]): number[] {
  return [...bytes, ...u32(crc16(bytes)).slice(0, CRC_SIZE)];
}

export function encodeFrame(opcode: number, seq: number, payload: number[] = []): Uint8Array {
  const body = payload.length > 0 ? withCrc(payload) : [];
  return Uint8Array.from([...withCrc([opcode, seq, ...u32(body.length)]), ...body]);
}

export function encodeString(text: string): number[] {
  return [...u32(text.length), ...[...text].map((letter) => letter.charCodeAt(0))];
}

/** The string that a payload begins with, and the bytes after it. */
export function decodeString(payload: Uint8Array): { text: string; rest: Uint8Array } | null {
  if (payload.length < 4) return null;
  const end = 4 + viewOf(payload).getUint32(0, true);
  if (end > payload.length) return null;
  return { text: String.fromCharCode(...payload.subarray(4, end)), rest: payload.subarray(end) };
}

/** Decodes a reading that the probe sent unasked. `name` is the probe's own, and a null value is "no reading". */
export function decodeReading({ opcode, payload }: TestoFrame): { name: string; value: number | null } | null {
  const named = opcode === OPCODE.reading ? decodeString(payload) : null;
  if (!named) return null;
  const { text: name, rest } = named;
  if (name === 'ButtonClick') return { name, value: rest[0] ?? null };
  if (rest.length < 4) return { name, value: null };
  const value = viewOf(rest).getFloat32(0, true);
  return { name, value: Number.isFinite(value) && rest[5] !== NO_VALUE_STATUS ? value : null };
}

/** Takes a byte stream in pieces of any size, and returns the frames that each piece completes. */
export function createFrameDecoder(): (piece: Uint8Array) => TestoFrame[] {
  let pending = new Uint8Array(0);
  return (piece) => {
    const frames: TestoFrame[] = [];
    let bytes = Uint8Array.from([...pending, ...piece]);
    while (bytes.length >= HEADER_SIZE) {
      const size = viewOf(bytes).getUint32(2, true);
      const headerFits = size <= MAX_BODY_SIZE && crc16(bytes.subarray(0, HEADER_SIZE)) === 0;
      if (headerFits && bytes.length < HEADER_SIZE + size) break;
      const body = bytes.subarray(HEADER_SIZE, HEADER_SIZE + size);
      const whole = headerFits && (size === 0 || crc16(body) === 0);
      if (whole) frames.push({ opcode: bytes[0]!, seq: bytes[1]!, payload: body.slice(0, -CRC_SIZE) });
      bytes = bytes.subarray(whole ? HEADER_SIZE + size : 1);
    }
    pending = bytes.slice();
    return frames;
  };
}
