import fc from 'fast-check';
import { advertised, startDriver } from '@/tests/support/driverSession';
import { FLUE_GAS_CHANNELS } from '../channels';
import { testo300 } from './testo300';
import { decodeDocument, decodePieceCount } from './testo300Document';

const SEEDED = { seed: 300, numRuns: 200 };
const NOTHING = Object.fromEntries(FLUE_GAS_CHANNELS.map(({ key }) => [key, null]));

const channel = (xmlid: string, unit: string, value: unknown, more = {}) => ({
  type: { name: 'CO₂', xmlid },
  unit: { xmlid: `UNIT_${unit}` },
  values: [{ value, exponent: 1, ...more }],
});
const documentOf = (...channels: unknown[]) => Buffer.from(JSON.stringify({ channels }));
const O2 = channel('O2', 'PERCENT', 4.5);

function slots(document: Buffer, size = 500) {
  const count = Math.ceil(document.length / size);
  const reads: Record<string, Uint8Array> = { 3000: Buffer.from(String(count)) };
  for (let at = 0; at < count; at++) reads[(0x3001 + at).toString(16)] = document.subarray(at * size, (at + 1) * size);
  return reads;
}
const startWith = (...channels: unknown[]) => startDriver(testo300, { reads: slots(documentOf(...channels)) });

test.each([
  ['testo 300 61234567', '61234567'],
  ['testo 300', null],
  ['testo 3000 61234567', null],
])('the name %s has the serial %s', (name, serial) => {
  expect(testo300.identify(advertised(name))).toBe(serial);
});

test('reads every channel in stored units, below zero too', async () => {
  const analyser = await startWith(
    channel('T_Flue', 'DEG_C', 142.5),
    channel('T_Air', 'DEG_C', -6.5, { description: '-6,5' }),
    channel('T_Dew', 'DEG_C', 54),
    O2,
    channel('CO2', 'PERCENT', 9.3),
    channel('CO_Dil', 'PPM', 0),
    channel('CO_Norm', 'PPM', 31),
    channel('NO_Dil', 'PPM', 18),
    channel('P_Draft', 'PA', -12.5),
    channel('Lambda', 'NONE', 1.27),
    channel('QAgr', 'PERCENT', -2.1),
    channel('Effg', 'PERCENT', 102.1),
  );
  expect(analyser.values()).toEqual({
    flueTemperature: 142.5,
    combustionAir: -6.5,
    flueDewPoint: 54,
    o2: 4.5,
    co2Percent: 9.3,
    co: 0,
    coUndiluted: 31,
    no: 18,
    draught: -0.125,
    lambda: 1.27,
    loss: -2.1,
    efficiency: 102.1,
  });
  expect(analyser.notice()).toBeNull();
  expect((await startWith(channel('P_Draft', 'MBAR', -0.2))).values().draught).toBe(-0.2);
});

test('asks for the MTU, reads 25 pieces in hexadecimal order, and never writes', async () => {
  const reads = slots(Buffer.from(documentOf(O2).toString().padEnd(248)), 10);
  const analyser = await startDriver(testo300, { reads });
  expect(analyser.calls.slice(0, 2)).toEqual(['mtu 512', 'read 3000']);
  expect([analyser.calls[11], analyser.calls.at(-1)]).toEqual(['read 300a', 'read 3019']);
  expect(analyser.values().o2).toBe(4.5);
  for (const count of ['25', '3', '0', 'x', '25']) {
    reads[3000] = Buffer.from(count);
    await analyser.tick();
  }
  expect(analyser.calls.filter((call) => call === 'read 3000')).toHaveLength(6);
  expect(analyser.timers.size).toBe(1);
  expect(analyser.written).toEqual([]);
  expect(testo300.actions).toBeUndefined();
});

test.each([
  [4294967295, {}],
  [undefined, {}],
  [null, {}],
  ['', {}],
  [0, { description: '----' }],
  [0, { description: '--,-' }],
  ...['invalid', 'overrange', 'underrange', 'empty'].map((status): [number, object] => [12, { status }]),
])('the value %s with %j is no reading', async (value, more) => {
  const analyser = await startWith(channel('P_Draft', 'PA', value, more), O2);
  expect(analyser.values()).toEqual({ ...NOTHING, o2: 4.5 });
});

test.each([
  ['T_Flue', 'DEG_F', 'Flue gas'],
  ['CO_Dil', 'MG_M3', 'CO'],
  ['CO2', 'PPM', 'CO₂'],
])('%s in %s gives a notice and no reading', async (xmlid, unit, label) => {
  const analyser = await startWith(channel(xmlid, unit, 90), O2);
  expect(analyser.values()).toEqual({ ...NOTHING, o2: 4.5 });
  expect(analyser.notice()).toContain(`unknown: ${label}.`);
});

test('a channel that the next document leaves out loses its value', async () => {
  const reads = slots(documentOf(O2, channel('CO_Dil', 'PPM', 40)));
  const analyser = await startDriver(testo300, { reads });
  expect(analyser.values().co).toBe(40);
  Object.assign(reads, slots(documentOf(O2)));
  await analyser.tick();
  expect(analyser.values()).toEqual({ ...NOTHING, o2: 4.5 });
});

test('one broken poll is discarded, three give a notice, and a whole one withdraws it', async () => {
  const reads = slots(documentOf(O2));
  const analyser = await startDriver(testo300, { reads });
  reads[3001] = documentOf(O2).subarray(0, 40);
  await analyser.tick();
  expect(analyser.samples).toHaveLength(1);
  await analyser.tick();
  await analyser.tick();
  expect([analyser.values(), analyser.notice()]).toEqual([NOTHING, expect.stringMatching(/no readable values/)]);
  reads[3001] = documentOf(O2);
  await analyser.tick();
  expect([analyser.values().o2, analyser.notice()]).toEqual([4.5, null]);
});

test('a split at any byte reads the same, and a cut-off document gives nothing', () => {
  const bytes = documentOf(O2);
  for (let cut = 0; cut < bytes.length; cut++) {
    expect(decodeDocument([bytes.subarray(0, cut), bytes.subarray(cut)])?.values.o2).toBe(4.5);
    expect(decodeDocument([bytes.subarray(0, cut)])).toBeNull();
  }
});

test('arbitrary bytes and arbitrary JSON neither throw nor give a reading', () => {
  const property = fc.property(fc.uint8Array(), fc.jsonValue({ maxDepth: 3 }), (noise, json) => {
    expect(decodePieceCount(noise) ?? 0).toBeLessThanOrEqual(25);
    expect(decodeDocument([noise])).toBeNull();
    const odd = documentOf(json, { ...channel('T_Air', 'DEG_C', 0), values: [json] }, O2);
    expect(decodeDocument([odd])?.values).toEqual({ ...NOTHING, o2: 4.5 });
  });
  fc.assert(property, SEEDED);
  expect(['26', '-1', '1e1', ''].map((text) => decodePieceCount(Buffer.from(text)))).toEqual([null, null, null, null]);
});
