import { METRIC } from '@/physics/units';
import { calibrationRules, onlyQuantity } from './calibration';

// 01:00 on 7 January in Auckland.
const NOW = Date.parse('2027-01-06T12:00:00Z');
const EMPTY = {
  kind: 'calibration',
  quantity: 'temperature',
  date: '2026-03-04',
  refValue: '',
  readValue: '',
  note: '',
};

const parse = (typed, { locale = 'de-DE', timeZone = 'Europe/Berlin', units = METRIC } = {}) =>
  calibrationRules(units, { locale, timeZone }, () => NOW).safeParse({ ...EMPTY, ...typed });

test.each(['2026-03-04', '4.3.26', '04/03/2026', ' 4 March 2026 '])('"%s" is noon of that day', (date) => {
  expect(parse({ date }).data).toMatchObject({
    doneAt: Date.parse('2026-03-04T11:00Z'),
    refValue: null,
    readValue: null,
  });
});

test('today is the phone’s today, and is not stored as a time still to come', () => {
  expect(parse({ date: '2027-01-07' }, { timeZone: 'Pacific/Auckland' }).data.doneAt).toBe(NOW);
  expect(parse({ date: '2027-01-07' }).error.issues[0].message).toMatch('future');
});

test('values are typed in the user’s units, and zero is a value', () => {
  const { data } = parse({ refValue: '32', readValue: '33,8' }, { units: { ...METRIC, temperature: 'F' } });
  expect(data.refValue).toBe(0);
  expect(data.readValue).toBeCloseTo(1);
});

test('every wrong field is named at once', () => {
  const { issues } = parse({ date: '4.3.1026', refValue: 'ice', readValue: '-300' }).error;
  expect(issues.map(({ path }) => path[0])).toEqual(['date', 'refValue', 'readValue']);
});

test('an instrument has one quantity only if its channels agree', () => {
  const of = (...quantities) => onlyQuantity(quantities.map((quantity) => ({ quantity })));
  expect([of('mass', 'mass'), of('pressure', 'temperature'), of()]).toEqual(['mass', undefined, undefined]);
});
