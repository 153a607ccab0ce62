import type { Transaction } from '@/db/database';
import { forEachFramePage, replaceFrames, sampledSpan } from '@/db/samples';
import type { Measurement, Params, Sources } from '@/types/entities';
import type { Frame, Values } from '@/types/quantity';
import { createAnalysis, type Analysis } from './analysis';

/** A correction that applies to the whole run. */
export interface Amendment {
  params?: Params;
  /** Like `params`, but computed when the amendment is applied, from the parameters and the last sample's time. */
  edit?(params: Params, lastSample: number): Params;
  /** Two roles that were the wrong way round. */
  swap?: [string, string];
}

/** Changes these parameters and leaves the others as they are by then. */
export function setting(changes: Params): Amendment {
  return { edit: (params) => ({ ...params, ...changes }) };
}

/** Analyses a run again from its stored readings. With an amendment, it rewrites the samples to match. */
export async function reanalyse(
  tx: Transaction,
  original: Measurement,
  amendment?: Amendment,
): Promise<{ measurement: Measurement; analysis: Analysis }> {
  const [a, b] = amendment?.swap ?? ['', ''];
  const renames = Object.keys(original.sources).map((role) => [role, { [a]: b, [b]: a }[role] ?? role] as const);
  const sources: Sources = Object.fromEntries(renames.map(([from, to]) => [to, original.sources[from]]));
  const held = new Set(original.holds.map(({ t }) => t));
  const holds: Frame[] = [];
  const edited = amendment?.edit && amendment.edit(original.params, (await sampledSpan(tx, original.id)).to);
  const measurement = { ...original, params: edited ?? amendment?.params ?? original.params, sources, holds };
  const analysis = createAnalysis(measurement);

  const gaps = original.gaps.filter(({ from, to }) => from !== to);
  // A zero-length gap marks when the last instrument fell silent and the run went on with typed values alone.
  const silences = original.gaps.filter(({ from, to }) => from === to).map(({ from }) => from);

  function crossGapsBefore(t: number): void {
    for (; gaps[0] && gaps[0].to <= t; gaps.shift()) analysis.interrupt();
  }

  function retakeSilencesBefore(t: number): void {
    while ((silences[0] ?? t) < t) retake({ t: silences.shift() as number, values: {} });
  }

  function retake(frame: Frame): Frame {
    retakeSilencesBefore(frame.t);
    const read: Values = {};
    for (const [from, to] of renames) if (from in frame.values) read[to] = frame.values[from];
    crossGapsBefore(frame.t);
    const stored = analysis.take(frame.t, read);
    if (held.has(frame.t)) {
      holds.push(analysis.last() as Frame);
      analysis.tracker.hold?.();
    }
    return stored;
  }

  await forEachFramePage(tx, original.id, async (frames) => {
    const retaken = frames.map(retake);
    if (amendment) await replaceFrames(tx, original.id, retaken);
  });
  retakeSilencesBefore(Infinity);
  // If the run ended while its instruments were silent, no later frame told the tracker of that gap.
  if (original.endReason === 'stoppedBlind' || gaps.some(({ reason }) => reason === 'lost')) analysis.interrupt();
  return { measurement, analysis };
}
