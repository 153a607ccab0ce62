import { kindsFor } from './areas';

const types = (category, lastParams = {}) => kindsFor({ category, lastParams }).map(({ type }) => type);

test('a point offers what was measured there, then its own kind, then all the rest', () => {
  expect(types('food')[0]).toBe('food');
  expect(types('oil', { climate: {} }).slice(0, 3)).toEqual(['climate', 'oil', 'deltaT']);
  expect(types('hvac', { vacuum: {} })).toHaveLength(13);
});
