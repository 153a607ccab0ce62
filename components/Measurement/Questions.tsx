import type { ReactElement } from 'react';
import { Segmented } from '@/components/ui/Segmented';
import type { Description } from '@/measurements/description';
import type { Params } from '@/types/entities';

type Props = { description: Description; onAnswer: (sets: Params) => unknown };

/** An answer stays in sight, so that a wrong tap takes one more to mend. */
export function Questions({ description: { questions = [] }, onAnswer }: Props): ReactElement[] {
  return questions.map(({ label, answers }) => (
    <Segmented
      key={label}
      showLabel
      label={label}
      options={answers.map((answer) => ({ value: answer, label: answer.label }))}
      value={answers.find(({ given }) => given) ?? null}
      onChange={({ sets }) => onAnswer(sets)}
    />
  ));
}
