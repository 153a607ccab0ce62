import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { z } from 'zod';
import { FormText, FormToggle } from '@/components/ui/FormFields';
import { FormSheet } from '@/components/ui/FormSheet';
import { EMAIL_INPUT } from '@/components/ui/TextField';
import { customers } from '@/db/customers';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { customerRules } from '@/records/customer';
import type { Mail } from '@/types/report';

type Props = {
  mail: Mail;
  customerId: string | null;
  onEdit: (changes: Partial<Mail>) => void;
  onClose: () => void;
};

const MAIL_FIELDS = ['to', 'subject', 'body'] as const;

const mailRules = z.object({
  to: customerRules.shape.email,
  subject: z.string().trim().min(1, 'Enter a subject.'),
  body: z.string(),
  keep: z.boolean(),
});

export function MailSheet({ mail, customerId, onEdit, onClose }: Props): ReactElement {
  const { db } = useServices();
  const { data: customer } = useStored(['customer', customerId], () => customers.get(db, customerId));
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(mailRules),
    defaultValues: { ...mail, keep: false },
  });
  const to = useWatch({ control, name: 'to' }).trim();
  const lacksAddress = customer && to !== '' && to !== customer.email ? customer : null;

  const save = handleSubmit(async (typed) => {
    if (lacksAddress && typed.keep) await db.write((tx) => customers.update(tx, lacksAddress.id, { email: typed.to }));
    const changed = MAIL_FIELDS.filter((field) => typed[field] !== mail[field]);
    onEdit(Object.fromEntries(changed.map((field) => [field, typed[field]])));
    onClose();
  });

  return (
    <FormSheet title="E-mail" dirty={formState.isDirty} onSave={save} onClose={onClose}>
      <FormText control={control} name="to" label="To" {...EMAIL_INPUT} />
      {lacksAddress && (
        <FormToggle
          control={control}
          name="keep"
          label="Keep as the customer’s address"
          hint={lacksAddress.email ? `In place of ${lacksAddress.email}` : lacksAddress.name}
        />
      )}
      <FormText control={control} name="subject" label="Subject" />
      <FormText control={control} name="body" label="Message" multiline />
    </FormSheet>
  );
}
