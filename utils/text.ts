/** Joins the parts that have text: "Sample site · today 10:05". */
export function joinParts(parts: (string | null | undefined | false)[], separator: string = ' · '): string {
  return parts.filter(Boolean).join(separator);
}

/** "1 photo", "3 photos" */
export function countOf(count: number, noun: string): string {
  return `${count} ${noun}${count === 1 ? '' : 's'}`;
}

export function escapeHtml(text: string): string {
  return text.replace(/[&<>"']/g, (character) => `&#${character.charCodeAt(0)};`);
}
