import { useEffect, type ReactElement } from 'react';
import { pendingQuestions } from './ask';
import { Dialog } from './Dialog';
import { useTopLayer } from './layers';
import { useStoreValue } from './store';

/** Shows the pending `ask` question in a dialog. If another dialog is already open, that one shows it instead. */
export function AskHost(): ReactElement | null {
  const [question] = useStoreValue(pendingQuestions);
  const top = useTopLayer();
  useEffect(() => () => pendingQuestions.set([]), []);
  if (!question || (top && !top.asking)) return null;
  return <Dialog visible asking title={question.title} onClose={() => question.answer(null)} />;
}
