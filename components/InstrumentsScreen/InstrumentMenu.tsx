import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ask } from '@/components/ui/ask';
import { IconButton } from '@/components/ui/IconButton';
import { TextSheet } from '@/components/ui/TextSheet';
import type { Action } from '@/components/ui/Touchable';
import { useServices } from '@/hooks/useServices';
import { onlyQuantity } from '@/records/calibration';
import type { LiveInstrument } from '@/types/live';

const LONGEST_NAME = 40;

/** The "More" button, with an instrument's less common actions. */
export function InstrumentMenu({ instrument }: { instrument: LiveInstrument }): ReactElement {
  const { hub } = useServices();
  const [naming, setNaming] = useState(false);
  const { id, name, known, demo, state, channels, actions = [] } = instrument;

  function openCalibrations(): void {
    router.push({ pathname: '/calibration', params: { id, name, quantity: onlyQuantity(channels) } });
  }

  async function forget(): Promise<void> {
    const sure = await ask({
      title: `Forget ${name}?`,
      message: 'It is disconnected and loses its name. Its calibrations and saved measurements stay.',
      choices: [
        { value: true, label: 'Forget', danger: true },
        { value: false, label: 'Cancel' },
      ],
    });
    if (sure) await hub.forget(id);
  }

  async function open(): Promise<void> {
    const items: (Action & { danger?: boolean })[] = [{ label: 'Calibrations', onPress: openCalibrations }];
    if (demo && state === 'connected') {
      items.push(...actions.map((label) => ({ label, onPress: () => hub.perform(id, label) })));
    }
    if (known)
      items.push(
        { label: 'Rename', onPress: () => setNaming(true) },
        { label: 'Forget', danger: true, onPress: forget },
      );
    const choices = items.map(({ onPress, ...choice }) => ({ ...choice, value: onPress }));
    const chosen = await ask({ title: name, choices: [...choices, { label: 'Cancel', value: () => undefined }] });
    await chosen?.();
  }

  return (
    <>
      <IconButton flat icon="dots-vertical" label="More" onPress={open} />
      <TextSheet
        visible={naming}
        title="Rename instrument"
        label="Name"
        initial={name}
        maxLength={LONGEST_NAME}
        validate={(text) => (text === '' ? 'Enter a name.' : null)}
        onSave={(text) => hub.rename(id, text)}
        onClose={() => setNaming(false)}
      />
    </>
  );
}
