import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { printer } from '@/device/printer';
import { reportLabel } from '@/reports/model';
import { discardPrepared, prepareReport, totalBytes, type PreparedReport } from '@/reports/prepare';
import { issueReport } from '@/reports/store';
import type { Report, ReportFormat } from '@/types/report';
import { errorMessage } from '@/utils/errors';
import type { CurrentReport } from './useReport';
import { useServices } from './useServices';

export type FilesStatus =
  | { state: 'working'; fraction: number }
  | { state: 'ready'; bytes: number }
  | { state: 'failed'; problem: string }
  | { state: 'stopped' };

export interface ReportFiles {
  status: FilesStatus;
  cancel(): void;
  restart(): void;
  /** Waits for the files and issues them. Null when the work was cancelled or failed, or `accept` declined the size. */
  issue(accept?: (bytes: number) => Promise<boolean>): Promise<Report | null>;
}

interface Job {
  controller: AbortController;
  prepared: Promise<PreparedReport | null>;
}

/** Identifies what the files show. Issuing does not change the key, so it causes no rebuild. */
function keyOf({ draft, report }: CurrentReport, formats: ReportFormat[]): string {
  return JSON.stringify([draft.content.hash, reportLabel(report), report.date, report.signatures, formats]);
}

/** Builds a report's files in the background, anew after each change, and removes those that were not issued. */
export function useReportFiles(current: CurrentReport | null, formats: ReportFormat[]): ReportFiles {
  const services = useServices();
  const [status, setStatus] = useState<FilesStatus>({ state: 'working', fraction: 0 });
  const latest = useRef<Job | null>(null);
  const issuing = useRef<Promise<Report> | null>(null);
  const key = current && keyOf(current, formats);

  function stop(): void {
    const job = latest.current;
    if (!job || job.controller.signal.aborted) return;
    job.controller.abort();
    // What cannot be removed now is swept at the next start.
    void Promise.allSettled([issuing.current])
      .then(() => job.prepared)
      .then((prepared) => prepared && discardPrepared(services, prepared))
      .catch(() => undefined);
  }

  function start(): Job | null {
    stop();
    if (!current) return null;
    const before = latest.current?.prepared;
    const controller = new AbortController();
    const { signal } = controller;
    const show = (next: FilesStatus): void => void (signal.aborted || setStatus(next));
    const onProgress = (fraction: number): void => show({ state: 'working', fraction });

    async function prepare({ draft }: CurrentReport): Promise<PreparedReport | null> {
      onProgress(0);
      // A print cannot be interrupted, and two at once would double the memory.
      await before;
      try {
        const prepared = await prepareReport({ ...services, printer }, draft, formats, { signal, onProgress });
        show({ state: 'ready', bytes: totalBytes(prepared.files) });
        return prepared;
      } catch (error) {
        show({ state: 'failed', problem: errorMessage(error) });
        controller.abort();
        return null;
      }
    }

    latest.current = { controller, prepared: prepare(current) };
    return latest.current;
  }

  const follow = useEffectEvent(() => {
    start();
    return stop;
  });
  useEffect(() => follow(), [key]);

  return {
    status,
    cancel() {
      stop();
      setStatus({ state: 'stopped' });
    },
    restart: () => void start(),
    async issue(accept) {
      const job = latest.current?.controller.signal.aborted === false ? latest.current : start();
      if (!job) return null;
      const { signal } = job.controller;
      const cancelled = new Promise<null>((resolve) => signal.addEventListener('abort', () => resolve(null)));
      const prepared = await Promise.race([job.prepared, cancelled]);
      if (!prepared || (accept && !(await accept(totalBytes(prepared.files)))) || signal.aborted) return null;
      issuing.current = issueReport(services, prepared);
      return issuing.current;
    },
  };
}
