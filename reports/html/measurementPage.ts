import type { KeyValue } from '@/measurements/description';
import { joinParts } from '@/utils/text';
import { TEXT_WIDTH, type ReportSection, type ReportTable, type TableColumn } from '../model';
import { flowingParagraph, flowPages, keptWhole, type Flowing } from './flow';
import { html, Markup } from './markup';
import { badge, inEvenRows, paragraph, type InlinedImages } from './parts';
import { photoRows } from './photos';
import { below, beside, box, stack, text, type PageBox, type Piece } from './pieces';
import { flowingTable, tableRow, wholeTable, type Table } from './table';
import { textHeight } from './typography';

const TILES_IN_A_ROW = 4;
const CHANNELS_IN_A_TABLE = 6;
const MAX_UNCUT_ROWS = 15;

function tile({ label, text: number, unit, note }: KeyValue): Piece {
  const inner = html`${number} <span class="unit">${unit}</span>`;
  const value: Piece = {
    markup: html`<p class="value">${inner}</p>`,
    height: (width) => textHeight(`${number} ${unit}`, 'value', width),
  };
  return box({ padding: [7, 10, 7] }, text(label, 'small'), value, note && text(note, 'small'));
}

function chart({ svg, height }: ReportSection['charts'][number]): Piece {
  return box(
    { className: 'whole chart', padding: [6] },
    { markup: new Markup(svg), height: (width) => (height * width) / TEXT_WIDTH },
  );
}

/** More channels than fit the width make a second table. */
function readingTables({ columns: labels, rows, caption }: ReportTable, demo: boolean): Table[] {
  return inEvenRows(CHANNELS_IN_A_TABLE, [...labels.entries()]).map((channels, index, all) => {
    const columns: TableColumn[] = [
      { label: 'Time', width: 130 },
      ...channels.map(([, label]) => ({ label, end: true })),
      { label: 'Note', width: channels.length > 4 ? 66 : 130, end: true },
    ];
    return {
      heading: () => below(8),
      columns,
      rows: rows.map(({ time, cells, note }) => {
        const texts = [time, ...channels.map(([channel]) => cells[channel] ?? ''), note];
        return tableRow(
          columns,
          texts.map((cell) => text(cell, 'dense')),
          2,
        );
      }),
      caption: index === all.length - 1 ? below(4, text(caption, 'small', { demo })) : undefined,
    };
  });
}

function flowingReadings(table: Table): Flowing {
  return table.rows.length > MAX_UNCUT_ROWS ? flowingTable(table) : keptWhole(wholeTable(table));
}

export function measurementPage(section: ReportSection, number: string, page: PageBox, images: InlinedImages): Markup {
  const { title, details, demo, typed, status, target, findings, table, comment } = section;
  // The first value is the one that is judged.
  const values = section.values.map((value, index) =>
    index === 0 && target ? { ...value, note: joinParts([value.note, `Target ${target}`]) } : value,
  );
  const top = stack(
    beside(14, [
      text(`${number}. ${title}`, 'title', { demo }),
      { ...box({ className: 'end', padding: [2] }, badge(status)), width: 130 },
    ]),
    below(2, text(details, 'small')),
    ...inEvenRows(TILES_IN_A_ROW, values).map((row) => below(8, beside(8, row.map(tile), 'tiles'))),
    typed.length > 0 && paragraph('Typed, not read from an instrument:', `${typed.join(', ')}.`),
    findings.length > 0 && paragraph('', findings.map(({ label }) => label).join(' ')),
  );
  return flowPages(page, top, text(`${number}. ${title}, continued`, 'heading', { demo }), [
    ...section.charts.map(chart).map(keptWhole),
    ...(table ? readingTables(table, demo).map(flowingReadings) : []),
    flowingParagraph('Comment', comment),
    ...photoRows(section.photos, page, images),
  ]);
}
