import type { ReportPhoto } from '../model';
import { flowingParagraph, keptWhole, type Flowing } from './flow';
import { html } from './markup';
import type { InlinedImages } from './parts';
import { below, beside, fixed, stack, text, type PageBox, type Piece } from './pieces';

const GAP = 14;
// Three rows fit a page of Letter.
const ROW_HEIGHT = 250;
// A row may shrink to these heights to fit the current page. The last may shrink more, since that saves a page.
const MIN_ROW_HEIGHT = 210;
const MIN_LAST_ROW_HEIGHT = 150;
const SHRINK_STEP = 5;
const MIN_LONG_SIDE = 250;
// A narrower picture is padded to this aspect ratio, to leave room for its caption.
const MIN_ASPECT = 3 / 4;
// A longer caption is printed as a paragraph below its row, where it can break across pages.
const CAPTION_LENGTH = 120;

type CaptionedPhoto = ReportPhoto & { point?: string };

function hasLongCaption({ caption }: CaptionedPhoto): boolean {
  return caption.length > CAPTION_LENGTH;
}

function frameAspect({ aspect }: ReportPhoto): number {
  return Math.max(MIN_ASPECT, aspect);
}

function heightOfRow(row: ReportPhoto[], width: number): number {
  const aspects = row.reduce((sum, photo) => sum + frameAspect(photo), 0);
  return Math.min(ROW_HEIGHT, (width - GAP * (row.length - 1)) / aspects);
}

/** Puts as many photos in a row as stay large enough to read: three portrait or two landscape. */
function inRows(photos: CaptionedPhoto[], width: number): CaptionedPhoto[][] {
  const isReadable = (row: ReportPhoto[]): boolean =>
    row.every(({ aspect }) => heightOfRow(row, width) * Math.max(1, aspect) >= MIN_LONG_SIDE);
  const rows: CaptionedPhoto[][] = [];
  for (const photo of photos) {
    const last = rows.at(-1);
    if (last && isReadable([...last, photo])) last.push(photo);
    else rows.push([photo]);
  }
  return rows;
}

function figure(photo: CaptionedPhoto, height: number, images: InlinedImages): Piece & { width: number } {
  const { number, path, point = '', time } = photo;
  const caption = hasLongCaption(photo) ? '' : photo.caption.replace(/\s+/g, ' ');
  const image = html`<img class="photo" style="height: ${height}px" alt="Photo ${number}" src="${images.get(path)}" />`;
  return {
    ...stack(fixed(image, height), below(4, text([`Photo ${number}`, point, caption, time], 'small'))),
    width: Math.floor(height * frameAspect(photo)),
  };
}

function flowingRow(row: CaptionedPhoto[], minHeight: number, images: InlinedImages): Flowing {
  const at = (height: number): Piece =>
    below(
      10,
      beside(
        GAP,
        row.map((photo) => figure(photo, height, images)),
      ),
    );
  return (page, room) => {
    const height = heightOfRow(row, page.width);
    for (let lower = height; lower >= minHeight; lower -= SHRINK_STEP) {
      if (at(lower).height(page.width) <= room) return [at(lower)];
    }
    return keptWhole(at(height))(page, room);
  };
}

export function photoRows(photos: CaptionedPhoto[], page: PageBox, images: InlinedImages): Flowing[] {
  const printed = photos.filter(({ inPdf }) => inPdf);
  return inRows(printed, page.width).flatMap((row, index, rows) => [
    flowingRow(row, index < rows.length - 1 ? MIN_ROW_HEIGHT : MIN_LAST_ROW_HEIGHT, images),
    ...row.filter(hasLongCaption).map(({ number, caption }) => flowingParagraph(`Photo ${number}`, caption)),
  ]);
}
