import { getMatching } from '@/db/probeMatches';
import type { Definition, PointSettings } from '@/measurements/definition';
import { sourceKey } from '@/measurements/setup/sourceOptions';
import type { Format } from '@/physics/format';
import { joinParts } from '@/utils/text';
import { alternatives, keepReading } from './alternatives';
import { assess } from './assess';
import { compute, DELTA, roles } from './channels';
import { describe } from './describe';
import { check, fields } from './fields';
import { initialParams, liquidText, systemText, type DeltaTParams } from './params';
import type { DeltaTResult } from './result';
import { SYSTEMS } from './systems';
import { track } from './tracker';

function pointSettings(params: DeltaTParams, format: Format): PointSettings {
  const { system, targetLow, targetHigh, fluid, glycolPercent, heatSource, ratingKw } = params;
  const words = [
    systemText(params),
    `target ${format.range(DELTA.quantity, targetLow, targetHigh)}`,
    fluid !== 'water' && !SYSTEMS[system].air && liquidText(params),
    system === 'radiator' && ratingKw !== null && `rated ${format.text('smallPower', ratingKw)}`,
  ];
  return {
    params: { system, targetLow, targetHigh, fluid, glycolPercent, heatSource, ratingKw },
    text: joinParts(words, ', '),
  };
}

export const deltaT: Definition<DeltaTParams, DeltaTResult> = {
  type: 'deltaT',
  title: 'Delta T',
  purpose: 'Flow and return temperature, and their difference',
  icon: 'radiator',
  areas: ['heating', 'refrigeration'],
  initialParams,
  pointSettings,
  fields,
  adjustable: true,
  check,
  async prepare(db, params, { flow, return: back }) {
    return { ...params, matching: flow && back ? await getMatching(db, sourceKey(flow), sourceKey(back)) : null };
  },
  roles,
  computedChannels: () => [DELTA],
  compute,
  track,
  verdict: (result, params) => assess(result, params).verdict,
  milestone: ({ settlings }) => settlings,
  alternatives,
  clearedByPick: { fullOutput: null, onPipe: null },
  afterCorrection: keepReading,
  describe,
  tilesAboveChart: 2,
  chart({ window }, params) {
    const [flow, back] = roles(params);
    return {
      window: window ?? undefined,
      panels: [
        {
          quantity: flow.quantity,
          lines: [
            { channel: flow.key, label: flow.label, style: 'flow' },
            { channel: back.key, label: back.label, style: 'return' },
          ],
        },
        {
          quantity: DELTA.quantity,
          lines: [{ channel: DELTA.key, label: DELTA.label, style: 'result' }],
          band: [params.targetLow, params.targetHigh],
        },
      ],
    };
  },
};
