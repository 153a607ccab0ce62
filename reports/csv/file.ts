import Papa from 'papaparse';
import type { Reader } from '@/db/database';
import { measurements } from '@/db/measurements';
import { readFramePage, sampledSpan } from '@/db/samples';
import type { ResultPart } from '@/measurements/definition';
import { definitionOf } from '@/measurements/registry';
import type { Span } from '@/types/quantity';
import type { Attachment } from '@/types/report';
import type { FileBatch, Work } from '../fileBatch';
import { reportName } from '../fileNames';
import type { NumberedReport } from '../model';
import { headerRow, sectionRows, type SectionRows } from './rows';

const PREVIEW_ROWS = 30;
const EXCEL_ROWS = 1_048_576;

interface Piece {
  text: string;
  /** An upper bound on the number of rows in `text`. */
  rows: number;
}

async function partsOf(db: Reader, measurementId: string): Promise<ResultPart[]> {
  const measurement = await measurements.get(db, measurementId);
  return (measurement && definitionOf(measurement.type).parts?.(measurement.result, measurement.params)) ?? [];
}

/** Gives the rows a page of samples at a time, so that memory does not grow with the run; null at the end. */
function createPieceReader(db: Reader, report: NumberedReport, { onProgress }: Work): () => Promise<Piece | null> {
  const { sections } = report;
  let index = 0;
  let after = -1;
  let rows: SectionRows | undefined;
  let span: Span | undefined;

  return async () => {
    const section = sections[index];
    if (!section) return null;
    rows ??= sectionRows(report, section, index, await partsOf(db, section.measurementId));
    span ??= await sampledSpan(db, section.measurementId);
    const frames = await readFramePage(db, section.measurementId, after);
    after = frames.at(-1)?.t ?? span.to;
    const piece = { text: rows.of(frames) + rows.rest(), rows: rows.atMost(frames) };
    onProgress?.((index + (after - span.from + 1) / (span.to - span.from + 1)) / sections.length);
    if (after >= span.to) [index, after, rows, span] = [index + 1, -1, undefined, undefined];
    return piece;
  };
}

/** Writes one file, or numbered parts with a header each if the rows would exceed Excel's limit. */
export async function writeCsv(
  db: Reader,
  batch: FileBatch,
  report: NumberedReport,
  work: Work,
  maxRows: number = EXCEL_ROWS,
): Promise<Attachment[]> {
  const encoder = new TextEncoder();
  const nextPiece = createPieceReader(db, report, work);
  const parts: Attachment[] = [];
  let piece = await nextPiece();
  while (piece) {
    const name = reportName(report) + (parts.length > 0 ? `-part-${parts.length + 1}` : '');
    const part = await batch.write(`${name}.csv`, 'text/csv', async (writer) => {
      await writer.write(encoder.encode(Papa.BYTE_ORDER_MARK + headerRow(report.csv)));
      for (let rows = 1; piece && (rows === 1 || rows + piece.rows <= maxRows); piece = await nextPiece()) {
        await writer.write(encoder.encode(piece.text));
        rows += piece.rows;
      }
    });
    parts.push(part);
  }
  return parts;
}

/** The header and the first rows of the very text that `writeCsv` writes, as cells. */
export async function firstCsvRows(db: Reader, report: NumberedReport): Promise<string[][]> {
  const nextPiece = createPieceReader(db, report, {});
  let text = headerRow(report.csv);
  for (let rows = 0, piece; rows < PREVIEW_ROWS && (piece = await nextPiece()); rows += piece.rows) text += piece.text;
  const options = { delimiter: report.csv.separator, preview: PREVIEW_ROWS + 1, skipEmptyLines: true };
  return Papa.parse<string[]>(text, options).data;
}
