import { html, type Markup } from './markup';
import { paragraph, stretchesOf } from './parts';
import { sheet, type PageBox, type Piece } from './pieces';

/**
 * Content that can be split across pages. Returns the piece that fits the `room` left on the current page
 * (null if nothing does), then one piece for each further page.
 */
export type Flowing = (page: PageBox, room: number) => [first: Piece | null, ...later: Piece[]];

const STRETCH_LENGTH = 100;

export function keptWhole(piece: Piece): Flowing {
  return (page, room) => (piece.height(page.width) <= room ? [piece] : [null, piece]);
}

export function flowingParagraph(name: string, content: string): Flowing {
  const stretches = content.split(/(?<=\n)/).flatMap((line) => stretchesOf(line, STRETCH_LENGTH));
  const part = (from: number, to: number): Piece =>
    paragraph(from > 0 ? `${name}, continued.` : `${name}.`, stretches.slice(from, to).join('').trim());

  return (page, room) => {
    function endOf(from: number, height: number): number {
      let to = from;
      while (to < stretches.length && part(from, to + 1).height(page.width) <= height) to++;
      return to;
    }

    const count = endOf(0, room);
    const later: Piece[] = [];
    for (let from = count, to; from < stretches.length; from = to) {
      to = Math.max(from + 1, endOf(from, page.height));
      later.push(part(from, to));
    }
    return [count > 0 ? part(0, count) : null, ...later];
  };
}

/** Heads the first page with `top` and later ones with `continued`, so that a loose page can be identified. */
export function flowPages(page: PageBox, top: Piece, continued: Piece, contents: Flowing[]): Markup {
  const further = { ...page, height: page.height - continued.height(page.width) };
  const sheets: Piece[][] = [[top]];
  let room = page.height - top.height(page.width);
  for (const content of contents) {
    const [first, ...later] = content(further, room);
    if (first) sheets.at(-1)?.push(first);
    room -= first?.height(page.width) ?? 0;
    for (const piece of later) {
      sheets.push([continued, piece]);
      room = further.height - piece.height(page.width);
    }
  }
  return html`${sheets.map((pieces) => sheet(...pieces))}`;
}
