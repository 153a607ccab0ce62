import type { Reader } from '@/db/database';
import { customerIdOf } from '@/db/measurements';
import { getLatestRevision, nextReportNumber, nextRevision, reports } from '@/db/reports';
import type { Report, ReportChoices, Signatures } from '@/types/report';
import { NO_CHOICES, type NumberedReport, type ReportContent } from './model';

export interface ReportDraft {
  content: ReportContent;
  signatures: Signatures;
  /** An issued report that this one replaces, even if its measurements are no longer the same ones. */
  revises?: string;
}

export interface Identity {
  report: NumberedReport;
  /** The issued report with exactly this content, if there is one. */
  issued: Report | null;
}

export interface WrittenChoices {
  customerId: string | null;
  choices: Partial<ReportChoices>;
}

export function measurementIdsOf({ sections }: ReportContent): string[] {
  return sections.map(({ measurementId }) => measurementId).sort();
}

/** The latest revision of the report `revises`, or else of the last report of exactly these measurements. */
export async function previousIssue(db: Reader, ids: string[], revises?: string): Promise<Report | null> {
  const sameIds = JSON.stringify([...new Set(ids)].sort());
  const earlier =
    (await reports.get(db, revises)) ??
    (
      await reports.select(db, 'WHERE measurementIds = ? AND conflictOf IS NULL ORDER BY createdAt DESC LIMIT 1', [
        sameIds,
      ])
    )[0];
  return earlier ? getLatestRevision(db, earlier.number) : null;
}

/** Whether input written for customer `writtenFor` may be reused: only for that customer, or if it was for none. */
export function carriesOver(writtenFor: string | null, customerId: string | null): boolean {
  return writtenFor === null || writtenFor === customerId;
}

/** Merges the layers (the last issue's choices, the user's edits), skipping any written for another customer. */
export async function choicesFor(db: Reader, ids: string[], layers: (WrittenChoices | null)[]): Promise<ReportChoices> {
  const customerId = await customerIdOf(db, ids);
  const own = layers.filter((layer) => layer && carriesOver(layer.customerId, customerId));
  return Object.assign({}, NO_CHOICES, ...own.map((layer) => layer?.choices));
}

/** The number and revision that a draft has, or would get if it were issued now. */
export async function identify(db: Reader, { content, signatures, revises }: ReportDraft): Promise<Identity> {
  const previous = await previousIssue(db, measurementIdsOf(content), revises);
  // Another customer never saw the earlier issue, so for them it is a new report.
  if (!previous || !carriesOver(previous.customerId, content.customer?.id ?? null)) {
    return {
      report: { ...content, number: await nextReportNumber(db, content.year), revision: 0, signatures },
      issued: null,
    };
  }
  const { number, revision, date } = previous;
  const allSignatures = { ...previous.signatures, ...JSON.parse(JSON.stringify(signatures)) };
  const sameContent = previous.contentHash === content.hash;
  if (sameContent && JSON.stringify(allSignatures) === JSON.stringify(previous.signatures)) {
    return { report: { ...content, number, revision, date, signatures: allSignatures }, issued: previous };
  }
  const next = {
    ...(await nextRevision(db, previous)),
    signatures: sameContent ? allSignatures : signatures,
  };
  return { report: { ...content, ...next }, issued: null };
}
