import { zodResolver } from '@hookform/resolvers/zod';
import type { ReactElement } from 'react';
import { useForm, useWatch } from 'react-hook-form';
import { FormSelect, FormText } from '@/components/ui/FormFields';
import { FormSheet } from '@/components/ui/FormSheet';
import { EMAIL_INPUT } from '@/components/ui/TextField';
import { addCustomer } from '@/db/customers';
import { addSite } from '@/db/sites';
import { useCustomerChoices } from '@/hooks/useCustomerChoices';
import { useServices } from '@/hooks/useServices';
import { quickSiteRules } from '@/records/site';

type Props = { onCreated: (siteId: string) => unknown; onClose: () => void };

export function NewSiteSheet({ onCreated, onClose }: Props): ReactElement {
  const { db, newId } = useServices();
  const { data: known = [] } = useCustomerChoices();
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(quickSiteRules),
    defaultValues: { customerId: null, name: '', email: '', label: '' },
  });
  const { isDirty } = formState;
  const forNewCustomer = useWatch({ control, name: 'customerId' }) === null;

  const save = handleSubmit(async ({ customerId, name, email, label }) => {
    const site = { id: newId(), customerId: customerId ?? newId(), label };
    await db.write(async (tx) => {
      if (!customerId) await addCustomer(tx, { id: site.customerId, name, email });
      await addSite(tx, site);
    });
    onClose();
    await onCreated(site.id);
  });

  return (
    <FormSheet title="New site" dirty={isDirty} onSave={save} onClose={onClose}>
      {known.length > 0 && (
        <FormSelect
          control={control}
          name="customerId"
          label="Customer"
          searchable
          options={[
            { value: null, label: 'New customer' },
            ...known.map(({ id, name }) => ({ value: id, label: name })),
          ]}
        />
      )}
      {forNewCustomer && (
        <>
          <FormText control={control} name="name" label="Customer name" autoCapitalize="words" />
          <FormText control={control} name="email" label="E-mail" hint="Reports go to this address." {...EMAIL_INPUT} />
        </>
      )}
      <FormText control={control} name="label" label="Site label" />
    </FormSheet>
  );
}
