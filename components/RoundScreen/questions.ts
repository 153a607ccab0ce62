import { ask } from '@/components/ui/ask';
import { flowOf } from '@/measurements/round/advice';
import type { Walk } from '@/measurements/round/walk';
import type { RunView } from '@/measurements/run/view';
import { assess, type Standing } from '@/measurements/types/deltaT/assess';
import type { DeltaTParams } from '@/measurements/types/deltaT/params';
import { questionOf } from '@/measurements/types/deltaT/questions';
import type { DeltaTResult } from '@/measurements/types/deltaT/result';

const DOUBTFUL: Partial<Record<Standing, [title: string, message: string]>> = {
  noHeat: ['Is this radiator cold?', 'Both probes read room temperature. The clamps may be off the pipes.'],
  reversed: ['Is the return really warmer?', 'The difference is reversed. The clamps may be the wrong way round.'],
  idle: ['Is the heating on?', 'Both pipes are cooling. Captured now, it gets no verdict.'],
  offPipe: ['One clamp is off its pipe', 'Captured now, it gets no verdict.'],
};

async function confirm(title: string, message: string, stay: string, goOn: string): Promise<boolean> {
  const choices = [
    { value: false, label: stay, primary: true },
    { value: true, label: goOn },
  ];
  return (await ask({ title, message, choices })) === true;
}

/** Asks about whatever makes the reading in hand doubtful, and tells whether to capture it. */
export async function confirmCapture(walk: Walk, view: RunView): Promise<boolean> {
  const [result, params] = [view.result as DeltaTResult, view.measurement.params as DeltaTParams];
  const { standing, questions } = assess(result, params);
  if (await walk.clampsSeemUnmoved()) {
    const message = 'Both probes have read almost the same ever since the last capture.';
    if (!(await confirm('Were the clamps moved?', message, 'Not yet', 'Yes, capture'))) return false;
  }
  const open = questions
    .map((key) => questionOf(key, params))
    .find(({ answers }) => !answers.some(({ given }) => given));
  if (open) {
    const sets = await ask({
      title: open.label,
      choices: open.answers.map(({ label, sets: value }) => ({ label, value })),
    });
    if (sets) await walk.answer(sets);
    // The answer may change the verdict and the advice, so the user sees those before moving on.
    return false;
  }
  const doubt = DOUBTFUL[standing];
  if (doubt) return confirm(...doubt, 'Go back', 'Capture anyway');
  if (result.steady || flowOf(result, params)) return true;
  const message = 'Captured now, it says too little to set the valve by, and may get no verdict.';
  return confirm('The reading is still settling', message, 'Wait', 'Capture anyway');
}

/** Before a valve's first turn, when its radiator has no reading yet. */
export function askAboutEarlyTurn(): Promise<'turn' | 'found' | null> {
  return ask({
    title: 'It has no reading as found',
    message: 'If you turn the valve now, the report has no “before” for this radiator.',
    choices: [
      { value: null, label: 'Read it first', primary: true },
      { value: 'found', label: 'Note where it was found' },
      { value: 'turn', label: 'Turn it anyway' },
    ],
  });
}

export function confirmLeavingTyped(): Promise<boolean> {
  return confirm('Discard the typed values?', 'They have not been captured.', 'Stay here', 'Discard');
}
