import { useState, type ReactElement } from 'react';
import { Icon } from '@/components/ui/Icon';
import { ListCard } from '@/components/ui/ListCard';
import type { Mail } from '@/types/report';
import { MailSheet } from './MailSheet';

/** `onEdit` gets only the changed fields, so that the others still update with the report. */
type Props = { mail: Mail; customerId: string | null; onEdit: (changes: Partial<Mail>) => void };

export function MailCard(props: Props): ReactElement {
  const [editing, setEditing] = useState(false);
  const { to, subject } = props.mail;
  return (
    <>
      <ListCard
        icon="email"
        title={to || 'Add an address'}
        subtitle={subject}
        right={<Icon name="pencil" />}
        onPress={() => setEditing(true)}
      />
      {editing && <MailSheet {...props} onClose={() => setEditing(false)} />}
    </>
  );
}
