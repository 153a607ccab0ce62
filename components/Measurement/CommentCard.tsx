import { useState, type ReactElement } from 'react';
import { ListCard } from '@/components/ui/ListCard';
import { TextSheet } from '@/components/ui/TextSheet';
import { useServices } from '@/hooks/useServices';
import { commentProblem, saveComment } from '@/measurements/saved/comment';
import type { Measurement } from '@/types/entities';

export function CommentCard({ measurement }: { measurement: Measurement }): ReactElement {
  const { id, comment } = measurement;
  const { db } = useServices();
  const [editing, setEditing] = useState(false);
  return (
    <>
      <ListCard
        icon="comment-edit-outline"
        title={comment ? 'Comment' : 'Add a comment'}
        subtitle={comment}
        onPress={() => setEditing(true)}
      />
      <TextSheet
        visible={editing}
        multiline
        title="Edit comment"
        label="Comment"
        initial={comment}
        validate={(text) => commentProblem(measurement, text)}
        onSave={(text) => saveComment(db, id, text)}
        onClose={() => setEditing(false)}
      />
    </>
  );
}
