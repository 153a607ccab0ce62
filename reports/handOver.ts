import type { Context } from '@/db/context';
import { reportFolder, reports } from '@/db/reports';
import type { Attachment, Mailer, MailOutcome, Report, ReportFormat, ReportMail } from '@/types/report';
import { UserError } from '@/utils/errors';
import { inBatch, type Work } from './fileBatch';
import { baseName } from './fileNames';
import { oneLine } from './mail';
import { writeZip } from './zip';

async function attachmentsOf(
  { files }: Context,
  report: Report,
  formats: ReportFormat[],
): Promise<[Attachment, ...Attachment[]]> {
  const [first, ...others] = formats.flatMap((format) => report.files.filter((file) => file.format === format));
  if (!first) throw new UserError('This report was not issued in that format. Issue it again to get it.');
  for (const { path, bytes } of [first, ...others]) {
    if ((await files.size(path)) !== bytes)
      throw new UserError(`${baseName(path)} is missing or damaged. Delete this report and issue it again.`);
  }
  return [first, ...others];
}

/** The share sheet takes one file, so several go as a ZIP, which is deleted at the app's next start. */
export async function shareReport(
  context: Context,
  mailer: Mailer,
  report: Report,
  formats: ReportFormat[],
  work: Work = {},
): Promise<void> {
  const attachments = await attachmentsOf(context, report, formats);
  if (attachments.length === 1) return mailer.share(attachments[0]);
  const name = baseName(attachments[0].path).replace(/\.\w+$/, '');
  const zip = await inBatch(context.files, `${reportFolder(report.id)}/shared`, work, (batch) =>
    writeZip(context.files, batch, name, attachments, work),
  );
  await mailer.share(zip);
}

/** Unless the user cancels, the mail's address and text are saved with the report for next time. */
export async function mailReport(
  context: Context,
  mailer: Mailer,
  report: Report,
  formats: ReportFormat[],
  { to, subject, body, customerEmail }: ReportMail,
  work: Work = {},
): Promise<MailOutcome> {
  const mail = { to: oneLine(to), subject: oneLine(subject), body };
  let outcome: MailOutcome = 'shared';
  if (await mailer.hasMailApp()) outcome = await mailer.send(mail, await attachmentsOf(context, report, formats));
  else await shareReport(context, mailer, report, formats, work);
  if (outcome === 'cancelled') return outcome;
  await context.db.write((tx) =>
    reports.update(tx, report.id, {
      mail: { ...mail, customerEmail },
      ...(outcome === 'composed' && { handedToMailAt: tx.now }),
    }),
  );
  return outcome;
}
