import { Keyboard } from 'react-native';
import { afterDismissal, noteDismissal } from './layers';
import { createValueStore } from './store';

type Choice<T> = { value: T; label: string; primary?: boolean; danger?: boolean };
type Wording<T> = { title: string; message?: string; choices: readonly Choice<T>[] };

export type Question = Wording<unknown> & { answer: (index: number | null) => void };

export const pendingQuestions = createValueStore<Question[]>([]);

/** Resolves to the chosen value, or to null when the question is closed. */
export function ask<const T>(wording: Wording<T>): Promise<T | null> {
  Keyboard.dismiss();
  return new Promise((resolve) => {
    const question: Question = {
      ...wording,
      answer: (index) => {
        pendingQuestions.set(pendingQuestions.get().filter((other) => other !== question));
        noteDismissal();
        afterDismissal(() => resolve(index === null ? null : (wording.choices[index]?.value ?? null)));
      },
    };
    pendingQuestions.set([...pendingQuestions.get(), question]);
  });
}

export async function confirmDelete(title: string, message?: string): Promise<boolean> {
  const choices = [
    { value: true, label: 'Delete', danger: true },
    { value: false, label: 'Cancel' },
  ];
  return (await ask({ title, message, choices })) === true;
}

export async function confirmDiscard(): Promise<boolean> {
  const choices = [
    { value: false, label: 'Keep editing', primary: true },
    { value: true, label: 'Discard', danger: true },
  ];
  return (await ask({ title: 'Discard your changes?', message: 'They have not been saved.', choices })) === true;
}

/** Asks before overwriting fields that a sync changed while the user typed. `theirs` holds the synced values. */
export async function confirmReplacing(theirs: string[]): Promise<boolean> {
  if (theirs.length === 0) return true;
  const choices = [
    { value: false, label: 'Keep editing', primary: true },
    { value: true, label: 'Replace', danger: true },
  ];
  const message = `While you were typing, another phone saved ${theirs.map((text) => `“${text}”`).join(' and ')}.`;
  return (await ask({ title: 'Replace the other change?', message, choices })) === true;
}
