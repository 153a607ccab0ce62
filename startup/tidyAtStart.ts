import type { Context } from '@/db/context';
import { closeInterruptedRuns } from '@/measurements/run/ending';
import { sweepPhotoFiles } from '@/measurements/saved/photos';
import { sweepReportFiles } from '@/reports/store';

/** Clears up after the app's death. A failure, as on a full disk, locks nobody out: the next start tries again. */
export async function tidyAtStart(context: Context): Promise<void> {
  await Promise.allSettled([closeInterruptedRuns(context), sweepPhotoFiles(context), sweepReportFiles(context)]);
}
