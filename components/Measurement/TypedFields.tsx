import type { ReactElement } from 'react';
import { Button } from '@/components/ui/Button';
import { FormSheet } from '@/components/ui/FormSheet';
import { useTypedValues, type TypedValues } from '@/hooks/useTypedValues';
import type { Role } from '@/measurements/definition';
import type { Values } from '@/types/quantity';
import { QuantityField } from './QuantityField';

type FieldProps = { role: Role; typed: TypedValues; onTyping?: () => void };

export function TypedField({ role, typed, onTyping }: FieldProps): ReactElement {
  const doubt = typed.doubts[role.key];
  const asked = doubt === 'confirmed' ? undefined : doubt;
  return (
    <>
      <QuantityField
        label={`${role.label} value`}
        rule={role}
        value={typed.texts[role.key] ?? ''}
        error={typed.errors[role.key] ?? asked?.question}
        hint={doubt === 'confirmed' ? 'Unusual, but confirmed.' : undefined}
        onChangeText={(text) => {
          onTyping?.();
          typed.change(role.key, text);
        }}
      />
      {asked && <Button icon="check" label={asked.yes} onPress={() => typed.confirm(role.key)} />}
    </>
  );
}

type SheetProps = {
  roles: Role[];
  /** Whether a field may stay empty, to leave that value as it is. */
  partial?: boolean;
  onSave: (values: Values) => Promise<unknown>;
  onClose: () => void;
};

export function TypedSheet({ roles, partial, onSave, onClose }: SheetProps): ReactElement {
  const typed = useTypedValues();

  async function save(): Promise<void> {
    const filled = roles.filter(({ key }) => typed.texts[key]?.trim());
    const values = typed.read(partial && filled.length > 0 ? filled : roles);
    if (!values) return;
    if (Object.keys(values).length > 0) await onSave(values);
    onClose();
  }

  return (
    <FormSheet title="Type values" dirty={typed.dirty} onSave={save} onClose={onClose}>
      {roles.map((role) => (
        <TypedField key={role.key} role={role} typed={typed} />
      ))}
    </FormSheet>
  );
}
