import type { Reader } from '@/db/database';
import { handedMeasurementIds } from '@/db/reports';
import { useStored } from './useStored';

let batch: { ids: string[]; handed: Promise<string[]> } | null = null;

/** Batches the ids requested in one tick, so that all the cards of a list share one query. */
function askTogether(db: Reader, id: string): Promise<string[]> {
  if (!batch) {
    const ids: string[] = [];
    const handed = Promise.resolve().then(() => {
      batch = null;
      return handedMeasurementIds(db, ids);
    });
    batch = { ids, handed };
  }
  batch.ids.push(id);
  return batch.handed;
}

/** Whether a measurement is in a report that was handed to the mail app. */
export function useReportHanded(measurementId: string): boolean {
  const { data } = useStored(['handed', measurementId], ({ db }) => askTogether(db, measurementId));
  return !!data?.includes(measurementId);
}
