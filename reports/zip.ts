import { Zip, ZipDeflate, ZipPassThrough } from 'fflate';
import type { FileStore } from '@/types/device';
import type { Attachment } from '@/types/report';
import type { FileBatch, Work } from './fileBatch';
import { baseName } from './fileNames';

export function totalBytes(attachments: Attachment[]): number {
  return attachments.reduce((sum, { bytes }) => sum + bytes, 0);
}

/** Streams the files into a ZIP. Only text is deflated, since photos and PDFs are already compressed. */
export function writeZip(
  files: FileStore,
  batch: FileBatch,
  name: string,
  members: Attachment[],
  work: Work,
): Promise<Attachment> {
  return batch.write(`${name}.zip`, 'application/zip', async (writer) => {
    const packed: Uint8Array[] = [];
    const zip = new Zip((error, piece) => {
      if (error) throw error;
      packed.push(piece);
    });
    async function drain(): Promise<void> {
      for (const piece of packed.splice(0)) await writer.write(piece);
    }

    const total = totalBytes(members);
    let done = 0;
    for (const { path, mimeType } of members) {
      const entry = mimeType.startsWith('text/')
        ? new ZipDeflate(baseName(path), { level: 1 })
        : new ZipPassThrough(baseName(path));
      zip.add(entry);
      await files.readInPieces(path, (piece) => {
        entry.push(piece);
        work.onProgress?.((done += piece.length) / total);
        return drain();
      });
      entry.push(new Uint8Array(0), true);
    }
    zip.end();
    await drain();
  });
}
