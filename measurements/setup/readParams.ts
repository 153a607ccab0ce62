import { readNumber } from '@/physics/numberInput';
import type { Params } from '@/types/entities';
import type { Units, Values } from '@/types/quantity';
import type { Definition, Role } from '../definition';

export type FieldErrors = Partial<Record<string, string>>;

interface Checked<T> {
  values: T;
  /** Null when all is well. */
  errors: FieldErrors | null;
}

function checked<T>(values: T, errors: FieldErrors): Checked<T> {
  return { values, errors: Object.keys(errors).length > 0 ? errors : null };
}

/**
 * Validates the form into parameters. A number field holds its stored number until the user edits it, and text
 * after that, so that merely showing a value in other units never changes it.
 */
export function readParams(definition: Definition, initial: Params, form: Params, units: Units): Checked<Params> {
  const params = { ...initial };
  const errors: FieldErrors = {};
  for (const field of definition.fields(form)) {
    const value = form[field.key] ?? '';
    if (field.kind !== 'number' || typeof value === 'number') {
      params[field.key] = value;
      if (field.kind === 'choice' && value === '') errors[field.key] = 'Choose one.';
    } else if (field.optional && String(value).trim() === '') {
      params[field.key] = null;
    } else {
      const read = readNumber(String(value), field, units);
      if ('error' in read) errors[field.key] = read.error;
      else params[field.key] = read.value;
    }
  }
  return checked(params, Object.keys(errors).length > 0 ? errors : (definition.check?.(params) ?? {}));
}

export function readTypedValues(roles: Role[], texts: Partial<Record<string, string>>, units: Units): Checked<Values> {
  const values: Values = {};
  const errors: FieldErrors = {};
  for (const role of roles) {
    const text = texts[role.key] ?? '';
    if (role.optional && text.trim() === '') continue;
    const read = readNumber(text, role, units);
    if ('error' in read) errors[role.key] = read.error;
    else values[role.key] = read.value;
  }
  return checked(values, errors);
}
