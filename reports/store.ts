import type { Context } from '@/db/context';
import type { Transaction } from '@/db/database';
import { addReport, reportFolder, reports, REPORTS_FOLDER } from '@/db/reports';
import type { Report } from '@/types/report';
import { UserError } from '@/utils/errors';
import { joinParts } from '@/utils/text';
import { identify, measurementIdsOf } from './identity';
import { reportMail } from './mail';
import { photosOf, reportLabel } from './model';
import type { PreparedReport } from './prepare';

function recordOf({ id, draft, report, files }: PreparedReport, { now }: Transaction): Report {
  const { number, revision, date, signatures, customer, sites, remarks } = report;
  const photos = photosOf(report);
  return {
    id,
    number,
    revision,
    date,
    signatures,
    files,
    customerId: customer?.id ?? null,
    title: joinParts([customer?.name, ...sites.map(({ name }) => name)]),
    measurementIds: measurementIdsOf(report),
    contentHash: draft.content.hash,
    choices: {
      remarks,
      leftOutPhotoIds: photos.filter(({ inPdf }) => !inPdf).map(({ id }) => id),
    },
    mail: reportMail(report),
    createdAt: now,
    updatedAt: now,
    handedToMailAt: null,
  };
}

/** Stores a prepared report under its number. If it is already issued, only adds the formats that it lacked. */
export function issueReport({ db }: Context, prepared: PreparedReport): Promise<Report> {
  return db.write(async (tx) => {
    const { report, issued } = await identify(tx, prepared.draft);
    if (reportLabel(report) !== reportLabel(prepared.report)) {
      throw new UserError('Another report has taken this number meanwhile. Open this one again.');
    }
    if (!issued) {
      const record = recordOf(prepared, tx);
      await addReport(tx, record);
      return record;
    }
    const added = prepared.files.filter(({ format }) => !issued.files.some((file) => file.format === format));
    if (added.length === 0) return issued;
    if (issued.id !== prepared.id) throw new UserError('This report has been issued meanwhile. Open it again.');
    const files = [...issued.files, ...added];
    await reports.update(tx, issued.id, { files });
    return { ...issued, files };
  });
}

export async function deleteReport({ db, files }: Context, id: string): Promise<void> {
  await db.write((tx) => reports.remove(tx, id));
  await files.remove(reportFolder(id));
}

/** Call at startup. Removes files that no report lists, such as those left half written when the app was killed. */
export async function sweepReportFiles({ db, files }: Context): Promise<void> {
  // iOS may list a name with its accents decomposed.
  const kept = new Set(
    (await reports.select(db, '')).flatMap((report) => report.files.map(({ path }) => path.normalize())),
  );
  for (const path of await files.list(REPORTS_FOLDER)) if (!kept.has(path.normalize())) await files.remove(path);
}
