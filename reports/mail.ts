import { customers } from '@/db/customers';
import type { Reader } from '@/db/database';
import type { Mail, ReportMail } from '@/types/report';
import { joinParts } from '@/utils/text';
import { DEMO_MARK, reportLabel, type NumberedReport } from './model';
import { summaryOf, type SummaryLine } from './summary';

const MAX_RESULT_LINES = 10;

/** A line break in a name must not start a new mail header. */
export function oneLine(text: string): string {
  return text.replace(/\s+/g, ' ').trim();
}

function resultLine({ which, outcome: { title, summary, status, demo, typed } }: SummaryLine): string {
  const name = [title, ...which].join(', ');
  return oneLine(`- ${name}: ${joinParts([summary, status?.label, typed.length > 0 && 'typed', demo && DEMO_MARK])}`);
}

/** The mail's subject and body. `addressMail` fills in the recipient. */
export function reportMail(report: NumberedReport): Mail {
  const number = reportLabel(report);
  const { sites, engineer, company } = report;
  const { counts, lines } = summaryOf(report);
  const more = lines.length - MAX_RESULT_LINES;
  const results = [
    counts,
    ...lines.slice(0, MAX_RESULT_LINES).map(resultLine),
    more > 0 && `and ${more} more in the report`,
  ];
  const paragraphs = [
    'Hello,',
    `${report.title} ${number} is attached.${report.revision > 0 ? ' It replaces the earlier issue.' : ''}`,
    joinParts(results, '\n'),
    joinParts(['Kind regards', engineer, company.name], '\n'),
  ];
  return {
    to: '',
    subject: oneLine(joinParts([`${report.title} ${number}`, sites.length === 1 && sites[0]?.name], ', ')),
    body: paragraphs.join('\n\n'),
  };
}

/** Keeps the recipient, which may have been typed by hand, unless the customer's address has changed since. */
export async function addressMail(db: Reader, mail: ReportMail, customerId: string | null): Promise<ReportMail> {
  const customer = await customers.get(db, customerId);
  if (!customer || customer.email === mail.customerEmail) return mail;
  return { ...mail, to: oneLine(customer.email), customerEmail: customer.email };
}
