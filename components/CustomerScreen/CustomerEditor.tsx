import { useState, type ReactElement } from 'react';
import { EditorScreen, useRecordForm } from '@/components/Records/EditorScreen';
import { FormText } from '@/components/ui/FormFields';
import { QueryScreen } from '@/components/ui/QueryView';
import { EMAIL_INPUT } from '@/components/ui/TextField';
import { addCustomer, customers } from '@/db/customers';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { customerRules, customerTexts } from '@/records/customer';
import type { Customer } from '@/types/entities';

/** Without an id, it makes a new customer. */
export function CustomerEditor({ id }: { id?: string }): ReactElement {
  const query = useStored(['customer', id], ({ db }) => customers.get(db, id));
  if (!id) return <CustomerForm customer={null} />;
  return (
    <QueryScreen title="Customer" query={query}>
      {(customer) => <CustomerForm customer={customer} />}
    </QueryScreen>
  );
}

function CustomerForm({ customer }: { customer: Customer | null }): ReactElement {
  const { newId } = useServices();
  const [id] = useState(() => customer?.id ?? newId());
  const form = useRecordForm(customerRules, customerTexts(customer));
  const { control } = form;
  return (
    <EditorScreen
      title={customer ? 'Edit customer' : 'New customer'}
      form={form}
      store={(tx, fields) => (customer ? customers.update(tx, id, fields) : addCustomer(tx, { id, ...fields }))}
      next={customer ? undefined : `/customer/${id}`}
    >
      <FormText control={control} name="name" label="Name" autoCapitalize="words" />
      <FormText control={control} name="email" label="E-mail" hint="Reports go to this address." {...EMAIL_INPUT} />
      <FormText control={control} name="phone" label="Phone" inputMode="tel" />
      <FormText control={control} name="address" label="Address" multiline />
      <FormText control={control} name="notes" label="Notes" multiline />
    </EditorScreen>
  );
}
