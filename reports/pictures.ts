import type { FileStore } from '@/types/device';
import type { ReportFormat } from '@/types/report';
import { UserError } from '@/utils/errors';
import type { ReportContent } from './model';
import { dayAndTime } from './section';

const END_MARKS = { jpeg: [0xff, 0xd9], png: [0x49, 0x45, 0x4e, 0x44] };

function typeOf(path: string): keyof typeof END_MARKS {
  return path.endsWith('.png') ? 'png' : 'jpeg';
}

/** Checks for the file's end marker, since a printer silently draws a truncated picture in part, or not at all. */
async function faultOf(files: FileStore, path: string): Promise<'missing' | 'damaged' | null> {
  if ((await files.size(path)) === null) return 'missing';
  const bytes = await files.read(path);
  const mark = END_MARKS[typeOf(path)];
  for (let at = bytes.length - mark.length; at > 0; at--) {
    if (mark.every((byte, index) => bytes[at + index] === byte)) return null;
  }
  return 'damaged';
}

/** Throws, naming the picture, if one that the format needs is missing or damaged, so none is silently left out. */
export async function checkPictures(
  files: FileStore,
  { company, sections }: ReportContent,
  format: ReportFormat,
): Promise<void> {
  const logoFault = format === 'pdf' && company.logoPath && (await faultOf(files, company.logoPath));
  if (logoFault)
    throw new UserError(`The logo’s file is ${logoFault}. Choose the logo again in Settings, or remove it.`);
  for (const section of sections) {
    for (const [index, { path, inPdf }] of section.photos.entries()) {
      const fault = (inPdf || format === 'csv') && (await faultOf(files, path));
      if (!fault) continue;
      const photo = `photo ${index + 1} of “${section.title}, ${dayAndTime(section)}”`;
      throw new UserError(`The file of ${photo} is ${fault}. Remove that photo and try again.`);
    }
  }
}

/** iOS prints only images that are inside the HTML. */
export async function inlineImage(files: FileStore, path: string): Promise<string> {
  return `data:image/${typeOf(path)};base64,${await files.readBase64(path)}`;
}
