import { ask } from '@/components/ui/ask';
import type { Question } from '@/measurements/description';
import type { Params } from '@/types/entities';

async function confirm(title: string, message: string, stay: string, goOn: string): Promise<boolean> {
  const choices = [
    { value: false, label: stay, primary: true },
    { value: true, label: goOn },
  ];
  return (await ask({ title, message, choices })) === true;
}

/** Gives what the answer sets, or nothing if the user backs out. */
export function askBeforeCapture({ label, answers }: Question): Promise<Params | null> {
  return ask({ title: label, choices: answers.map(({ label, sets }) => ({ label, value: sets })) });
}

export function confirmMoved(): Promise<boolean> {
  const message = 'Both probes have read almost the same ever since the last capture.';
  return confirm('Were the clamps moved?', message, 'Not yet', 'Yes, capture');
}

export function confirmUnsteady(): Promise<boolean> {
  const message = 'Captured now, it is marked as not steady and gets no verdict.';
  return confirm('The reading is still settling', message, 'Wait', 'Capture anyway');
}

export function confirmLeavingTyped(): Promise<boolean> {
  return confirm('Discard the typed values?', 'They have not been captured.', 'Stay here', 'Discard');
}
