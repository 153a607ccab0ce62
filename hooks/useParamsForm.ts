import { useForm, useWatch, type FieldValues } from 'react-hook-form';
import type { Definition } from '@/measurements/definition';
import { readParams, type FieldErrors } from '@/measurements/setup/readParams';
import type { Params } from '@/types/entities';
import { useFormat } from './useFormat';

export interface ParamsForm {
  definition: Definition;
  values: Params;
  errors: FieldErrors;
  dirty: boolean;
  change(changes: Params): void;
  /** The parameters, or null after showing what is wrong with them. */
  read(): Params | null;
}

/** When `initial` changes, as on choosing a point, fields that the user has not edited take the new values. */
export function useParamsForm(definition: Definition, initial: Params): ParamsForm {
  const { units } = useFormat();
  const form = useForm<FieldValues>({ values: initial, resetOptions: { keepDirtyValues: true } });
  const values = useWatch({ control: form.control });
  const { errors, dirtyFields } = form.formState;

  return {
    definition,
    values,
    errors: Object.fromEntries(Object.entries(errors).map(([key, error]) => [key, String(error?.message)])),
    dirty: Object.keys(dirtyFields).length > 0,
    change(changes) {
      for (const [key, value] of Object.entries(changes)) form.setValue(key, value, { shouldDirty: true });
      form.clearErrors(Object.keys(changes));
    },
    read() {
      const read = readParams(definition, initial, values, units);
      form.clearErrors();
      for (const [key, message] of Object.entries(read.errors ?? {})) form.setError(key, { message });
      return read.errors ? null : read.values;
    },
  };
}
