import { useEffect, useRef, useState } from 'react';
import { mailer } from '@/device/mailer';
import type { MailEditor } from '@/hooks/useReportMail';
import { useServices } from '@/hooks/useServices';
import type { Work } from '@/reports/fileBatch';
import { mailReport, shareReport } from '@/reports/handOver';
import type { Report, ReportFormat } from '@/types/report';
import { showOutcome } from './messages';

export interface HandOver {
  /** Progress from 0 to 1 while the share sheet's ZIP is being written, and null otherwise. */
  packed: number | null;
  cancel(): void;
  mail(report: Report): Promise<void>;
  share(report: Report): Promise<void>;
}

/** Hands an issued report to the mail app or the share sheet. Leaving the screen cancels its packing. */
export function useHandOver(formats: ReportFormat[], mailEditor: MailEditor): HandOver {
  const services = useServices();
  const [packed, setPacked] = useState<number | null>(null);
  const running = useRef<AbortController | null>(null);
  useEffect(() => () => running.current?.abort(), []);

  async function perform(task: (work: Work) => Promise<void>): Promise<void> {
    running.current = new AbortController();
    const { signal } = running.current;
    try {
      await task({ signal, onProgress: (fraction) => setPacked(fraction < 1 ? fraction : null) });
    } catch (error) {
      if (!signal.aborted) throw error;
    } finally {
      setPacked(null);
    }
  }

  return {
    packed,
    cancel: () => running.current?.abort(),
    share: (report) => perform((work) => shareReport(services, mailer, report, formats, work)),
    mail: (report) =>
      perform(async (work) => {
        const outcome = await mailReport(services, mailer, report, formats, mailEditor.mail, work);
        if (outcome !== 'cancelled') mailEditor.noteHandedOver();
        showOutcome(outcome);
      }),
  };
}
