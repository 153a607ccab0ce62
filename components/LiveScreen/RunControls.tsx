import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { TypedSheet } from '@/components/Measurement/TypedFields';
import { AddPhotoButton } from '@/components/Photos/AddPhotoButton';
import { ActionBar } from '@/components/ui/ActionBar';
import { ask } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { showDone } from '@/components/ui/toast';
import { definitionOf } from '@/measurements/registry';
import type { Run } from '@/measurements/run/run';
import type { RunView } from '@/measurements/run/view';
import type { Measurement } from '@/types/entities';

export function RunControls({ view, run }: { view: RunView; run: Run }): ReactElement {
  const { type, params, sources } = view.measurement;
  const holdLabel = definitionOf(type).holdLabel?.(params, sources);
  const running = view.status === 'running';

  async function hold(): Promise<void> {
    await run.hold();
    showDone(holdLabel ? 'Added.' : 'Reading held.');
  }

  return (
    <ActionBar>
      {!!holdLabel && (
        <View style={styles.ownRow}>
          <Button primary icon="plus" label={holdLabel} disabled={!running} onPress={hold} />
        </View>
      )}
      <AddPhotoButton measurementId={view.measurement.id} />
      {!holdLabel && <IconButton icon="flag" label="Hold" disabled={!running} onPress={hold} />}
      {view.status === 'paused' ? (
        <IconButton icon="play" label="Resume" onPress={() => run.resume()} />
      ) : (
        <IconButton icon="pause" label="Pause" onPress={() => run.pause()} />
      )}
      <Button primary={!holdLabel} grow label="Stop and save" onPress={() => run.stop()} />
    </ActionBar>
  );
}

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

export function TypedEntry({ measurement, run }: { measurement: Measurement; run: Run }): ReactElement | null {
  const [open, setOpen] = useState(false);
  const roles = definitionOf(measurement.type)
    .roles(measurement.params)
    .filter(({ key }) => measurement.sources[key]?.kind === 'typed');
  if (roles.length === 0) return null;
  return (
    <>
      <Button icon="keyboard" label="Type new values" onPress={() => setOpen(true)} />
      {open && (
        <TypedSheet partial roles={roles} onSave={(values) => run.enterTyped(values)} onClose={() => setOpen(false)} />
      )}
    </>
  );
}

const styles = StyleSheet.create({ ownRow: { width: '100%' } });
