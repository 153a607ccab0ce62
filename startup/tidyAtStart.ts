import type { Context } from '@/db/context';
import { closeInterruptedRuns } from '@/measurements/run/ending';
import { sweepPhotoFiles } from '@/measurements/saved/photos';
import { sweepReportFiles } from '@/reports/store';

/**
 * Closes the runs and removes the stray files that a crash or force-quit left behind.
 * A failure, as on a full disk, does not stop the app from opening: the next start tries again.
 */
export async function tidyAtStart(context: Context): Promise<void> {
  await Promise.allSettled([closeInterruptedRuns(context), sweepPhotoFiles(context), sweepReportFiles(context)]);
}
