import { relativeFlow } from './flow';

// A flow is (log-mean excess)^1.3 ÷ drop. At 70 °C in 20 °C that is 30.22, 14.02 and 9.38 for drops of 5, 10 and 14 K.
test('a drop of 5 K against 10–14 K is 2.6 times the flow that is needed', () => {
  expect(relativeFlow(70, 5, 20, [10, 14])).toEqual({
    flow: expect.closeTo(30.22 / Math.sqrt(14.02 * 9.38), 1),
    within: expect.closeTo(Math.sqrt(14.02 / 9.38), 2),
  });
});

test.each([
  [70, 0, [10, 14]],
  [70, 55, [10, 14]],
  [18, 2, [10, 14]],
  [45, 5, [3, null]],
  [45, 5, [null, 8]],
  [45, 5, [0, 0]],
])('a flow of %d °C with a drop of %d K against %j still has a finite flow', (flowC, dropK, target) => {
  const { flow, within } = relativeFlow(flowC, dropK, 20, target);
  expect([flow > 0, flow < Infinity, within >= 1]).toEqual([true, true, true]);
});
