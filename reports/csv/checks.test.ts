import { listCheckMonths } from '@/measurements/saved/haccpMonths';
import { oil } from '@/measurements/types/checks/definition';
import { createKitchen } from '@/tests/support/kitchen';
import { buildContent } from '../content';
import { idsOfPeriod } from '../selection';
import { firstCsvRows } from './file';

const SETTINGS = {
  units: { temperature: 'F', pressure: 'psi', flow: 'cfm' },
  company: { name: 'Sample Ltd', details: '', logoPath: null },
  engineer: '',
  paper: 'a4',
  csvStyle: 'semicolon',
};

test('a month of checks is a CSV of its local days, with verdicts, comments as text and demo data marked', async () => {
  const kitchen = await createKitchen(Date.parse('2027-03-01T12:00Z'));
  const context = { ...kitchen.context, region: () => ({ locale: 'en-GB', timeZone: 'Europe/Berlin' }) };
  const at = (time) => Date.parse(`${time}+01:00`);
  const demo = { kind: 'demo', instrumentId: 'demo-oil', channel: 'tpm', name: 'Tester', serial: '1' };
  await kitchen.check('fridge', { temperature: 1 }, { t: at('2026-12-31T23:59:59') });
  await kitchen.check('freezer', { temperature: -20 }, { t: at('2027-01-01T00:00:00') });
  await kitchen.check('fridge', { temperature: 7 }, { t: at('2027-01-15T08:00:00'), comment: '=1+1; "moved"\nto bin' });
  const reading = { t: at('2027-01-31T23:59:59'), values: { tpm: 12.5 }, sources: { tpm: demo } };
  await kitchen.check('fryer', {}, { definition: oil, reading });
  await kitchen.check('fridge', { temperature: 2 }, { t: at('2027-02-01T00:00:00') });

  const [, { from, to, checks }] = await listCheckMonths(context.db, 'kitchen', 'Europe/Berlin');
  const ids = await idsOfPeriod(context, { siteId: 'kitchen', from, to, types: 'food,oil' });
  const content = await buildContent(context, ids, SETTINGS);
  const [header, ...rows] = await firstCsvRows(context.db, { ...content, number: '1', revision: 0 });
  const column = (name) => rows.map((row) => row[header.indexOf(name)]);

  expect(checks).toBe(3);
  expect(column('point')).toEqual(['Freezer', 'Fridge', 'Fryer']);
  expect(column('value')).toEqual(['-4,0', '44,6', '12,5']);
  expect(column('unit')).toEqual(['°F', '°F', '%']);
  expect(column('verdict')).toEqual(['pass', 'fail', 'pass']);
  expect(column('comment')).toEqual(['', `'=1+1; "moved"\nto bin`, '']);
  expect(column('source')).toEqual(['typed', 'typed', expect.stringMatching(/^Demo data/)]);
});
