import type { Context } from '@/db/context';
import { reportFolder, reports } from '@/db/reports';
import type { ReportFile, ReportFormat } from '@/types/report';
import { inBatch, partOf, stopIfCancelled, type Work } from './fileBatch';
import { FORMATS, type ReportContext } from './formats';
import { identify, type ReportDraft } from './identity';
import type { NumberedReport } from './model';

export { totalBytes } from './zip';

/** Many mail servers refuse more. */
export const LARGE_MAIL_BYTES = 10_000_000;

/** Files that are ready to go. Nothing is issued, and no number used, until `issueReport`. */
export interface PreparedReport {
  /** The report's id: the existing one if it is already issued, else the one it will get. */
  id: string;
  draft: ReportDraft;
  report: NumberedReport;
  /** The files of the requested formats. */
  files: ReportFile[];
  /** The folder of the newly made files. Files reused from an earlier issue are not in it. */
  folder: string;
}

export async function prepareReport(
  context: ReportContext,
  draft: ReportDraft,
  formats: ReportFormat[],
  work: Work = {},
): Promise<PreparedReport> {
  const { report, issued } = await identify(context.db, draft);
  const id = issued?.id ?? context.newId();
  const folder = `${reportFolder(id)}/${context.newId().slice(0, 8)}`;
  const files = await inBatch(context.files, folder, work, async (batch) => {
    const all: ReportFile[] = [];
    for (const [index, format] of formats.entries()) {
      stopIfCancelled(work);
      const frozen = issued?.files.filter((file) => file.format === format) ?? [];
      const share = partOf(work, index / formats.length, (index + 1) / formats.length);
      const made = frozen.length > 0 ? frozen : await FORMATS[format](context, batch, report, share);
      all.push(...made.map((file) => ({ ...file, format })));
      share.onProgress?.(1);
    }
    return all;
  });
  return { id, draft, report, files, folder };
}

/** Removes prepared files, unless they have been issued. */
export async function discardPrepared({ db, files }: Context, { id, folder }: PreparedReport): Promise<void> {
  const issued = await reports.get(db, id);
  if (!issued) await files.remove(reportFolder(id));
  else if (!issued.files.some(({ path }) => path.startsWith(folder))) await files.remove(folder);
}
