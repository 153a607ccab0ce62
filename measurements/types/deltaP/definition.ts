import type { PanelSpec } from '@/charts/spec';
import type { Definition } from '@/measurements/definition';
import { checkLimits, limitFields, NO_LIMITS, verdictOf, type Limits } from '../limits';
import { compute, DIFFERENCE, FLOWING, MANOMETER, ROLES, STATIC } from './channels';
import { describe, positions } from './describe';
import { track, type DeltaPResult } from './tracker';

export const deltaP: Definition<Limits, DeltaPResult> = {
  type: 'deltaP',
  title: 'Gas pressure',
  purpose: 'Static and flow pressure, and their difference (delta P)',
  icon: 'gauge',
  areas: ['heating'],
  initialParams({ point }) {
    if (point?.quantity === FLOWING.quantity && (point.limitLow ?? point.limitHigh) !== null) {
      return { limitLow: point.limitLow, limitHigh: point.limitHigh };
    }
    return (point?.lastParams.deltaP as Limits | undefined) ?? NO_LIMITS;
  },
  fields: () => limitFields(FLOWING.quantity, 'For the flow pressure. Without limits there is no verdict.'),
  adjustable: true,
  check: checkLimits,
  roles: () => ROLES,
  computedChannels: () => [DIFFERENCE],
  computedFrom: { [DIFFERENCE.key]: [STATIC.key, FLOWING.key] },
  compute,
  track,
  verdict: (result, limits) => verdictOf(positions(result, limits)),
  holdLabel: (_, sources) => (sources[MANOMETER.key] ? 'Take pressure' : null),
  milestone: ({ taken }) => taken.length,
  describe,
  // The CSV needs result rows, since the samples do not show which were taken as static and flow pressure.
  parts({ values, takenAt }) {
    if (takenAt === null) return [];
    const results = [STATIC, FLOWING, DIFFERENCE].map((channel) => ({
      ...channel,
      value: values[channel.key] ?? null,
    }));
    return [{ name: '', span: { from: takenAt, to: takenAt }, results }];
  },
  chart({ taken, awaited }) {
    const lines: PanelSpec['lines'] =
      taken.length + awaited.length > 0
        ? [{ channel: MANOMETER.key, label: MANOMETER.label, style: 'result' }]
        : [
            { channel: STATIC.key, label: STATIC.label, style: 'return' },
            { channel: FLOWING.key, label: FLOWING.label, style: 'flow' },
          ];
    return { panels: [{ quantity: DIFFERENCE.quantity, lines }] };
  },
};
