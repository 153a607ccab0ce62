import { panelOf } from '@/charts/spec';
import { resultRow, type Definition } from '@/measurements/definition';
import { NOTHING_COMPUTED } from '@/measurements/types/lastReading';
import { ambientAtSite } from '../siteParams';
import { describe, DROP } from './describe';
import { fields, initialParams, PRESSURE, roles, TEMPERATURE, type LeakParams } from './params';
import { track, verdict, type LeakResult } from './tracker';

export const leak: Definition<LeakParams, LeakResult> = {
  type: 'leak',
  title: 'Leak test',
  purpose: 'Pressure drop over a set time',
  icon: 'pipe-leak',
  areas: ['refrigeration'],
  initialParams,
  atSite: ambientAtSite,
  fields,
  adjustable: true,
  roles,
  ...NOTHING_COMPUTED,
  track,
  verdict,
  describe,
  parts: (result) => (result ? resultRow(DROP, result.dropBar, result.last.t) : []),
  chart(result, { compensate, limitBar }) {
    // The chart shows the uncompensated pressure, so the limit is shaded only when compensation is off.
    if (compensate) return { panels: [panelOf(PRESSURE, 'result'), panelOf(TEMPERATURE, 'flow')] };
    const startBar = result?.start.bar;
    return {
      panels: [panelOf(PRESSURE, 'result', startBar === undefined ? undefined : [startBar - limitBar, null])],
    };
  },
};
