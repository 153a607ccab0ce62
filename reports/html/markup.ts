import { escapeHtml } from '@/utils/text';

/** Text that is HTML already. Anything else put into `html` is escaped. */
export class Markup {
  constructor(readonly text: string) {}
}

type Part = Markup | string | number | false | null | undefined | Part[];

function render(part: Part): string {
  if (part instanceof Markup) return part.text;
  if (Array.isArray(part)) return part.reduce<string>((text, item) => text + render(item), '');
  if (part === false || part == null) return '';
  return escapeHtml(String(part));
}

export function html(literals: TemplateStringsArray, ...parts: Part[]): Markup {
  // Unlike `join`, `+` does not copy the inlined photos' long strings at each level of nesting.
  return new Markup(literals.reduce((text, literal, index) => text + literal + render(parts[index]), ''));
}
