import { decodeEvent, decodeSettings, decodeTemperature } from '@/instruments/drivers/blueTherm';
import { decodeOwonFrame } from '@/instruments/drivers/owonFrame';
import { decodeDocument, decodePieceCount } from '@/instruments/drivers/testo300Document';
import { createFrameDecoder, decodeReading, decodeString, encodeFrame } from '@/instruments/drivers/testoFrames';
import { parseProbeName } from '@/instruments/drivers/testoProbe';
import { readShared } from '@/tests/support/reference';

interface Vector {
  protocol: string;
  hex: string;
  characteristic?: string;
  chunks?: string[];
  advertisement?: string;
  expected: Record<string, number | string | null>;
}

const vectors: Vector[] = readShared('instruments/vectors.json');
const bytesOf = (hex: string) => Uint8Array.from(Buffer.from(hex, 'hex'));
const piecesOf = ({ hex, chunks = [hex] }: Vector) => chunks.map(bytesOf);
const vectorsOf = (wanted: string) => vectors.filter(({ protocol }) => protocol === wanted);

/** Matches a number to as many decimals as the vector gives. */
const about = (value: unknown) =>
  value === null ? null : expect.closeTo(Number(value), String(value).split('.')[1]?.length ?? 4);

// No vector is skipped silently: one of an unforeseen shape fails in the last branch.

test.each(vectorsOf('testo-smart-probe'))('testo Smart Probe $hex', (vector) => {
  const { hex, expected } = vector;
  const frames = piecesOf(vector).flatMap(createFrameDecoder());
  if (vector.advertisement) {
    expect(parseProbeName({ name: Buffer.from(hex, 'hex').subarray(2).toString() })).toEqual(expected);
  } else if ('opcode' in expected) {
    expect(frames).toHaveLength(1);
    const { opcode, seq, payload } = frames[0]!;
    expect({ opcode, seq, text: decodeString(payload)?.text }).toEqual(expected);
    expect(decodeReading(frames[0]!)).toBeNull();
    expect(encodeFrame(opcode, seq, [...payload])).toEqual(bytesOf(hex));
  } else {
    const readings = Object.entries(expected).map(([key, value]) => ({ name: key.split('_')[0], value: about(value) }));
    expect(frames.map(decodeReading)).toEqual(readings);
  }
});

test.each(vectorsOf('testo-300'))('testo 300 $characteristic', (vector) => {
  if ('pieces' in vector.expected) {
    expect({ pieces: decodePieceCount(bytesOf(vector.hex)) }).toEqual(vector.expected);
  } else {
    const { values, notice } = decodeDocument(piecesOf(vector))!;
    expect(notice).toBeNull();
    expect({
      'T_Flue_°C': values.flueTemperature,
      'T_Air_°C': values.combustionAir,
      'O2_%': values.o2,
      P_Draft_Pa: values.draught! * 100,
    }).toEqual(Object.fromEntries(Object.entries(vector.expected).map(([key, value]) => [key, about(value)])));
  }
});

test.each(vectorsOf('eti-bluetherm'))('ETI BlueTherm "$hex"', ({ hex, expected }) => {
  const bytes = bytesOf(hex);
  if ('temperature_C' in expected) expect(decodeTemperature(bytes)).toEqual(about(expected.temperature_C));
  else if ('event' in expected) expect(decodeEvent(bytes)).toBe(expected.event);
  else expect(decodeSettings(bytes)).toEqual({ celsius: expected.displayUnit === 'C', intervalS: expected.interval });
});

test.each(vectorsOf('owon'))('Owon $hex', ({ hex, expected }) => {
  const { measures, value } = decodeOwonFrame(bytesOf(hex))!;
  expect([[measures, value]]).toEqual(Object.entries(expected).map(([key, wanted]) => [key.split('_')[0], wanted]));
});

test('no vector is of a protocol that neither this file nor sensorVectors.test.ts decodes', () => {
  const decoded = ['testo-smart-probe', 'testo-300', 'eti-bluetherm', 'owon', 'bluetooth-sig', 'ruuvi', 'bthome-v2'];
  expect(vectors.filter(({ protocol }) => !decoded.includes(protocol))).toEqual([]);
});
