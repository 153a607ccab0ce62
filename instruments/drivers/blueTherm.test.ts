import fc from 'fast-check';
import { advertised, startDriver } from '@/tests/support/driverSession';
import {
  blueThermSerial,
  decodeEvent,
  decodeSettings,
  decodeTemperature,
  rayTempBlue,
  thermapenBlue,
  thermaQBlue,
} from './blueTherm';

test.each([
  ['12345678 ThermaQ Blue', '12345678'],
  ['12345678 THERMAQBLUE', '12345678'],
  ['12345678 RayTempBlue', null],
  ['ThermaQ Blue', null],
  [null, null],
])('the name %s has the ThermaQ serial %s', (name, serial) => {
  expect(blueThermSerial({ name }, 'ThermaQ Blue')).toBe(serial);
});

test.each([
  ['00000000', 0],
  ['0000807f', null],
  ['d7b7ac', null],
])('the bytes %s are %s °C', (hex, celsius) => {
  expect(decodeTemperature(Buffer.from(hex, 'hex'))).toBe(celsius);
});

test('arbitrary or cut-off bytes neither throw nor give a value that is not finite', () => {
  const property = fc.property(fc.uint8Array({ maxLength: 9 }), (bytes) => {
    const numbers = [decodeTemperature(bytes), decodeSettings(bytes)?.intervalS, decodeEvent(bytes)];
    expect(numbers.every((value) => Number.isFinite(value ?? 0))).toBe(true);
  });
  fc.assert(property, { seed: 376, numRuns: 300 });
});

describe.each([
  { driver: thermaQBlue, name: 'ThermaQBlue', key: 'input1' },
  { driver: thermapenBlue, name: 'Thermapen Blue', key: 'temperature' },
  { driver: rayTempBlue, name: 'RayTempBlue', key: 'surfaceTemperature' },
])('$name', ({ driver, name, key }) => {
  const hex = (text: string) => Buffer.from(text, 'hex');
  const FROZEN = hex('000094c1');
  const start = (settings: string) => startDriver(driver, { reads: { d709: hex(settings), d701: FROZEN } });

  test('is known by its name', () => {
    expect(driver.identify(advertised(`12345678 ${name}`))).toBe('12345678');
  });

  test('reads below zero, and "no reading" replaces the value', async () => {
    const thermometer = await start('00010000000011');
    await thermometer.notify('d701', FROZEN);
    expect(thermometer.values()[key]).toBe(-18.5);
    await thermometer.notify('d701', hex('ffffffff'));
    expect(thermometer.values()[key]).toBeNull();
  });

  test('takes a reading on its button, and on no other event', async () => {
    const thermometer = await start('00000000000011');
    await thermometer.notify('d705', hex('0200'));
    expect(thermometer.values()).toEqual({});
    await thermometer.notify('d705', hex('0100'));
    expect(thermometer.values()[key]).toBe(-18.5);
  });

  test.each([
    ['01010000000011', /Set this instrument to °C/],
    ['00', /could not be read/],
  ])('gives no reading with the settings %s', async (settings, notice) => {
    const thermometer = await start(settings);
    await thermometer.notify('d701', FROZEN);
    expect([thermometer.values()[key], thermometer.notice()]).toEqual([null, expect.stringMatching(notice)]);
  });
});
