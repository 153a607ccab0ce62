import { z } from 'zod';
import { numberText, readNumber, type NumberRule } from '@/physics/numberInput';
import type { Units } from '@/types/quantity';

export const text = z.string().trim();

/** Empty text gives null. Unedited text gives `stored` back, since parsing its rounded form would change it. */
export function readOptional(
  typed: string,
  rule: NumberRule,
  units: Units,
  stored: number | null,
): { value: number | null; error?: string } {
  if (typed.trim() === '') return { value: null };
  if (typed.trim() === numberText(rule.quantity, stored, units)) return { value: stored };
  return { value: null, ...readNumber(typed, rule, units) };
}
