import { panelOf } from '@/charts/spec';
import { resultRow, type Definition } from '@/measurements/definition';
import { computeSide } from '../sides';
import { circuitAtSite } from '../siteParams';
import { describe } from './describe';
import { CHARGED, fields, initialParams, roles, SCALE, sideOf, targetBand, type ChargeParams } from './params';
import { CLOSE_VALVE } from './prompt';
import { track, verdict, type ChargeResult } from './tracker';

export const charge: Definition<ChargeParams, ChargeResult> = {
  type: 'charge',
  title: 'Charging',
  purpose: 'By weight, superheat or subcooling',
  icon: 'gas-cylinder',
  areas: ['refrigeration'],
  initialParams,
  atSite: circuitAtSite,
  fields,
  adjustable: true,
  roles,
  computedChannels(params) {
    const side = sideOf(params);
    return side ? [side.saturated, side.difference] : [];
  },
  compute(values, params) {
    const side = sideOf(params);
    return side ? computeSide(side, values, params) : {};
  },
  track,
  verdict,
  milestone: ({ level }) => Number(level === 'within' || level === 'above'),
  safetyPrompt: CLOSE_VALVE,
  describe,
  parts: ({ t, amount }, params) => (sideOf(params) ? [] : resultRow(CHARGED, amount, t)),
  chart(_result, params) {
    const side = sideOf(params);
    return { panels: [side ? panelOf(side.difference, 'result', targetBand(params)) : panelOf(SCALE, 'result')] };
  },
};
