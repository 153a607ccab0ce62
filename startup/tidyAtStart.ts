import type { Context } from '@/db/context';
import { discardIfUnmeasured } from '@/measurements/round/leftovers';
import { closeInterruptedRuns } from '@/measurements/run/ending';
import { sweepPhotoFiles } from '@/measurements/saved/photos';
import { sweepReportFiles } from '@/reports/store';

async function closeRuns(context: Context): Promise<void> {
  for (const id of await closeInterruptedRuns(context)) await discardIfUnmeasured(context, id);
}

/**
 * Closes the runs and removes the stray files that a crash or force-quit left behind.
 * A failure, as on a full disk, does not stop the app from opening: the next start tries again.
 */
export async function tidyAtStart(context: Context): Promise<void> {
  await Promise.allSettled([closeRuns(context), sweepPhotoFiles(context), sweepReportFiles(context)]);
}
