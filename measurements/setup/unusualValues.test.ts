import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { doubtAbout, readTypedValues } from './readParams';

const FLOW = { key: 'flow', label: 'Flow', quantity: 'temperature', picks: [], usual: [0, 80] };

test.each([
  ['450', 'C', '450 °C is unusual here (0–80 °C). Is it right?'],
  ['-0.1', 'C', '−0.1 °C is unusual here (0–80 °C). Is it right?'],
  ['177', 'F', '177 °F is unusual here (32–176 °F). Is it right?'],
  ['80', 'C', undefined],
  ['176', 'F', undefined],
  ['32', 'F', undefined],
  ['hot', 'C', undefined],
])('%s °%s where 0–80 °C is usual asks: %s', (text, temperature, question) => {
  const units = { ...METRIC, temperature };
  const { values } = readTypedValues([FLOW], { flow: text }, units);
  expect(doubtAbout(FLOW, values.flow, createFormat(units))?.question).toBe(question);
});

test('a role without a usual range asks nothing', () => {
  expect(doubtAbout({ ...FLOW, usual: undefined }, 450, createFormat(METRIC))).toBeNull();
});
