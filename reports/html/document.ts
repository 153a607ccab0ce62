import type { FileStore } from '@/types/device';
import { UserError } from '@/utils/errors';
import { entriesOf } from '../entries';
import { reportName } from '../fileNames';
import { MAX_PDF_PHOTOS, needsPhotoChoice, photosOf, type NumberedReport } from '../model';
import { checkPictures, inlineImage } from '../pictures';
import { frontPages } from './frontPage';
import { logPages } from './log';
import { html, Markup } from './markup';
import { measurementPage } from './measurementPage';
import type { InlinedImages } from './parts';
import { pageBox } from './pieces';
import { styleSheet, type PageRules } from './styles';

async function inlineImages(files: FileStore, report: NumberedReport): Promise<InlinedImages> {
  if (needsPhotoChoice(report)) throw new UserError(`A PDF holds ${MAX_PDF_PHOTOS} photos. Choose which to show.`);
  await checkPictures(files, report, 'pdf');
  const photos = photosOf(report).filter(({ inPdf }) => inPdf);
  const images = new Map<string, string>();
  for (const path of [report.company.logoPath, ...photos.map((photo) => photo.path)]) {
    if (path) images.set(path, await inlineImage(files, path));
  }
  return images;
}

/** The report as self-contained HTML, used for both the preview and printing. */
export async function reportHtml(files: FileStore, report: NumberedReport, rules: PageRules): Promise<string> {
  const images = await inlineImages(files, report);
  const style = new Markup(`<style>${styleSheet(report, rules)}</style>`);
  const page = pageBox(report.paper);
  const front = frontPages(report, page, images);
  const pages = entriesOf(report).map((entry) =>
    entry.log
      ? logPages(entry.log, entry.sections, front.logs.includes(entry.log), page, images)
      : measurementPage(entry.section, entry.number, page, images),
  );
  return html`<!DOCTYPE html>
    <html lang="en">
      <head>
        <meta charset="utf-8" />
        <meta
          http-equiv="Content-Security-Policy"
          content="default-src 'none'; img-src data:; style-src 'unsafe-inline'"
        />
        <title>${reportName(report)}</title>
        ${style}
      </head>
      <body>
        ${front.markup} ${pages}
      </body>
    </html>`.text;
}
