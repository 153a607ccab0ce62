import type { TableColumn } from '../model';
import type { Flowing } from './flow';
import { html } from './markup';
import { box, shareWidths, stack, text, type MaybePiece, type Piece } from './pieces';

export interface Table {
  /** Printed above the header row. `continued` is true on every page but the table's first. */
  heading?(continued: boolean): Piece;
  columns: TableColumn[];
  /** Each is kept on one page. */
  rows: Piece[];
  /** Stays with the last row. */
  caption?: Piece;
}

const SIDE_PADDING = 6;
const RULE = 1;

export function tableRow(columns: TableColumn[], cells: Piece[], padding: number, className: string = ''): Piece {
  const boxes = cells.map((cell, index) =>
    box({ className: columns[index]?.end ? 'end' : '', padding: [padding, SIDE_PADDING, padding] }, cell),
  );
  return {
    markup: html`<tr class="${className}">
      ${boxes.map(({ markup }) => html`<td>${markup}</td>`)}
    </tr>`,
    height(total) {
      const widths = shareWidths(
        columns.map(({ width }) => width),
        total,
      );
      return RULE + Math.max(...boxes.map((cell, index) => cell.height(widths[index] ?? total)));
    },
  };
}

/** Text across all columns, which belongs to the row above it. */
export function noteRow(columns: TableColumn[], note: Piece): Piece {
  const { markup, height } = box({ padding: [0, 3 * SIDE_PADDING, 4] }, note);
  return {
    markup: html`<tr class="note">
      <td colspan="${columns.length}">${markup}</td>
    </tr>`,
    height,
  };
}

function block({ heading, columns }: Table, rows: Piece[], continued: boolean, caption?: MaybePiece): Piece {
  const head = tableRow(
    columns,
    columns.map(({ label }) => text(label, 'head')),
    5,
    'heads',
  );
  const body = stack(head, ...rows);
  const cols = columns.map(({ width }) => html`<col style="width: ${width ? `${width}px` : 'auto'}" />`);
  const table = {
    ...body,
    markup: html`<table>
      <colgroup>
        ${cols}
      </colgroup>
      ${body.markup}
    </table>`,
  };
  return box({ className: 'whole' }, heading?.(continued), table, caption);
}

function rowsThatFit(table: Table, rows: Piece[], continued: boolean, width: number, room: number): number {
  let left = room - block(table, [], continued, table.caption).height(width);
  const firstOver = rows.findIndex((row) => (left -= row.height(width)) < 0);
  return firstOver < 0 ? rows.length : firstOver;
}

export function wholeTable(table: Table): Piece {
  return block(table, table.rows, false, table.caption);
}

/** WebKit does not repeat a header row on later pages, so a long table is split into one table per page. */
export function flowingTable(table: Table): Flowing {
  return (page, room) => {
    const count = rowsThatFit(table, table.rows, false, page.width, room);
    if (count === table.rows.length) return [wholeTable(table)];
    const later: Piece[] = [];
    for (let start = count; start < table.rows.length;) {
      const rest = table.rows.slice(start);
      const rows = rest.slice(0, Math.max(1, rowsThatFit(table, rest, start > 0, page.width, page.height)));
      later.push(block(table, rows, start > 0, rows.length === rest.length && table.caption));
      start += rows.length;
    }
    return [count > 0 ? block(table, table.rows.slice(0, count), false) : null, ...later];
  };
}
