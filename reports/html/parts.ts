import type { Status } from '@/measurements/description';
import type { Tone } from '@/utils/palette';
import { html } from './markup';
import { below, box, text, type MaybePiece, type Piece } from './pieces';
import { textHeight } from './typography';

/** Pictures as data URLs, by file path. */
export type InlinedImages = ReadonlyMap<string, string>;

const DISC = 'M6 0a6 6 0 1 0 0 12A6 6 0 0 0 6 0';
// Each tone has a shape of its own, so that it reads in black and white.
const SYMBOLS: Record<Tone, [ground: string, sign: string]> = {
  good: [DISC, 'M3 6.2l2 2 4-4.2'],
  warning: ['M6 0l6 11.5H0z', 'M6 4v3.8M6 8.8v1.5'],
  bad: ['M0.5 0.5h11v11h-11z', 'M3.5 3.5l5 5M8.5 3.5l-5 5'],
  neutral: [DISC, 'M3 6h6'],
};
const BADGE_INSET = 30;

export function badge(status: Status | null): Piece {
  const { label, tone } = status ?? { label: 'No verdict', tone: 'neutral' };
  const [ground, sign] = SYMBOLS[tone];
  const symbol = [
    html`<path d="${ground}" fill="currentColor" />`,
    html`<path d="${sign}" fill="none" stroke="#fff" stroke-width="1.5" />`,
  ];
  const inner = html`<svg viewBox="0 0 12 12">${symbol}</svg>${label}`;
  return {
    markup: html`<div class="badge denseStrong ${tone}">${inner}</div>`,
    height: (width) => textHeight(label, 'denseStrong', width - BADGE_INSET) + 4,
  };
}

export function heading(title: string, continued: boolean, ...under: MaybePiece[]): Piece {
  return box({ padding: [16, 0, 6] }, text(continued ? `${title}, continued` : title, 'heading'), ...under);
}

export function paragraph(lead: string, content: string): Piece {
  return below(8, text(content, 'body', { lead }));
}

/** Cuts a text into stretches of at most `length` characters, between words where it can. */
export function stretchesOf(content: string, length: number): string[] {
  return content.match(new RegExp(`[^]{1,${length}}$|[^]{0,${length - 1}}\\s|[^]{${length}}`, 'gu')) ?? [];
}

function inRowsOf<T>(size: number, items: T[]): T[][] {
  return Array.from({ length: Math.ceil(items.length / size) }, (_, row) => items.slice(row * size, (row + 1) * size));
}

/** Splits items into the fewest rows of at most `most`, evenly: 5 items with `most` 4 give rows of 3 and 2. */
export function inEvenRows<T>(most: number, items: T[]): T[][] {
  return inRowsOf(Math.ceil(items.length / Math.ceil(items.length / most)), items);
}
