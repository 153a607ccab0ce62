import type { FileStore, FileWriter } from '@/types/device';
import type { Attachment } from '@/types/report';
import { UserError } from '@/utils/errors';

export interface Work {
  signal?: AbortSignal;
  /** From 0 to 1. */
  onProgress?(fraction: number): void;
}

/** Files written together into their own folder. No record refers to them until all are complete. */
export interface FileBatch {
  write(name: string, mimeType: string, fill: (writer: FileWriter) => Promise<void>): Promise<Attachment>;
}

export function stopIfCancelled({ signal }: Work): void {
  if (signal?.aborted) throw new UserError('Cancelled. Nothing was issued.');
}

/** A sub-task whose progress from 0 to 1 is reported as `from` to `to` of the whole. */
export function partOf(work: Work, from: number, to: number): Work {
  return { signal: work.signal, onProgress: (fraction) => work.onProgress?.(from + (to - from) * fraction) };
}

/** Runs `make` to fill the folder, and removes the folder if that fails or is cancelled. */
export async function inBatch<T>(
  files: FileStore,
  folder: string,
  work: Work,
  make: (batch: FileBatch) => Promise<T>,
): Promise<T> {
  const write: FileBatch['write'] = async (name, mimeType, fill) => {
    const path = `${folder}/${name}`;
    const writer = await files.openWriter(path);
    let bytes = 0;
    try {
      await fill({
        close: writer.close,
        write(piece) {
          stopIfCancelled(work);
          bytes += piece.length;
          return writer.write(piece);
        },
      });
    } finally {
      await writer.close();
    }
    return { path, mimeType, bytes };
  };

  try {
    const made = await make({ write });
    stopIfCancelled(work);
    return made;
  } catch (error) {
    // Report the original error, not a failed clean-up. `sweepReportFiles` removes any leftovers.
    await files.remove(folder).catch(() => undefined);
    throw error;
  }
}
