import type { Paper } from '@/types/report';
import { DEMO_MARK } from '../model';
import { html, type Markup } from './markup';
import { textHeight, type TypeStyle } from './typography';

/**
 * Markup with an upper estimate of its height at a given width, in CSS pixels. No script runs in a phone's printer,
 * so these estimates decide what goes on page one and where a table breaks across pages.
 */
export interface Piece {
  markup: Markup;
  height(width: number): number;
}

export type MaybePiece = Piece | false | null | undefined | '';

/** The part of a page that is printed on. */
export interface PageBox {
  width: number;
  height: number;
}

const PIXELS_PER_POINT = 4 / 3;
// Printers round the page's size, each in its own way.
const SPARE_HEIGHT = 12;

export function pageBox({ width, height, margins }: Paper): PageBox {
  return {
    width: Math.floor((width - margins.left - margins.right) * PIXELS_PER_POINT),
    height: (height - margins.top - margins.bottom) * PIXELS_PER_POINT - SPARE_HEIGHT,
  };
}

export function fixed(markup: Markup, height: number): Piece {
  return { markup, height: () => height };
}

interface TextOptions {
  /** In bold, before the text. */
  lead?: string;
  demo?: boolean;
}

/** Several parts are joined by dots, each isolated so that right-to-left text cannot reorder its neighbours. */
export function text(content: string | string[], style: TypeStyle, { lead = '', demo }: TextOptions = {}): Piece {
  const parts = [content].flat().filter(Boolean);
  const inner = [
    lead && html`<b>${lead}</b> `,
    parts.map((part, index) => html`${index > 0 && ' · '}<bdi>${part}</bdi>`),
    demo && html` <span class="demo">${DEMO_MARK}</span>`,
  ];
  const plain = `${lead} ${parts.join(' · ')} ${demo ? `__${DEMO_MARK}` : ''}`.trim();
  return { markup: html`<p class="${style}">${inner}</p>`, height: (width) => textHeight(plain, style, width) };
}

function present(pieces: MaybePiece[]): Piece[] {
  return pieces.filter((piece): piece is Piece => Boolean(piece));
}

export function stack(...given: MaybePiece[]): Piece {
  const pieces = present(given);
  return {
    markup: html`${pieces.map(({ markup }) => markup)}`,
    height: (width) => pieces.reduce((sum, piece) => sum + piece.height(width), 0),
  };
}

interface BoxOptions {
  className?: string;
  /** Padding above, at each side, and below. */
  padding?: [top: number, sides?: number, bottom?: number];
}

export function box({ className = '', padding = [0] }: BoxOptions, ...pieces: MaybePiece[]): Piece {
  const [top, sides = 0, bottom = 0] = padding;
  const inner = stack(...pieces);
  return {
    markup: html`<div class="${className}" style="padding: ${top}px ${sides}px ${bottom}px">${inner.markup}</div>`,
    height: (width) => top + inner.height(width - 2 * sides) + bottom,
  };
}

/** Stacks the pieces with `space` above them. A page break may split them. */
export function below(space: number, ...pieces: MaybePiece[]): Piece {
  return box({ padding: [space] }, ...pieces);
}

/** Columns without a width share the remaining space equally. */
export function shareWidths(widths: (number | undefined)[], total: number): number[] {
  const left = widths.reduce<number>((rest, width) => rest - (width ?? 0), total);
  return widths.map((width) => width ?? left / widths.filter((other) => other === undefined).length);
}

/** Side by side, and never cut by a page break. */
export function beside(
  gap: number,
  given: ((Piece & { width?: number }) | false | null | '')[],
  className = '',
): Piece {
  const pieces = given.filter((piece): piece is Piece & { width?: number } => Boolean(piece));
  const columns = pieces.map(({ markup, width }, index) => {
    const style = `flex: ${width ? `0 0 ${width}px` : 1}; margin-left: ${index > 0 ? gap : 0}px`;
    return html`<div style="${style}">${markup}</div>`;
  });
  return {
    markup: html`<div class="whole"><div class="row ${className}">${columns}</div></div>`,
    height(total) {
      const widths = shareWidths(
        pieces.map(({ width }) => width),
        total - gap * (pieces.length - 1),
      );
      return Math.max(0, ...pieces.map((piece, index) => piece.height(widths[index] ?? total)));
    },
  };
}

/** The layout with the least height; on a tie, the first. */
export function shortest<T>(layouts: T[], heightOf: (layout: T) => number): T {
  const heights = layouts.map(heightOf);
  return layouts[heights.indexOf(Math.min(...heights))] as T;
}

/** Starts on a new page. */
export function sheet(...pieces: MaybePiece[]): Markup | false {
  return present(pieces).length > 0 && html`<section class="sheet">${stack(...pieces).markup}</section>`;
}
