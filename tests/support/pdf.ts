import { execFileSync } from 'node:child_process';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import sharp from 'sharp';
import { printPdf } from '@/reports/pdf';
import { chromiumPrinter } from '@/scripts/node/printer';
import { tempFolder } from './tempFolder';

const run = (program: string, ...args: string[]) => execFileSync(program, args, { encoding: 'utf8', maxBuffer: 1e8 });

/** Reads a printed file with Poppler's tools. */
export function readPdf(file: string) {
  const pictureLines = run('pdfimages', '-list', file).trim().split('\n').slice(2);
  return {
    file,
    bytes: readFileSync(file).length,
    pages: run('pdftotext', '-layout', file, '-').split('\f').slice(0, -1),
    size: /Page size: +([\d.]+) x ([\d.]+)/.exec(run('pdfinfo', file)).slice(1).map(Number),
    pictures: pictureLines
      .map((line) => line.trim().split(/ +/))
      .filter((cells) => cells[2] === 'image')
      .map((cells) => {
        const [page, width, height, xPpi, yPpi] = [0, 3, 4, 12, 13].map((column) => Number(cells[column]));
        return { page, width, height, stretch: xPpi / yPpi };
      }),
  };
}

/** The box of every word, in points from the top left of its page. */
function wordsOf(file: string) {
  const words = run('pdftotext', '-bbox', file, '-').matchAll(
    /xMin="(.+?)" yMin="(.+?)" xMax="(.+?)" yMax="(.+?)">(.*)</g,
  );
  return [...words].map(([, left, top, right, bottom, text]) => ({
    left: +left,
    top: +top,
    right: +right,
    bottom: +bottom,
    text,
  }));
}

/** Renders a page at one pixel a point, and returns the count and bounding box of the pixels that match. */
export async function areaOf(
  file: string,
  page: number,
  matches: (red: number, green: number, blue: number) => boolean,
) {
  const png = execFileSync('pdftoppm', ['-png', '-r', '72', '-f', `${page}`, '-l', `${page}`, file]);
  const { data, info } = await sharp(png).removeAlpha().raw().toBuffer({ resolveWithObject: true });
  const area = { left: Infinity, right: -1, top: Infinity, bottom: -1, pixels: 0 };
  for (let pixel = 0; pixel < info.width * info.height; pixel++) {
    if (!matches(data[pixel * 3], data[pixel * 3 + 1], data[pixel * 3 + 2])) continue;
    const [x, y] = [pixel % info.width, Math.floor(pixel / info.width)];
    Object.assign(area, {
      left: Math.min(area.left, x),
      right: Math.max(area.right, x),
      top: Math.min(area.top, y),
      bottom: y,
    });
    area.pixels++;
  }
  return area;
}

/** The bytes of the JPEGs in a file, as they are stored in it. */
export function jpegsOf(file: string, count: number) {
  const root = join(tempFolder(), 'picture');
  run('pdfimages', '-j', file, root);
  return Array.from({ length: count }, (_, index) => readFileSync(`${root}-${String(index).padStart(3, '0')}.jpg`));
}

export const NUMBER = '2027-K4F09-0014';

/** Prints content and reads the file. Set PRINTS_FOLDER to keep each test's PDF and HTML there. */
export async function printed(files, content, changes = {}) {
  const report = { ...content, number: NUMBER, revision: 0, signatures: {}, ...changes };
  const name = expect.getState().currentTestName.replace(/\W+/g, '-').slice(0, 40);
  const stem = join(process.env.PRINTS_FOLDER ?? tempFolder(), name);
  const print = (page, paper) => {
    writeFileSync(`${stem}.html`, page);
    return chromiumPrinter.print(page, paper);
  };
  writeFileSync(`${stem}.pdf`, await printPdf(files, { ...chromiumPrinter, print }, report));
  return readPdf(`${stem}.pdf`);
}

/** No page is blank or lacks its footer, and no word lies in a margin. */
export function expectSoundPages({ file, pages, size: [width, height] }) {
  pages.forEach((page, index) => {
    expect(page).toMatch(new RegExp(`Report ${NUMBER}.* Page ${index + 1} of ${pages.length}`));
    expect(page.replace(/.*Page \d+ of.*/, '').trim()).not.toBe('');
  });
  const inFooter = ({ top }) => top > height - 40;
  const outside = wordsOf(file).filter(
    (word) =>
      word.left < 41 || word.right > width - 40 || word.top < 35 || (word.bottom > height - 52 && !inFooter(word)),
  );
  expect(outside).toEqual([]);
}
