import type { ReactElement } from 'react';
import { useController, type Control, type FieldPath, type FieldValues } from 'react-hook-form';
import { NumberField, type NumberFieldProps } from './NumberField';
import { Select, type SelectProps } from './Select';
import { TextField, type TextFieldProps } from './TextField';
import { Toggle, type ToggleProps } from './Toggle';

/** Ties a field to a form. `Output` is what the form's schema turns the typed values into. */
export type FormBinding<Values extends FieldValues, Output> = {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
};

/** The props that tie a text or number field to its form. */
function useTextBinding<Values extends FieldValues, Output>(
  binding: FormBinding<Values, Output>,
): Pick<TextFieldProps, 'ref' | 'value' | 'onChangeText' | 'onBlur' | 'error'> {
  const {
    field: { ref, value, onChange, onBlur },
    fieldState,
  } = useController(binding);
  return { ref, value: value ?? '', onChangeText: onChange, onBlur, error: fieldState.error?.message };
}

export function FormText<Values extends FieldValues, Output>({
  control,
  name,
  ...rest
}: FormBinding<Values, Output> & Omit<TextFieldProps, 'value' | 'onChangeText'>): ReactElement {
  return <TextField {...useTextBinding({ control, name })} {...rest} />;
}

export function FormNumber<Values extends FieldValues, Output>({
  control,
  name,
  ...rest
}: FormBinding<Values, Output> & Omit<NumberFieldProps, 'value' | 'onChangeText'>): ReactElement {
  return <NumberField {...useTextBinding({ control, name })} {...rest} />;
}

export function FormSelect<Values extends FieldValues, Output>({
  control,
  name,
  ...rest
}: FormBinding<Values, Output> & Omit<SelectProps<unknown>, 'value' | 'onChange'>): ReactElement {
  const { field, fieldState } = useController({ control, name });
  return <Select value={field.value ?? null} onChange={field.onChange} error={fieldState.error?.message} {...rest} />;
}

export function FormToggle<Values extends FieldValues, Output>({
  control,
  name,
  ...rest
}: FormBinding<Values, Output> & Omit<ToggleProps, 'value' | 'onChange'>): ReactElement {
  const { field } = useController({ control, name });
  return <Toggle value={!!field.value} onChange={field.onChange} {...rest} />;
}
