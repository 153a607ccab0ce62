import { NO_VALUE } from '@/physics/format';
import type { ReportCalibration, ReportContent, ReportInstrument, TableColumn } from '../model';
import { summaryOf, type SummaryLine } from '../summary';
import { badge, heading } from './parts';
import { below, shortest, stack, text, type PageBox, type Piece } from './pieces';
import { tableRow, wholeTable, type Table } from './table';

const PADDING = 5;
// Widths to try for the Result column; names get the rest. The shortest table wins, since either text may be long.
const RESULT_WIDTHS = [200, 240, 130];

const CALIBRATION_COLUMNS: TableColumn[] = [
  { label: 'Tester', width: 140 },
  { label: 'Date', width: 92 },
  { label: 'Done', width: 106 },
  { label: 'Reference', width: 76 },
  { label: 'Reading', width: 76 },
  { label: 'Note' },
];

function summaryCells({ number, which, outcome }: SummaryLine): Piece[] {
  const { title, demo, typed, summary, target, status } = outcome;
  return [
    text(number, 'dense'),
    stack(text(title, 'body', { demo }), which.length > 0 && text(which, 'small')),
    stack(text(summary, 'strong'), typed.length > 0 && text(`Typed: ${typed.join(', ')}`, 'small')),
    text(target ?? NO_VALUE, 'body'),
    badge(status),
  ];
}

export function summaryTable(content: ReportContent, page: PageBox): Table | Piece {
  const { counts, lines } = summaryOf(content);
  const title = (continued: boolean): Piece =>
    heading('Summary', continued, !continued && counts && below(4, text(counts, 'body')));
  if (lines.length === 0) return title(false);
  const rows = lines.map(summaryCells);
  const tables = RESULT_WIDTHS.map((width): Table => {
    const columns: TableColumn[] = [
      { label: 'No.', width: 58 },
      { label: 'Measurement' },
      { label: 'Result', width },
      { label: 'Target', width: 96 },
      { label: 'Verdict', width: 130 },
    ];
    return { heading: title, columns, rows: rows.map((cells) => tableRow(columns, cells, PADDING)) };
  });
  return shortest(tables, (table) => wholeTable(table).height(page.width));
}

export function instrumentsTable(instruments: ReportInstrument[]): Table {
  const withNotes = instruments.some(({ notes }) => notes.length > 0);
  const columns: TableColumn[] = [
    { label: 'Role', width: 100 },
    { label: 'Instrument' },
    { label: 'Serial', width: 100 },
    { label: 'Last calibration', width: 130 },
    ...(withNotes ? [{ label: 'Matching offset', width: 190 }] : []),
  ];
  return {
    heading: (continued) => heading('Instruments', continued),
    columns,
    rows: instruments.map(({ roles, name, serial, demo, calibrations, notes }) => {
      const cells = [roles.join(', '), name, serial, calibrations.join('\n'), notes.join('\n')]
        .slice(0, columns.length)
        .map((cell, index) => text(cell || NO_VALUE, 'body', { demo: demo && index === 1 }));
      return tableRow(columns, cells, PADDING - 1);
    }),
  };
}

export function calibrationsTable(calibrations: ReportCalibration[]): Table {
  return {
    heading: (continued) => heading('Calibration and adjustment', continued),
    columns: CALIBRATION_COLUMNS,
    rows: calibrations.map(({ tester, demo, date, kind, reference, reading, note }) => {
      const cells = [date, kind, reference, reading, note].map((cell) => text(cell || NO_VALUE, 'dense'));
      return tableRow(CALIBRATION_COLUMNS, [text(tester, 'dense', { demo }), ...cells], PADDING - 1);
    }),
  };
}
