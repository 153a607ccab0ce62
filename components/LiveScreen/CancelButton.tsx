import type { ReactElement } from 'react';
import { ask } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import type { Run } from '@/measurements/run/run';

export function CancelButton({ run }: { run: Run }): ReactElement {
  async function cancel(): Promise<void> {
    const confirmed = await ask({
      title: 'Cancel this measurement?',
      message: 'It is kept in Results as aborted, with its samples and no verdict.',
      choices: [
        { value: false, label: 'Keep measuring', primary: true },
        { value: true, label: 'Cancel it', danger: true },
      ],
    });
    if (confirmed) await run.cancel();
  }

  return <Button danger icon="close" label="Cancel measurement" onPress={cancel} />;
}
