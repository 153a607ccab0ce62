import { allowedBand } from './limits';

test('a band with one limit reaches the farthest value that it allows', () => {
  expect(allowedBand([{ limitLow: null, limitHigh: 8 }], [2, 9])).toEqual([2, 8]);
  expect(allowedBand([{ limitLow: 18, limitHigh: null }], [17, 24])).toEqual([18, 24]);
});

test('it keeps a height when every value breaks the limit', () => {
  const [from, upperLimit] = allowedBand([{ limitLow: null, limitHigh: 8 }], [10, 12]);
  const [lowerLimit, to] = allowedBand([{ limitLow: 18, limitHigh: null }], [10, 12]);
  expect([upperLimit, lowerLimit]).toEqual([8, 18]);
  expect(from).toBeLessThan(8);
  expect(to).toBeGreaterThan(18);
});
