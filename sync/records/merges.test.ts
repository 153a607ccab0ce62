import { mergeInstruments } from './merges';

const base = { kind: 'probe', model: 'Clamp', name: 'Flow', serial: '1', firmware: '1.0', laterField: '' };

test('new firmware on one phone keeps what the user changed on the other, in any field', () => {
  const [reconnected, edited] = [
    { ...base, firmware: '2.0' },
    { ...base, laterField: 'INV-7' },
  ];
  const both = { ...base, firmware: '2.0', laterField: 'INV-7' };
  expect([mergeInstruments(base, reconnected, edited), mergeInstruments(base, edited, reconnected)]).toEqual([
    both,
    both,
  ]);
});

test('two edits by the user are a conflict', () => {
  expect(mergeInstruments(base, { ...base, laterField: 'A' }, { ...base, laterField: 'B' })).toBeNull();
});
