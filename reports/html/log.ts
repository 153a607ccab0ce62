import type { LogCell, LogRow, ReportLog, ReportSection, TableColumn } from '../model';
import { flowPages } from './flow';
import { html, Markup } from './markup';
import { badge, heading, stretchesOf, type InlinedImages } from './parts';
import { photoRows } from './photos';
import { fixed, sheet, stack, text, type PageBox, type Piece } from './pieces';
import { flowingTable, noteRow, tableRow, type Table } from './table';

// Notes are cut into rows of this many characters, which take well under a page in any script.
const NOTE_LENGTH = 1000;
const ROW_PADDING: Record<ReportLog['kind'], number> = { round: 3, spotChecks: 1 };

function logCell(cell: LogCell): Piece {
  if ('svg' in cell) return fixed(new Markup(cell.svg), cell.height);
  if ('status' in cell) return badge(cell.status);
  const { strong, demo, note } = cell;
  return stack(text(cell.text, strong ? 'denseStrong' : 'dense', { demo }), note && text(note, 'small'));
}

function logRows(columns: TableColumn[], { cells, notes }: LogRow, padding: number): Piece[] {
  const [first, ...more] = notes
    .flatMap((note) => stretchesOf(note.replace(/\s+/g, ' '), NOTE_LENGTH))
    .map((stretch) => noteRow(columns, text(stretch, 'dense')));
  return [stack(tableRow(columns, cells.map(logCell), padding), first), ...more];
}

export function logTable({ kind, title, details, columns, rows }: ReportLog): Table {
  return {
    heading: (continued) => heading(title, continued, !continued && text(details, 'small')),
    columns,
    rows: rows.flatMap((row) => logRows(columns, row, ROW_PADDING[kind])),
  };
}

/** The log's table, unless page one has it, and then its photos. */
export function logPages(
  log: ReportLog,
  sections: ReportSection[],
  onPageOne: boolean,
  page: PageBox,
  images: InlinedImages,
): Markup {
  const tables = onPageOne ? [] : flowingTable(logTable(log))(page, page.height);
  const photos = sections.flatMap(({ photos: own, point }) => own.map((photo) => ({ ...photo, point })));
  const rows = photoRows(photos, page, images);
  const title = (continued: boolean): Piece =>
    heading(
      `${log.title}, photos`,
      continued,
      !continued && text(log.details.slice(0, 2), 'small', { demo: log.demo }),
    );
  return html`${tables.map((table) => sheet(table))}${rows.length > 0 && flowPages(page, title(false), title(true), rows)}`;
}
