import type { Alternative, RunFacts } from '@/measurements/definition';
import type { Format } from '@/physics/format';
import { clockSeconds } from '@/utils/time';
import { differenceOf } from './channels';
import { deltaText } from './describe';
import { outputsOf } from './outputs';
import type { DeltaTParams } from './params';
import type { Pipes } from './plant/pipeWindow';
import { staysSteady } from './plant/steadiness';
import { pipesOf, type Candidate, type DeltaTResult, type Reading } from './result';
import { plantOf } from './systems';

const NAMES: Record<Candidate['kind'], string> = {
  end: 'Last reading',
  steady: 'Earlier reading',
  hold: 'Held reading',
};

function keyOf({ kind, t }: Candidate): string {
  return `${kind} ${t}`;
}

function withReading(result: DeltaTResult, reading: Reading, params: DeltaTParams): DeltaTResult {
  const judged = { ...result, ...reading };
  return { ...judged, ...outputsOf(judged, params) };
}

export function alternatives(result: DeltaTResult, { params }: RunFacts<DeltaTParams>): Alternative<DeltaTResult>[] {
  return result.candidates
    .filter(({ reading }) => reading.deltaK !== null)
    .map((candidate) => {
      const { kind, t, reading } = candidate;
      const key = keyOf(candidate);
      return {
        key,
        chosen: key === result.picked,
        atEnd: kind === 'end',
        sound: reading.steady,
        result: { ...withReading(result, reading, params), picked: key },
        label: (format: Format, timeZone: string): string =>
          `${NAMES[kind]} at ${clockSeconds(t, timeZone)}: ${deltaText(reading, format)}, ${reading.steady ? 'steady' : 'not steady'}`,
      };
    });
}

/** The same window's means under other parameters. It stays steady unless it moved too fast for the new system. */
function restated(reading: Reading, params: DeltaTParams, swapped: boolean): Reading {
  const inOrder = (pipes: Pipes): Pipes => (swapped ? { ...pipes, flowC: pipes.returnC, returnC: pipes.flowC } : pipes);
  const { flowC, returnC } = inOrder(pipesOf(reading) as Pipes);
  const mean = { flowC, returnC, deltaK: differenceOf(flowC, returnC, params) };
  const slope = reading.slope && inOrder(reading.slope);
  return { ...reading, ...mean, slope, steady: !slope || staysSteady({ mean, slope }, plantOf(params.system)) };
}

/**
 * Keeps the steady window that was the result before a correction. A fresh analysis may not find that window again:
 * the system may have changed, or the first release's rule may have chosen it.
 */
export function keepReading(
  fresh: DeltaTResult,
  params: DeltaTParams,
  before: { result: DeltaTResult; params: DeltaTParams },
  swapped: boolean,
): DeltaTResult {
  const { candidates, picked, unasked } = before.result;
  const used = candidates.find((candidate) => keyOf(candidate) === picked) ?? candidates[0];
  const { window } = used.reading;
  const result = { ...fresh, unasked: unasked && params.system === before.params.system };
  const [end, ...others] = fresh.candidates;
  if (!window) return withReading(result, end.reading, params);

  const kept = { ...used, reading: restated(used.reading, params, swapped) };
  const repeatsIt = (other: Candidate): boolean =>
    keyOf(other) === keyOf(kept) || (other.kind === 'steady' && other.t > window.from && other.t <= window.to);
  const rest = others.filter((other) => !repeatsIt(other));
  const all: DeltaTResult['candidates'] = used.kind === 'end' ? [kept, ...rest] : [end, kept, ...rest];
  return withReading({ ...result, candidates: all }, all[0].reading, params);
}
