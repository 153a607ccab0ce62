import type { PanelSpec } from '@/charts/spec';
import type { Definition } from '@/measurements/definition';
import { allowedBand, checkLimits, verdictOf } from '../limits';
import { compute, DEW_POINT, ROLES, WET_BULB } from './channels';
import { describe } from './describe';
import { fields, initialParams, type ClimateParams } from './params';
import { positions, track, type ClimateResult } from './tracker';

const HUMID_AIR = ['airTemperature', 'humidity'];

export const climate: Definition<ClimateParams, ClimateResult> = {
  type: 'climate',
  title: 'Room climate',
  purpose: 'Temperature, humidity, dew point and wet bulb',
  icon: 'home-thermometer',
  areas: ['climate'],
  initialParams,
  fields,
  adjustable: true,
  check: checkLimits,
  roles: () => ROLES,
  computedChannels: () => [DEW_POINT, WET_BULB],
  computedFrom: { [DEW_POINT.key]: HUMID_AIR, [WET_BULB.key]: HUMID_AIR },
  compute,
  track,
  verdict: (result, params) => verdictOf(positions(result, params)),
  describe,
  chart: ({ spreads }, params) => ({
    panels: ROLES.filter(({ key }) => spreads[key]).map(({ key, label, quantity }): PanelSpec => {
      const lines: PanelSpec['lines'] = [
        { channel: key, label, style: quantity === 'temperature' ? 'flow' : 'result' },
      ];
      if (quantity === DEW_POINT.quantity && spreads[DEW_POINT.key]) {
        lines.push({ channel: DEW_POINT.key, label: DEW_POINT.label, style: 'return' });
      }
      return { quantity, lines, band: quantity === params.quantity ? allowedBand([params]) : undefined };
    }),
  }),
};
