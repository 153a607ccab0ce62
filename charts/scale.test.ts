import { clockTime } from '@/utils/time';
import { timeTicks } from './scale';

const BERLIN = 'Europe/Berlin';

// Berlin's clocks skip from 02:00 to 03:00 on 28 March 2027, and go back from 03:00 to 02:00 on 31 October.
test.each([
  ['2 h, spring', '2027-03-27T22:00+01:00', '2027-03-28T08:00+02:00', 5, '22:00 00:00 04:00 06:00 08:00'],
  ['2 h, autumn', '2027-10-31T00:00+02:00', '2027-10-31T07:30+01:00', 5, '00:00 02:00 04:00 06:00'],
  ['3 h, spring', '2027-03-27T21:00+01:00', '2027-03-28T09:00+02:00', 4, '21:00 00:00 03:00 06:00 09:00'],
  ['6 h, autumn', '2027-10-30T17:00+02:00', '2027-10-31T13:00+01:00', 4, '18:00 00:00 06:00 12:00'],
  ['a day, spring', '2027-03-27T00:00+01:00', '2027-03-30T00:00+02:00', 4, '00:00 00:00 00:00 00:00'],
  ['a day, autumn', '2027-10-30T00:00+02:00', '2027-11-02T00:00+01:00', 4, '00:00 00:00 00:00 00:00'],
  ['1 h, autumn', '2027-10-31T01:00+02:00', '2027-10-31T04:00+01:00', 4, '01:00 02:00 02:00 03:00 04:00'],
])('ticks stay on round local times across a clock change: %s', (_name, from, to, count, expected) => {
  const { ticks } = timeTicks([Date.parse(from), Date.parse(to)], count, BERLIN);
  expect(ticks.map((t) => clockTime(t, BERLIN)).join(' ')).toBe(expected);
});

test('a year’s ticks are all at midnight, though both its ends are in winter', () => {
  const { ticks } = timeTicks([Date.parse('2027-01-01'), Date.parse('2027-12-27')], 12, BERLIN);
  expect(ticks.map((t) => clockTime(t, BERLIN))).toEqual(Array(12).fill('00:00'));
});
