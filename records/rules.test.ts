import { METRIC } from '@/physics/units';
import { customerRules, customerTexts } from './customer';
import { pointRules, pointTexts } from './point';
import { siteRules, siteTexts } from './site';

const US = { temperature: 'F', pressure: 'psi', flow: 'cfm' };
const withEmail = (email) => customerRules.safeParse({ ...customerTexts(null), name: 'Sample Customer', email });
const newPoint = (texts) =>
  pointRules(null, METRIC).safeParse({ ...pointTexts(null, METRIC), name: 'Freezer', ...texts });

test.each(['', ' office@example.com ', "o'neil+hvac@mail.example.com", 'info@wärme.example'])(
  'accepts the address "%s"',
  (email) => {
    expect(withEmail(email).data.email).toBe(email.trim());
  },
);

test.each([
  'office',
  'office@example',
  'office@example,com',
  'a b@example.com',
  'a..b@example.com',
  'a@example.com.',
  'a@example.com\nBcc: b@example.com',
])('refuses the address %j', (email) => {
  expect(withEmail(email).error.issues).toMatchObject([{ path: ['email'] }]);
});

test('limits take a minus sign and a decimal comma', () => {
  expect(newPoint({ limitLow: '−22,5', limitHigh: '-18' }).data).toMatchObject({ limitLow: -22.5, limitHigh: -18 });
});

test('a low limit above the high one is refused, together with other mistakes', () => {
  const { issues } = newPoint({ name: ' ', limitLow: '5', limitHigh: '0' }).error;
  expect(issues.map(({ path }) => path[0])).toEqual(['name', 'limitHigh']);
});

test('editing in other units moves only the limit that was touched', () => {
  const point = {
    name: 'Line',
    category: 'hvac',
    quantity: 'pressure',
    limitLow: 1.23,
    limitHigh: 8,
    comment: '',
    control: null,
  };
  const saved = pointRules(point, US).parse({ ...pointTexts(point, US), limitHigh: '145' });
  expect(saved.limitLow).toBe(1.23);
  expect(saved.limitHigh).toBeCloseTo(9.997, 3);
});

test('only a food point is a control point', () => {
  expect(newPoint({ category: 'food', control: 'CCP' }).data.control).toBe('CCP');
  expect(newPoint({ category: 'climate', control: 'CCP' }).data.control).toBeNull();
});

test('an altitude is optional, and must be on land', () => {
  const at = (altitudeM, flow = 'm3h') =>
    siteRules(null, { flow }).safeParse({ ...siteTexts(null, { flow }), label: 'Sample site', altitudeM });
  expect(at('').data.altitudeM).toBeNull();
  expect(at('-4').data.altitudeM).toBe(-4);
  expect(at('5280', 'cfm').data.altitudeM).toBeCloseTo(1609.344);
  expect(at('16000').error.issues).toMatchObject([{ path: ['altitudeM'] }]);
});
