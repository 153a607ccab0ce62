import { useState } from 'react';
import { carriesOver } from '@/reports/identity';
import type { Mail, ReportMail } from '@/types/report';

export interface MailEditor {
  mail: ReportMail;
  /** Whether the user has edited the mail since it was last handed to the mail app. */
  unsaved: boolean;
  /** Whether the user rewrote the subject or body, and the results or report number in it have changed since. */
  outdated: boolean;
  edit(changes: Partial<Mail>): void;
  noteHandedOver(): void;
}

type Typed = { customerId: string | null; changes: Partial<Mail>; basis: ReportMail; unsaved: boolean };

export const NO_MAIL: Mail = { to: '', subject: '', body: '' };

/** Lays the user's edits over the `offered` mail. Edits made for one customer are never used for another. */
export function useReportMail(offered: ReportMail, customerId: string | null): MailEditor {
  const [last, setLast] = useState<Typed | null>(null);
  // Edits made without a customer are tied to the first one chosen, so that they cannot reach a second.
  if (last && last.customerId !== customerId && carriesOver(last.customerId, customerId)) {
    setLast({ ...last, customerId, basis: { ...last.basis, customerEmail: offered.customerEmail } });
  }
  const typed = last?.customerId === customerId ? last : null;
  const kept = { ...typed?.changes };
  // If the customer's stored address has changed since the edit, it replaces the typed one.
  if (typed?.basis.customerEmail !== offered.customerEmail) delete kept.to;
  const mail = { ...offered, ...kept };
  return {
    mail,
    unsaved: !!typed?.unsaved,
    outdated: (['subject', 'body'] as const).some(
      (field) => typed && offered[field] !== mail[field] && offered[field] !== typed.basis[field],
    ),
    edit(changes) {
      const unsaved = !!typed?.unsaved || Object.keys(changes).length > 0;
      setLast({ customerId, changes: { ...kept, ...changes }, basis: offered, unsaved });
    },
    noteHandedOver: () => setLast((before) => before && { ...before, unsaved: false }),
  };
}
