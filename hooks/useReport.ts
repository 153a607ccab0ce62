import type { UseQueryResult } from '@tanstack/react-query';
import { useState } from 'react';
import { firstNumber } from '@/db/reports';
import { useAppSelector } from '@/redux/store';
import { buildContent } from '@/reports/content';
import {
  carriesOver,
  choicesFor,
  identify,
  previousIssue,
  type Identity,
  type ReportDraft,
  type WrittenChoices,
} from '@/reports/identity';
import { addressMail, reportMail } from '@/reports/mail';
import type { ReportChoices, ReportMail, Signatures } from '@/types/report';
import { UserError } from '@/utils/errors';
import { useStored } from './useStored';

export interface CurrentReport extends Identity {
  draft: ReportDraft;
  mail: ReportMail;
  /** The signatures with which this exact content was already issued. They can be replaced but not removed. */
  frozen: Signatures;
  /** Whether the previous revision was signed and the content has changed since. */
  outdatesSignatures: boolean;
}

export interface ReportBuilder {
  query: UseQueryResult<CurrentReport | null>;
  current: CurrentReport | null;
  /** False while `current` still shows the report as it was before the latest edit. */
  settled: boolean;
  /** Whether leaving would lose remarks, a choice of photos or a signature. */
  unsaved: boolean;
  signaturesCleared: boolean;
  choose(changes: Partial<ReportChoices>): void;
  sign(signatures: Signatures): void;
}

function hasAny(signatures: Signatures): boolean {
  return Object.keys(signatures).length > 0;
}

/** Rebuilds the draft as the measurements or the user's edits change. Stores nothing and uses up no report number. */
export function useReport(ids: string[], revises?: string): ReportBuilder {
  const settings = useAppSelector((state) => state.settings);
  const [edits, setEdits] = useState<WrittenChoices | null>(null);
  const [signed, setSigned] = useState<{ hash: string; signatures: Signatures } | 'cleared' | null>(null);
  const drawn = signed === 'cleared' ? null : signed;

  const query = useStored(['report', ids, revises, settings, edits, drawn], async (services) => {
    const previous = await previousIssue(services.db, ids, revises);
    const content = await buildContent(services, ids, settings, await choicesFor(services.db, ids, [previous, edits]));
    if (!content) return null;
    const { hash } = content;
    const draft = { content, signatures: drawn?.hash === hash ? drawn.signatures : {}, revises };
    const identity = await identify(services.db, draft);
    const text = identity.issued?.mail ?? reportMail(identity.report);
    const mail = await addressMail(services.db, text, content.customer?.id ?? null);
    const continues = previous && firstNumber(previous.number) === firstNumber(identity.report.number);
    const earlier = continues ? previous.signatures : {};
    const same = previous?.contentHash === hash;
    return { ...identity, draft, mail, frozen: same ? earlier : {}, outdatesSignatures: !same && hasAny(earlier) };
  });
  const current = (!query.isError && query.data) || null;
  const settled = !!current && !query.isPlaceholderData;
  if (settled && drawn && drawn.hash !== current.draft.content.hash) setSigned('cleared');

  return {
    query,
    current,
    settled,
    unsaved: !current?.issued && !!(drawn || edits?.choices.remarks || edits?.choices.leftOutPhotoIds),
    signaturesCleared:
      settled && !hasAny(current.report.signatures) && (signed === 'cleared' || current.outdatesSignatures),
    choose(changes) {
      const customerId = current?.report.customer?.id ?? null;
      setEdits((before) => ({
        customerId,
        choices: { ...(before && carriesOver(before.customerId, customerId) && before.choices), ...changes },
      }));
    },
    sign(signatures) {
      if (!current) return;
      if (Object.keys(current.frozen).some((signer) => !(signer in signatures))) {
        throw new UserError('The report was issued with that signature. Sign again to replace it, or cancel.');
      }
      setSigned(hasAny(signatures) ? { hash: current.draft.content.hash, signatures } : null);
    },
  };
}
