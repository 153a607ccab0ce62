import { router } from 'expo-router';
import { useState, type ReactElement } from 'react';
import { ActionBar } from '@/components/ui/ActionBar';
import { confirmDelete } from '@/components/ui/ask';
import { Button } from '@/components/ui/Button';
import { IconButton } from '@/components/ui/IconButton';
import { TextSheet } from '@/components/ui/TextSheet';
import { showDone } from '@/components/ui/toast';
import type { PlacedPhoto } from '@/db/photos';
import { useServices } from '@/hooks/useServices';
import { captionPhoto, movePhoto, removePhoto } from '@/measurements/saved/photos';

export function PhotoActions({ photo }: { photo: PlacedPhoto }): ReactElement {
  const services = useServices();
  const [editing, setEditing] = useState(false);
  const { id, number, count, caption } = photo;

  async function remove(): Promise<void> {
    if (!(await confirmDelete('Delete this photo?', 'This cannot be undone.'))) return;
    await removePhoto(services, id);
    showDone('Photo deleted');
    if (router.canGoBack()) router.back();
  }

  return (
    <ActionBar>
      <IconButton icon="trash-can-outline" label="Delete photo" onPress={remove} />
      {count > 1 && (
        <>
          <IconButton
            icon="arrow-collapse-left"
            label="Move earlier"
            disabled={number === 1}
            onPress={() => movePhoto(services, id, -1)}
          />
          <IconButton
            icon="arrow-collapse-right"
            label="Move later"
            disabled={number === count}
            onPress={() => movePhoto(services, id, 1)}
          />
        </>
      )}
      <Button primary grow label={caption ? 'Edit caption' : 'Add caption'} onPress={() => setEditing(true)} />
      <TextSheet
        visible={editing}
        title="Photo caption"
        label="Caption"
        placeholder="Printed under the photo"
        initial={caption}
        onSave={(text) => captionPhoto(services, id, text)}
        onClose={() => setEditing(false)}
      />
    </ActionBar>
  );
}
