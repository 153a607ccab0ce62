import type { RunFacts } from '@/measurements/definition';
import { keyValue, type Description, type KeyValue, type Status } from '@/measurements/description';
import type { Format } from '@/physics/format';
import type { Bounds, Channel } from '@/types/quantity';
import { joinParts } from '@/utils/text';
import { clockSeconds, SECOND, shortDate } from '@/utils/time';
import { assess, hasRested, type Assessment, type Standing } from './assess';
import { DELTA, roles } from './channels';
import { cyclingText, findingsOf, outlookOf, STANDING_STATUS } from './findings';
import { outputFindings, outputValues } from './outputs';
import { systemText, type DeltaTParams } from './params';
import type { Trend } from './plant/movement';
import { questionOf } from './questions';
import { pipesOf, type DeltaTResult, type Reading } from './result';
import { SYSTEMS } from './systems';

type Facts = RunFacts<DeltaTParams>;

const ADVICE_ONLY: Status = { label: 'Advice only', tone: 'neutral' };
const DECIDED_BY_ESTIMATE: Status = {
  label: 'Estimated from how the clamps were warming. Its doubt is clear of the target’s limits.',
  tone: 'neutral',
};
/** These say why the reading does not settle, so "Settling" would add nothing. */
const NEVER_SETTLES: Standing[] = ['none', 'cycling', 'idle'];

/** "11.4 K", or "≈ 11.4 K" for an estimate. */
export function deltaText(reading: Reading, format: Format): string {
  return joinParts([reading.estimate && '≈', format.text(DELTA.quantity, pipesOf(reading)?.deltaK)], ' ');
}

function pipeValues(result: DeltaTResult, { params, endedAt }: Facts, format: Format): Description['values'] {
  const { estimate, cycleSeconds } = result;
  const pipes = pipesOf(result);
  const [flow, back] = roles(params);
  const whileOn = cycleSeconds === null ? undefined : `while it ${SYSTEMS[params.system].cycler[1]}`;

  function value(channel: Channel, number: number | undefined, note: string | undefined): KeyValue {
    const plain = keyValue(channel, number, format, note);
    return estimate ? { ...plain, text: `≈ ${plain.text}` } : plain;
  }

  // The live screen shows flow and return as they are now.
  const pipeNote = endedAt === null ? undefined : whileOn;
  return [
    value(DELTA, pipes?.deltaK, estimate ? `± ${format.text(DELTA.quantity, estimate.doubtK)}` : whileOn),
    value(flow, pipes?.flowC, pipeNote),
    value(back, pipes?.returnC, pipeNote),
  ];
}

function trendStatus({ of, rising }: Trend): Status {
  const words = of === 'difference' ? ['ΔT rising', 'ΔT falling'] : ['Pipes warming', 'Pipes cooling'];
  return { label: rising ? `↑ ${words[0]}` : `↓ ${words[1]}`, tone: 'neutral' };
}

function steadiness({ steady, estimate, trend }: Reading, standing: Standing, ended: boolean): Status[] {
  if (NEVER_SETTLES.includes(standing)) return [];
  const arrow = trend && !ended ? [trendStatus(trend)] : [];
  if (steady) return [{ label: 'Steady', tone: 'good' }, ...arrow];
  if (ended) return [{ label: estimate ? 'Estimate' : 'Not steady', tone: 'warning' }];
  return [{ label: 'Settling', tone: 'neutral' }, ...arrow];
}

function unsettled(result: DeltaTResult, { standing, verdict }: Assessment, { params, endedAt }: Facts): Status[] {
  const { steady, estimate, window } = result;
  if (steady || NEVER_SETTLES.includes(standing)) return [];
  if (endedAt === null) return estimate && standing === 'settling' ? [outlookOf(estimate, params)] : [];
  if (verdict !== 'none') return [DECIDED_BY_ESTIMATE];
  const values = estimate ? 'estimates of where the clamps were heading' : 'the last values';
  const label = window
    ? 'This reading was still moving too fast for this system, so it has no verdict.'
    : `Stopped before it settled: these are ${values}, with no verdict.`;
  return [{ label, tone: 'warning' }];
}

function matchingNote({ params: { matching }, timeZone }: Facts, format: Format): string | undefined {
  if (!matching) return undefined;
  const offset = format.text(DELTA.quantity, matching.offsetK).replace(/^(?=\d)/, '+');
  return `${offset}, matched ${shortDate(matching.matchedAt, timeZone)}`;
}

function method({ window, steady }: Reading, { endedAt, timeZone }: Facts): string | null {
  if (!window || endedAt === null) return null;
  const mean = `mean of the ${(window.to - window.from) / SECOND} s to ${clockSeconds(window.to, timeZone)}`;
  return steady ? `steady ${mean}` : mean;
}

/** The heat source is left out here, since it is printed with the system. */
function answers({ questions }: Assessment, { onPipe, fullOutput }: DeltaTParams): (string | false)[] {
  return [
    questions.includes('onPipe') && onPipe !== null && `both clamps on their pipes: ${onPipe ? 'yes' : 'no'}`,
    questions.includes('fullOutput') && fullOutput !== null && `at full output: ${fullOutput ? 'yes' : 'no'}`,
  ];
}

export function describe(result: DeltaTResult, run: Facts, format: Format): Description {
  const { params } = run;
  const ended = run.endedAt !== null;
  const assessment = assess(result, params);
  const { standing, questions } = assessment;
  const system = SYSTEMS[params.system];
  const flowName = roles(params)[0].label.toLowerCase();
  const band: Bounds = [params.targetLow, params.targetHigh];
  const deltaK = pipesOf(result)?.deltaK;
  const outputs = outputValues(result, params, format);
  const matching = matchingNote(run, format);
  const status = STANDING_STATUS[standing];
  // The live screen shows no details, so give the offset as a finding: it explains why ΔT is not flow minus return.
  const corrected: Status[] = matching && !ended ? [{ label: `Offset ${matching}.`, tone: 'neutral' }] : [];

  return {
    values: [...pipeValues(result, run, format), ...outputs.map(({ brief: _, ...value }) => value)],
    summary:
      standing === 'cycling'
        ? cyclingText(result, params, format)
        : joinParts([`ΔT ${deltaText(result, format)}`, outputs[0]?.brief], ', '),
    target: format.range(DELTA.quantity, ...band),
    gauge: deltaK === undefined ? undefined : { quantity: DELTA.quantity, value: deltaK, band },
    statuses: [
      ...(system.air && result.steady ? [ADVICE_ONLY] : []),
      ...(status ? [status] : []),
      ...steadiness(result, standing, ended),
    ],
    findings: [
      ...findingsOf(result, assessment, params, format),
      ...outputFindings(result, params),
      ...unsettled(result, assessment, run),
      ...corrected,
    ],
    // Once an unsteady run has ended, no answer can give it a verdict, unless it is a round's rested estimate.
    questions:
      ended && !result.steady && !hasRested(result, params) ? [] : questions.map((key) => questionOf(key, params)),
    details: [
      joinParts([systemText(params), system.cooling && `return minus ${flowName}`], ', '),
      ...answers(assessment, params),
      method(result, run),
      matching && `ΔT corrected for the ${flowName} probe’s offset of ${matching}`,
    ].filter((detail) => typeof detail === 'string'),
    instrumentNotes: { flow: matching },
  };
}
