import type { Field } from '@/measurements/definition';
import type { Section } from '@/physics/airFlow';
import { NO_VALUE, type Format } from '@/physics/format';

const LARGEST_M = 5;

/** There is no default size, since a wrong one would give a plausible but wrong flow. */
export const NO_SECTION: Section = { shape: 'round', d: null, w: null, h: null };

function dimension(key: keyof Section, label: string): Field {
  return { key, label, kind: 'number', quantity: 'length', above: 0, max: LARGEST_M };
}

export function sectionFields({ shape }: Section): Field[] {
  const choices = [
    { value: 'round', label: 'Round' },
    { value: 'rect', label: 'Rectangular' },
  ];
  return [
    { key: 'shape', label: 'Shape', kind: 'choice', choices },
    ...(shape === 'round' ? [dimension('d', 'Diameter')] : [dimension('w', 'Width'), dimension('h', 'Height')]),
  ];
}

/** "Ø 0.2 m", "0.4 × 0.25 m" */
export function sectionText({ shape, d, w, h }: Section, format: Format): string {
  const size = (metres: number | null): string => (metres === null ? NO_VALUE : format.short('length', metres));
  return `${shape === 'round' ? `Ø ${size(d)}` : `${size(w)} × ${size(h)}`} ${format.unit('length')}`;
}
