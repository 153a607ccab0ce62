import { z } from 'zod';
import { numberText, readNumber, type NumberRule } from '@/physics/numberInput';
import type { Units } from '@/types/quantity';

export const text = z.string().trim();

/** Empty is null. Text left as it was offered keeps the stored value, which rounding would otherwise move. */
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
