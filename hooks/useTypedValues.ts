import { useState } from 'react';
import type { Role } from '@/measurements/definition';
import { readTypedValues, type FieldErrors } from '@/measurements/setup/readParams';
import type { Values } from '@/types/quantity';
import { useFormat } from './useFormat';

export interface TypedValues {
  texts: Partial<Record<string, string>>;
  errors: FieldErrors;
  dirty: boolean;
  change(role: string, text: string): void;
  /** The roles' values, or null after showing what is wrong with them. */
  read(roles: Role[]): Values | null;
}

export function useTypedValues(): TypedValues {
  const { units } = useFormat();
  const [texts, setTexts] = useState<TypedValues['texts']>({});
  const [errors, setErrors] = useState<FieldErrors>({});
  return {
    texts,
    errors,
    dirty: Object.values(texts).some(Boolean),
    change(role, text) {
      setTexts((before) => ({ ...before, [role]: text }));
      setErrors((before) => ({ ...before, [role]: undefined }));
    },
    read(roles) {
      const read = readTypedValues(roles, texts, units);
      setErrors(read.errors ?? {});
      return read.errors ? null : read.values;
    },
  };
}
