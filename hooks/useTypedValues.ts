import { useState } from 'react';
import type { Role } from '@/measurements/definition';
import { doubtAbout, readTypedValues, type Doubt, type FieldErrors } from '@/measurements/setup/readParams';
import type { Values } from '@/types/quantity';
import { useFormat } from './useFormat';

export interface TypedValues {
  texts: Partial<Record<string, string>>;
  errors: FieldErrors;
  /** By role: the question about an unusual value, until the user confirms it. */
  doubts: Partial<Record<string, Doubt | 'confirmed'>>;
  dirty: boolean;
  change(role: string, text: string): void;
  confirm(role: string): void;
  /** The roles' values, or null after showing what is wrong with them or asking about the unusual ones. */
  read(roles: Role[]): Values | null;
}

/** `subject` names what is measured, such as the system. When it changes, unusual values are asked about afresh. */
export function useTypedValues(subject = ''): TypedValues {
  const format = useFormat();
  const [texts, setTexts] = useState<TypedValues['texts']>({});
  const [errors, setErrors] = useState<FieldErrors>({});
  const [doubts, setDoubts] = useState<TypedValues['doubts']>({});
  const [askedFor, setAskedFor] = useState(subject);
  if (askedFor !== subject) {
    setAskedFor(subject);
    setDoubts({});
  }

  return {
    texts,
    errors,
    doubts,
    dirty: Object.values(texts).some(Boolean),
    change(role, text) {
      setTexts((before) => ({ ...before, [role]: text }));
      setErrors((before) => ({ ...before, [role]: undefined }));
      setDoubts((before) => ({ ...before, [role]: undefined }));
    },
    confirm: (role) => setDoubts((before) => ({ ...before, [role]: 'confirmed' })),
    read(roles) {
      const read = readTypedValues(roles, texts, format.units);
      const open = roles.flatMap((role) => {
        const doubt = doubts[role.key] !== 'confirmed' && doubtAbout(role, read.values[role.key], format);
        return doubt ? [[role.key, doubt] as const] : [];
      });
      setErrors(read.errors ?? {});
      setDoubts({ ...doubts, ...Object.fromEntries(open) });
      return read.errors || open.length > 0 ? null : read.values;
    },
  };
}
