import { grayscale, PDFDocument, StandardFonts, type PDFFont } from '@cantoo/pdf-lib';
import type { FileStore } from '@/types/device';
import type { Printer } from '@/types/report';
import { joinParts } from '@/utils/text';
import { FOOTER, footerText } from './footer';
import { reportHtml } from './html/document';
import { reportLabel, type NumberedReport } from './model';

const PAGE_COUNT_ROOM = 80;

/** Prefixes the footer with the company's name, unless it is too long or the built-in Latin font cannot print it. */
function withCompany(company: string, text: string, font: PDFFont, room: number): string {
  const known = new Set(font.getCharacterSet());
  const whole = joinParts([company, text]);
  const printable = [...whole].every((character) => known.has(character.codePointAt(0) ?? 0));
  return printable && font.widthOfTextAtSize(whole, FOOTER.size) <= room ? whole : text;
}

/** Adds each page's footer to the printed file, since iOS has no page counters in CSS. */
async function stampFooters(printed: Uint8Array, report: NumberedReport): Promise<Uint8Array> {
  // Parse without yielding: each pause would cost a timer tick, and a phone's timers stop in the background.
  // The footers are appended as an incremental update, since a rewrite would copy every photo byte by byte.
  const options = { parseSpeed: Infinity, updateMetadata: false, forIncrementalUpdate: true };
  const pdf = await PDFDocument.load(printed, options);
  const font = await pdf.embedFont(StandardFonts.Helvetica);
  const { left, right } = report.paper.margins;
  const end = report.paper.width - right;
  const text = withCompany(report.company.name, footerText(report), font, end - left - PAGE_COUNT_ROOM);
  const type = { font, size: FOOTER.size, y: FOOTER.baseline, color: grayscale(0.34) };
  const ruleY = FOOTER.baseline + FOOTER.size + 4;

  pdf.getPages().forEach((page, index, pages) => {
    const count = `Page ${index + 1} of ${pages.length}`;
    page.drawLine({ start: { x: left, y: ruleY }, end: { x: end, y: ruleY }, thickness: 0.5, color: grayscale(0.85) });
    page.drawText(text, { ...type, x: left });
    page.drawText(count, { ...type, x: end - font.widthOfTextAtSize(count, FOOTER.size) });
  });
  pdf.setTitle(`${report.title} ${reportLabel(report)}`);
  return pdf.save({ objectsPerTick: Infinity });
}

export async function printPdf(files: FileStore, printer: Printer, report: NumberedReport): Promise<Uint8Array> {
  const page = await reportHtml(files, report, printer.setsMargins ? 'none' : 'margins');
  return stampFooters(await printer.print(page, report.paper), report);
}
