import type { RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import { joinParts } from '@/utils/text';
import { clockSeconds, SECOND, shortDate } from '@/utils/time';
import { assess } from './assess';
import { DELTA, roles } from './channels';
import { findingsOf, STANDING_STATUS } from './findings';
import { FLOW_UNITS, liquidText, type DeltaTParams } from './params';
import type { DeltaTResult } from './result';
import { SYSTEMS } from './systems';

type Facts = RunFacts<DeltaTParams>;

const ADVICE_ONLY: Status = { label: 'Advice only', tone: 'neutral' };
const NOT_SETTLED: Status = {
  label: 'Stopped before it settled: these are the last values, with no verdict.',
  tone: 'warning',
};

function outputValues({ heatKw, radiatorKw }: DeltaTResult, params: DeltaTParams, format: Format): KeyValue[] {
  const { system, flowRate, flowUnit, ratingKw, roomC } = params;
  const values: KeyValue[] = [];
  if (heatKw !== null) {
    const label = SYSTEMS[system].cooling ? 'Cooling output' : 'Heat output';
    const note = `${flowRate} ${FLOW_UNITS[flowUnit].label} (typed), ${liquidText(params)}`;
    values.push(keyValue({ key: 'heat', label, quantity: 'power' }, heatKw, format, note));
  }
  if (radiatorKw !== null) {
    const note = `rated ${format.text('smallPower', ratingKw)}, room ${format.text('temperature', roomC)} (typed)`;
    values.push(
      keyValue({ key: 'radiator', label: 'Radiator output', quantity: 'smallPower' }, radiatorKw, format, note),
    );
  }
  return values;
}

function matchingNote({ params: { matching }, timeZone }: Facts, format: Format): string | undefined {
  if (!matching) return undefined;
  const offset = format.text(DELTA.quantity, matching.offsetK).replace(/^(?=\d)/, '+');
  return `${offset}, matched ${shortDate(matching.matchedAt, timeZone)}`;
}

function method({ window }: DeltaTResult, { endedAt, timeZone }: Facts): string | null {
  if (!window || endedAt === null) return null;
  return `steady mean of the ${(window.to - window.from) / SECOND} s to ${clockSeconds(window.to, timeZone)}`;
}

export function describe(result: DeltaTResult, run: Facts, format: Format): Description {
  const { params, endedAt } = run;
  const { standing } = assess(result, params);
  const system = SYSTEMS[params.system];
  const [flow, back] = roles(params);
  const outputs = outputValues(result, params, format);
  const matching = matchingNote(run, format);
  const status = STANDING_STATUS[standing];
  const steadiness: Status = result.steady
    ? { label: 'Steady', tone: 'good' }
    : { label: endedAt === null ? 'Settling' : 'Not steady', tone: endedAt === null ? 'neutral' : 'warning' };
  const cutShort = endedAt !== null && standing !== 'none' && !result.steady;
  // The live screen shows no details, so give the offset as a finding: it explains why ΔT is not flow minus return.
  const corrected: Status[] = matching && endedAt === null ? [{ label: `Offset ${matching}.`, tone: 'neutral' }] : [];

  return {
    values: [
      keyValue(DELTA, result.deltaK, format),
      keyValue(flow, result.flowC, format),
      keyValue(back, result.returnC, format),
      ...outputs,
    ],
    summary: joinParts(
      [`ΔT ${format.text(DELTA.quantity, result.deltaK)}`, outputs[0] && `${outputs[0].text} ${outputs[0].unit}`],
      ', ',
    ),
    target: format.range(DELTA.quantity, params.targetLow, params.targetHigh),
    gauge:
      result.deltaK === null
        ? undefined
        : { quantity: DELTA.quantity, value: result.deltaK, band: [params.targetLow, params.targetHigh] },
    statuses: [
      ...(system.air && result.steady ? [ADVICE_ONLY] : []),
      ...(status ? [status] : []),
      ...(standing === 'none' ? [] : [steadiness]),
    ],
    findings: [...findingsOf(result, standing, params, format), ...(cutShort ? [NOT_SETTLED] : []), ...corrected],
    details: [
      joinParts([system.label.toLowerCase(), system.cooling && `return minus ${flow.label.toLowerCase()}`], ', '),
      method(result, run),
      matching && `ΔT corrected for the ${flow.label.toLowerCase()} probe’s offset of ${matching}`,
    ].filter((detail) => typeof detail === 'string'),
    instrumentNotes: { flow: matching },
  };
}
