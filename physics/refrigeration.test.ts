import { createFormat } from './format';
import { numberText, readNumber } from './numberInput';
import { ambientAt, compensatedBar, micronToPascal } from './pressure';
import { saturation, targetSuperheat } from './refrigerants';
import { METRIC } from './units';

const US = { temperature: 'F', pressure: 'psi', flow: 'cfm' };
const celsius = (fahrenheit) => (fahrenheit - 32) / 1.8;

test.each(['R410A', 'r410a', 'R-410A', ' R 410a '])('%s evaporates at 3.9 °C at 8.0 bar gauge', (code) => {
  expect(saturation(code, 9.01325).dewC).toBeCloseTo(3.9, 1);
});

test('a table is never clamped, and an unknown code is named', () => {
  for (const bar of [74, 0, -1, NaN, Infinity]) expect(saturation('R744', bar)).toBeNull();
  expect(() => saturation('R438A', 5)).toThrow('no table for the refrigerant "R438A"');
});

test('ambient pressure follows the standard atmosphere', () => {
  expect(ambientAt(0)).toBe(1013.25);
  expect(ambientAt(2000)).toBeCloseTo(794.95, 1);
});

test('compensation acts on the absolute pressure', () => {
  // 31.01325 bar × 283.15 / 293.15 = 29.95532 bar absolute.
  expect(compensatedBar(28.94207, 10, 20, 1013.25)).toBeCloseTo(30, 4);
});

test('500 micron is 66.7 Pa', () => expect(micronToPascal(500)).toBeCloseTo(66.7, 1));

test.each([
  [63, 85, expect.closeTo(6.67, 2)],
  [60, 90, expect.closeTo(2.78, 2)],
  [60, 91, 'useSubcooling'],
  [50, 55, expect.closeTo(4.17, 2)],
  [76, 100, expect.closeTo(13.33, 2)],
  [63, 54.9, 'outOfRange'],
  [49.9, 55, 'outOfRange'],
  [76.1, 100, 'outOfRange'],
])('target superheat at %d °F wet bulb and %d °F outdoors', (wetBulb, outdoor, expected) => {
  expect(targetSuperheat(celsius(wetBulb), celsius(outdoor))).toEqual(expected);
});

test('a weight shows in kg, or in pounds and ounces', () => {
  expect(createFormat(METRIC).text('mass', 2835)).toBe('2.835 kg');
  const shown = [2835, 453.5, -100, -0.1].map((grams) => createFormat(US).text('mass', grams));
  expect(shown).toEqual(['6 lb 4.0 oz', '1 lb 0.0 oz', '−0 lb 3.5 oz', '0 lb 0.0 oz']);
});

test.each(['6 lb 4 oz', '6LBS 4OZ.', '100 oz', ' lb 100 oz', '6,25', '6.25 lb'])('"%s" is 2835 g', (text) => {
  expect(readNumber(text, { quantity: 'mass' }, US).value).toBeCloseTo(2834.95, 1);
});

test('a weight survives its field, and nonsense is refused', () => {
  for (const grams of [2835, -100]) {
    expect(readNumber(numberText('mass', grams, US), { quantity: 'mass' }, US).value).toBeCloseTo(grams, 0);
  }
  for (const text of ['', 'lb oz', '6 4', '6 kg', '6 lb -4 oz', '6 lb 4']) {
    expect(readNumber(text, { quantity: 'mass' }, US)).toHaveProperty('error');
  }
});
