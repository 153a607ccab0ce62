export type ParsedNumber = { value: number } | { error: string };

const DECIMAL = /^[+-]?(\d+[.,]?\d*|[.,]\d+)$/;
// "1,500" is one and a half to some people and fifteen hundred to others.
const GROUPED_OR_DECIMAL = /^[+-]?[1-9]\d{0,2}[.,]\d{3}$/;

export type Fits = (value: number) => boolean;

/**
 * Reads a number as people type it: either decimal mark, any dash as the minus, spaces around it.
 * An ambiguous one such as "1,500" is refused, unless `fits` accepts 1.5 and rejects 1500.
 */
export function parseNumber(typed: string, fits: Fits = () => true): ParsedNumber {
  const text = typed.trim().replace(/^[-−–]\s*/, '-');
  if (text === '') return { error: 'Enter a number.' };
  if (!DECIMAL.test(text)) return { error: 'Enter a number, such as 4.5 or 4,5.' };
  const value = Number(text.replace(',', '.'));
  const grouped = text.replace(/[.,]/, '');
  if (GROUPED_OR_DECIMAL.test(text) && (fits(Number(grouped)) || !fits(value))) {
    return { error: `${text} can be read two ways. Type ${grouped}, or ${text}0 for the decimal.` };
  }
  return Number.isFinite(value) ? { value } : { error: 'That number is too large.' };
}
