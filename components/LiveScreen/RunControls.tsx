import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { AddPhotoButton } from '@/components/Photos/AddPhotoButton';
import { ActionBar } from '@/components/ui/ActionBar';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { showDone } from '@/components/ui/toast';
import { definitionOf } from '@/measurements/registry';
import type { Run } from '@/measurements/run/run';
import type { RunView } from '@/measurements/run/view';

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

const styles = StyleSheet.create({ ownRow: { width: '100%' } });
