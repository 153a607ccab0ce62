import type { ChartSpec } from '@/charts/spec';
import { LOGGER_CHANNELS } from '@/instruments/channels';
import type { Overview } from '@/types/overview';
import { allowedBand } from '../types/limits';
import type { PointLimits } from './alarms';

/** One panel for each channel that has readings. */
export function historyChart(overview: Overview, points: PointLimits[]): ChartSpec {
  return {
    panels: LOGGER_CHANNELS.flatMap(({ key, label, quantity }) => {
      const line = overview.channels[key];
      if (!line) return [];
      const limits = points.filter((point) => point.quantity === quantity);
      const extremes = line.flatMap(([, low, , high]) => [low, high]);
      return [{ quantity, lines: [{ channel: key, label, style: 'result' }], band: allowedBand(limits, extremes) }];
    }),
  };
}
