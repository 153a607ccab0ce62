import type { Format } from '@/physics/format';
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

/** What a field asks about a typed value that is possible, but more likely a slip. */
export interface Doubt {
  question: string;
  /** The label of the button that confirms the value. */
  yes: string;
}

export function doubtAbout({ quantity, usual }: Role, value: number | undefined, format: Format): Doubt | null {
  if (!usual || value === undefined) return null;
  const [low, high] = usual;
  const shown = format.short(quantity, value);
  // Compared as shown, so that a bound typed in other units is not questioned.
  if (shown === format.short(quantity, Math.min(Math.max(value, low), high))) return null;
  const text = `${shown} ${format.unit(quantity)}`.trim();
  return {
    question: `${text} is unusual here (${format.range(quantity, low, high)}). Is it right?`,
    yes: `Yes, use ${text}`,
  };
}
