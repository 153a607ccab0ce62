import { layoutBars, type Bar } from '@/charts/bars';
import type { ResultPart, RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import { sectionArea } from '@/physics/airFlow';
import type { Format } from '@/physics/format';
import type { Channel } from '@/types/quantity';
import { countOf, joinParts } from '@/utils/text';
import { countingLabel, countingOf } from './average';
import { AREA, FLOW, MEAN_FLOW, MEAN_SPEED, readingNow } from './channels';
import type { DiffuserParams } from './diffuserList';
import { roleOf, type DiffuserResult, type MeasuredDiffuser } from './diffuserTracker';
import { sectionText } from './section';

const TOTAL: Channel = { ...FLOW, key: 'totalFlow', label: 'Total flow' };
const K_FACTOR: Channel = { key: 'kFactor', label: 'k-factor', quantity: 'number' };

/** What its flow was worked out from: "Ø 0.2 m · k 0.8 · 3.20 m/s". */
export function diffuserDetail(diffuser: MeasuredDiffuser, { method }: DiffuserParams, format: Format): string {
  if (method === 'hood') return '';
  const { kFactor, average } = diffuser;
  return joinParts([sectionText(diffuser, format), `k ${kFactor}`, average && format.text('velocity', average.mean)]);
}

function extremes(flows: number[], format: Format): KeyValue[] {
  if (flows.length < 2) return [];
  return [
    keyValue({ ...FLOW, key: 'lowestFlow', label: 'Lowest' }, Math.min(...flows), format),
    keyValue({ ...FLOW, key: 'highestFlow', label: 'Highest' }, Math.max(...flows), format),
  ];
}

export function describeDiffusers(
  { diffusers, total }: DiffuserResult,
  run: RunFacts<DiffuserParams>,
  format: Format,
): Description {
  const { params, sources, endedAt } = run;
  const flows = diffusers.flatMap(({ flow }) => flow ?? []);
  const counted = countOf(flows.length, 'diffuser');
  const unread = diffusers.length - flows.length;
  const leftOut: Status = {
    label: `The total leaves out ${countOf(unread, 'diffuser')} with no reading.`,
    tone: 'warning',
  };
  const bars = diffusers.map((diffuser): Bar => ({
    label: diffuser.name,
    detail: diffuserDetail(diffuser, params, format),
    value: diffuser.flow,
    text: format.text('volumeFlow', diffuser.flow),
  }));
  // A report may print a single reading as a log row, without the bars, so a lone diffuser goes in the details too.
  const sole = flows.length === 1 ? bars.find(({ value }) => value !== null) : undefined;
  return {
    values: [
      keyValue(TOTAL, total, format, counted),
      ...(endedAt === null ? readingNow(roleOf(params), run, format) : extremes(flows, format)),
    ],
    summary: total === null ? 'No result' : `${format.text('volumeFlow', total)} from ${counted}`,
    target: null,
    statuses: [],
    findings: endedAt !== null && unread > 0 ? [leftOut] : [],
    details: [
      params.method === 'hood' ? 'by flow hood' : 'by air speed',
      countingLabel(countingOf(params, sources)),
      ...(sole ? [joinParts([sole.label, sole.detail])] : []),
    ],
    figure: bars.length > 0 ? (width) => layoutBars('Flow of each diffuser', bars, width) : undefined,
  };
}

export function diffuserParts({ diffusers }: DiffuserResult, { method }: DiffuserParams): ResultPart[] {
  return diffusers.flatMap((diffuser) => {
    const { name, average, flow, kFactor } = diffuser;
    if (!average?.span) return [];
    const inputs = [
      { ...MEAN_SPEED, value: average.mean },
      { ...AREA, value: sectionArea(diffuser) },
      { ...K_FACTOR, value: kFactor, decimals: 3 },
    ];
    return { name, span: average.span, results: [...(method === 'hood' ? [] : inputs), { ...MEAN_FLOW, value: flow }] };
  });
}
