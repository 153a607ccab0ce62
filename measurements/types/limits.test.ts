import { allowedBand, NO_LIMITS } from './limits';
import { leak } from './refrigeration/leak/definition';
import { vacuum } from './refrigeration/vacuum';
import { thermography } from './thermography/definition';

const atLeast = (limitLow) => ({ limitLow, limitHigh: null });
const atMost = (limitHigh) => ({ limitLow: null, limitHigh });

test.each([
  [[atMost(8)], [null, 8]],
  [[atLeast(0)], [0, null]],
  [
    [atMost(8), atMost(5), NO_LIMITS],
    [null, 5],
  ],
  [
    [atLeast(2), atMost(8)],
    [2, 8],
  ],
  [[atLeast(18), atMost(8)], undefined],
  [[NO_LIMITS], undefined],
])('the limits %j allow %j', (limits, band) => {
  expect(allowedBand(limits)).toEqual(band);
});

test.each([
  ['a vacuum of at most 500 micron', vacuum.chart(null, { targetMicron: 500 }), [null, 500]],
  ['a drop of at most 0.5 from 30 bar', leak.chart({ start: { bar: 30 } }, { limitBar: 0.5 }), [29.5, null]],
  ['a surface under 70 % RH', thermography.chart({}, {}), [null, 70]],
])('%s is charted with an open side', (_name, { panels }, band) => {
  expect(panels.at(-1).band).toEqual(band);
});
