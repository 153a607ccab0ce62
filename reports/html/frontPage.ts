import { MAX_PDF_PHOTOS, photosOf, type NumberedReport, type ReportLog } from '../model';
import { flowingParagraph, flowPages, keptWhole, type Flowing } from './flow';
import { calibrationsTable, instrumentsTable, summaryTable } from './frontTables';
import { letterhead, parties } from './letterhead';
import { logTable } from './log';
import { html, type Markup } from './markup';
import { paragraph, type InlinedImages } from './parts';
import { below, sheet, stack, text, type MaybePiece, type PageBox, type Piece } from './pieces';
import { signatureLines } from './signatures';
import { flowingTable, wholeTable } from './table';

/** A block of page one that can overflow onto a later page. */
interface Part {
  name: string;
  flow: Flowing;
}

// Summary, instruments, remarks: a block up to this tall is kept whole on page one, even after a long earlier block.
const RESERVED_HEIGHTS = [0, 230, 80];

function moreOf({ name }: Part): Piece {
  return below(4, text(`${name}: more after this page.`, 'small'));
}

/** Shares `room` among the parts in order. Room reserved for later parts is given up if a part could not even start. */
function fitParts(parts: Part[], page: PageBox, room: number): { first: Piece; later: Piece[] }[] {
  const heightOf = (...pieces: MaybePiece[]): number => stack(...pieces).height(page.width);
  const needs = parts.map((part, index) => {
    const whole = heightOf(...part.flow(page, Infinity));
    const least = Math.min(whole, heightOf(moreOf(part)));
    return { part, whole, least, reserved: whole <= (RESERVED_HEIGHTS[index] ?? 0) ? whole : least };
  });
  let left = room;
  return needs.map(({ part, whole, least }, index) => {
    function leaving(need: 'reserved' | 'least'): ReturnType<Flowing> {
      const share = needs.slice(index + 1).reduce((rest, next) => rest - next[need], left);
      return part.flow(page, whole <= share ? Infinity : share - least);
    }

    const sparing = leaving('reserved');
    const [start, ...later] = sparing[0] ? sparing : leaving('least');
    const first = stack(start, later.length > 0 && moreOf(part));
    left -= heightOf(first);
    return { first, later };
  });
}

function photoNote(report: NumberedReport): MaybePiece {
  const photos = photosOf(report);
  const leftOut = photos.filter(({ inPdf }) => !inPdf).length;
  const note = `${leftOut} of ${photos.length} left out by choice, since a PDF holds at most ${MAX_PDF_PHOTOS}.`;
  return leftOut > 0 && paragraph('Photos:', note);
}

/** Page one always ends with the signatures. Logs go on it only if they fit whole. Any overflow follows it. */
export function frontPages(
  report: NumberedReport,
  page: PageBox,
  images: InlinedImages,
): { markup: Markup; logs: ReportLog[] } {
  const { remarks, instruments, calibrations } = report;
  const people = parties(report, page);
  const top = stack(letterhead(report, images), people.first);
  const foot = stack(photoNote(report), signatureLines(report));
  const summary = summaryTable(report, page);
  const nothing: Flowing = () => [null];
  const parts = [
    { name: 'Summary', flow: 'rows' in summary ? flowingTable(summary) : keptWhole(summary) },
    { name: 'Instruments', flow: instruments.length > 0 ? flowingTable(instrumentsTable(instruments)) : nothing },
    { name: 'Remarks', flow: flowingParagraph('Remarks', remarks) },
    { name: 'Calibration', flow: calibrations.length > 0 ? flowingTable(calibrationsTable(calibrations)) : nothing },
  ];
  const room = page.height - stack(top, foot).height(page.width);
  const fitted = fitParts(parts, page, room);
  const [results, equipment, remarked, calibrated] = fitted.map(({ first }) => first);

  let left = room - stack(results, remarked, equipment, calibrated).height(page.width);
  const logs = report.logs
    .map((log) => ({ log, table: wholeTable(logTable(log)) }))
    .filter(({ table }) => (left -= table.height(page.width)) >= 0);
  const [overflow, ...more] = [...fitted.flatMap(({ later }) => later), ...people.later];
  return {
    markup: html`${[
      sheet(top, results, remarked, ...logs.map(({ table }) => table), equipment, calibrated, foot),
      overflow && flowPages(page, overflow, stack(), more.map(keptWhole)),
    ]}`,
    logs: logs.map(({ log }) => log),
  };
}
