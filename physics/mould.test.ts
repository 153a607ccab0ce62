import { mouldLevel, surfaceHumidity } from './mould';

// DIN 4108-2: in a room at 20 °C and 50 % RH, a surface at 12.6 °C has 80 % RH, and the dew point is 9.3 °C.
test.each([
  [20, 50],
  [12.6, 80],
  [9.3, 100],
])('a surface of %d °C in the standard room has %d percent', (surfaceC, expected) => {
  expect(surfaceHumidity(20, 50, surfaceC)).toBeCloseTo(expected, 0);
});

test.each([
  [69.9, 'safe'],
  [69.96, 'warning'],
  [70, 'warning'],
  [79.9, 'warning'],
  [80, 'risk'],
  [99.9, 'risk'],
  [100, 'condensation'],
  [130, 'condensation'],
])('%d percent is %s', (humidity, level) => {
  expect(mouldLevel(humidity)).toBe(level);
});
