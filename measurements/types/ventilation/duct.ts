import { panelOf } from '@/charts/spec';
import type { Definition } from '@/measurements/definition';
import { keyValue, type Status } from '@/measurements/description';
import { airFlow, sectionArea, type Section } from '@/physics/airFlow';
import {
  ADD_POINT_ADVICE,
  averageNote,
  AVERAGING_FIELD,
  countingLabel,
  countingOf,
  HOLDS_AS_POINTS,
  trackAverage,
  type Average,
  type Averaging,
} from './average';
import { AIR_SPEED, AREA, FLOW, MEAN_FLOW, MEAN_SPEED, readingNow } from './channels';
import { NO_SECTION, sectionFields, sectionText } from './section';

type DuctParams = Section & { averaging: Averaging };

interface DuctResult {
  velocity: Average;
  flow: number | null;
}

export const volumeFlow: Definition<DuctParams, DuctResult> = {
  type: 'volumeFlow',
  title: 'Volume flow',
  purpose: 'Air flow in a round or rectangular duct',
  icon: 'weather-windy',
  areas: ['ventilation'],
  initialParams: (_place, last) => last ?? { ...NO_SECTION, averaging: 'continuous' },
  fields: (params) => [...sectionFields(params), AVERAGING_FIELD],
  adjustable: true,
  roles: () => [AIR_SPEED],
  computedChannels: () => [FLOW],
  compute(values, params) {
    const flow = airFlow(values[AIR_SPEED.key] ?? null, params);
    return flow === null ? {} : { [FLOW.key]: flow };
  },
  track({ params, sources }) {
    const average = trackAverage(AIR_SPEED.key, countingOf(params, sources));
    return {
      ...average,
      result() {
        const velocity = average.result();
        return { velocity, flow: airFlow(velocity.mean, params) };
      },
    };
  },
  verdict: () => 'none',
  ...HOLDS_AS_POINTS,
  describe({ velocity, flow }, run, format) {
    const { params, sources, endedAt } = run;
    const counting = countingOf(params, sources);
    const findings: Status[] = [];
    if (flow === null && counting === 'multiPoint') {
      const none = 'No point was added. Change the averaging to continuous to use the readings.';
      findings.push(endedAt === null ? { label: ADD_POINT_ADVICE, tone: 'neutral' } : { label: none, tone: 'warning' });
    }
    return {
      values: [
        keyValue(MEAN_FLOW, flow, format, averageNote(velocity, counting)),
        ...readingNow(AIR_SPEED, run, format),
        keyValue(MEAN_SPEED, velocity.mean, format),
        keyValue(AREA, sectionArea(params), format),
      ],
      summary: flow === null ? 'No result' : format.text('volumeFlow', flow),
      target: null,
      statuses: [],
      findings,
      details: [`duct ${sectionText(params, format)}`, countingLabel(counting)],
    };
  },
  parts({ velocity: { mean, span }, flow }, params) {
    if (mean === null || !span) return [];
    const results = [
      { ...MEAN_SPEED, value: mean },
      { ...AREA, value: sectionArea(params) },
      { ...MEAN_FLOW, value: flow },
    ];
    return [{ name: '', span, results }];
  },
  chart: () => ({ panels: [panelOf(FLOW, 'result')] }),
};
