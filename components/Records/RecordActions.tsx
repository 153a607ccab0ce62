import { router, type Href } from 'expo-router';
import type { ReactElement } from 'react';
import { IconButton } from '@/components/ui/IconButton';

type Props = { noun: string; editor: Href; onDelete: () => Promise<boolean> };

/** The header buttons of a customer, a site or a point. */
export function RecordActions({ noun, editor, onDelete }: Props): ReactElement {
  async function remove(): Promise<void> {
    if (!(await onDelete())) return;
    if (router.canGoBack()) router.back();
    else router.replace('/customers');
  }

  return (
    <>
      <IconButton icon="pencil" label={`Edit ${noun}`} onPress={() => router.push(editor)} />
      <IconButton icon="delete" label={`Delete ${noun}`} onPress={remove} />
    </>
  );
}
