import type { RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import { typedKeys } from '@/measurements/roles';
import type { Format } from '@/physics/format';
import { atResolution } from '@/physics/units';
import { SECOND } from '@/utils/time';
import { sideProblem, sideSummary, sideValue, type Side } from '../sides';
import { ambientDetail, otherRefrigerant } from '../siteParams';
import { CHARGED, SCALE, sideOf, targetBand, type ChargeParams } from './params';
import { promptOf } from './prompt';
import { HOLD_MS, type ChargeResult } from './tracker';

type Facts = RunFacts<ChargeParams>;

const WRONG_WAY: Status = {
  label: 'The scale moved the wrong way, past its start weight, so the amount charged is not known.',
  tone: 'warning',
};

function statusesOf({ level, complete, wrongWay }: ChargeResult, { endedAt }: Facts): Status[] {
  if (level === null) return [];
  if (level === 'above') return [{ label: 'Overcharged', tone: complete ? 'bad' : 'warning' }];
  if (complete) return [{ label: 'Target reached', tone: 'good' }];
  if (endedAt !== null) return [{ label: 'Not completed', tone: 'warning' }];
  if (wrongWay) return [{ label: 'Wrong way', tone: 'warning' }];
  return [{ label: level === 'within' ? 'In target' : 'Charging', tone: 'neutral' }];
}

function describeWeight(result: ChargeResult, run: Facts, format: Format): Description {
  const { amount, level, values } = result;
  const { targetG, refrigerant } = run.params;
  const overG = amount === null || targetG === null ? null : atResolution('mass', amount - targetG);
  const overshoot: Status = { label: `Overshoot: ${format.text('mass', overG)} more than the target.`, tone: 'bad' };
  const restName = overG !== null && overG > 0 ? 'Overshoot' : 'Remaining';
  return {
    values: [
      keyValue(CHARGED, amount, format),
      keyValue({ ...CHARGED, key: 'rest', label: restName }, overG === null ? null : Math.abs(overG), format),
      keyValue(SCALE, values[SCALE.key], format),
    ],
    summary: `${format.text('mass', amount)} of ${refrigerant}`,
    target: format.text('mass', targetG),
    statuses: statusesOf(result, run),
    findings: [...(level === 'above' ? [overshoot] : []), ...(result.wrongWay ? [WRONG_WAY] : [])],
    details: [`${refrigerant} by weight`, `target ${format.text('mass', targetG)}`],
  };
}

/** Hidden in a live run with typed values, where the count would not advance. The prompt gives a time instead. */
function heldValues({ heldMs }: ChargeResult, { sources, endedAt }: Facts): KeyValue[] {
  if (endedAt === null && typedKeys(sources).length > 0) return [];
  const text = String(Math.floor(heldMs / SECOND));
  return [{ key: 'held', label: 'In target for', text, unit: 's', note: `${HOLD_MS / SECOND} s needed` }];
}

function describeSide(side: Side, result: ChargeResult, run: Facts, format: Format): Description {
  const { params } = run;
  const { amount, values } = result;
  const { quantity } = side.difference;
  const band = targetBand(params);
  const problem = sideProblem(side, values, params.refrigerant);
  return {
    values: [
      sideValue(side, side.difference, values, format),
      ...heldValues(result, run),
      sideValue(side, side.saturated, values, format),
      ...[side.pressure, side.line].map((role) => keyValue(role, values[role.key], format)),
    ],
    summary: sideSummary(side, values, format),
    target: format.range(quantity, ...band),
    gauge: amount === null ? undefined : { quantity, value: amount, band },
    statuses: problem ? [problem.status] : statusesOf(result, run),
    findings: problem ? [problem.finding] : [],
    details: [
      `${params.refrigerant} by ${params.mode}`,
      `target ${format.range(quantity, ...band)}`,
      ambientDetail(params, format),
    ],
  };
}

export function describe(result: ChargeResult, run: Facts, format: Format): Description {
  const side = sideOf(run.params);
  const described = side ? describeSide(side, result, run, format) : describeWeight(result, run, format);
  return {
    ...described,
    findings: [...described.findings, ...otherRefrigerant(run.params)],
    prompt: promptOf(result, run),
  };
}
