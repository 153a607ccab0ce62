import { useEffect } from 'react';
import { ask } from '@/components/ui/ask';
import { showDone, showError } from '@/components/ui/toast';
import { listUnfinished } from '@/db/measurements';
import { noticeFeedback } from '@/device/haptics';
import { useServices } from '@/hooks/useServices';
import { definitionOf } from '@/measurements/registry';
import { UserError } from '@/utils/errors';

const ENDINGS = {
  finished: 'A measurement has finished and is saved.',
  lost: 'An instrument stayed lost, so its measurement ended. The samples are saved.',
};

const UNCLOSED =
  'An interrupted measurement cannot be listed yet, but its samples are kept. Free some space and restart the app.';

/**
 * Tells the user, on any screen, when a run reaches a milestone (such as steady) or ends by itself,
 * and when an interrupted run could not be closed at start-up.
 */
export function RunNotices(): null {
  const { db, runs } = useServices();
  useEffect(() => {
    listUnfinished(db).then((unfinished) => {
      if (unfinished.some(({ id }) => !runs.get(id))) showError(new UserError(UNCLOSED));
    }, showError);
  }, [db, runs]);
  useEffect(
    () =>
      runs.onEnd(({ type, reason }) => {
        if (reason !== 'lost' && reason !== 'finished') return;
        noticeFeedback();
        const { safetyPrompt } = definitionOf(type);
        const message = ENDINGS[reason];
        // A safety prompt needs a dialog, since a toast could be gone before the user looks.
        if (safetyPrompt)
          void ask({ title: safetyPrompt, message, choices: [{ value: true, label: 'Done', primary: true }] });
        else if (reason === 'finished') showDone(message);
        else showError(new UserError(message));
      }),
    [runs],
  );
  useEffect(() => {
    const reached = new Map<string, number>();
    return runs.onChange(({ measurement: { id, type, params }, result }) => {
      const milestone = definitionOf(type).milestone?.(result, params) ?? 0;
      if (milestone > (reached.get(id) ?? 0)) noticeFeedback();
      reached.set(id, milestone);
    });
  }, [runs]);
  return null;
}
