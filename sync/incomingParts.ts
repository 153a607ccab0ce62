import type { PartHashes } from '@/db/syncParts';
import { UserError } from '@/utils/errors';
import type { Exchange } from './exchange';
import { createOutgoingParts } from './outgoingParts';
import type { Emit } from './pieces';

interface Pieces {
  /** The files to remove once the pieces are used. */
  waiting: string[];
  emitTo(emit: Emit): Promise<void>;
}

/** Downloads the parts of one record (samples, photos, report files) that this phone lacks. */
export interface IncomingParts {
  listed: PartHashes;
  /** New files, which nothing in the database refers to until the record is stored. */
  created: string[];
  holds(part: string, hashes: string[]): boolean;
  download(hash: string): Promise<Uint8Array>;
  /** Keeps the first piece in memory and the others in files named after `stem`, so a broken download can resume. */
  downloadPieces(stem: string, hashes: string[]): Promise<Pieces>;
  /** No hashes means that the sender had lost the file. This phone then keeps its own copy, if any. */
  fetchFile(path: string, hashes: string[]): Promise<void>;
}

export function createIncomingParts(exchange: Exchange, held: PartHashes): IncomingParts {
  const { files } = exchange.context;
  const listed: PartHashes = new Map();
  const created: string[] = [];
  const holds = (part: string, hashes: string[]): boolean => held.get(part)?.join() === hashes.join();

  async function download(hash: string): Promise<Uint8Array> {
    const bytes = await exchange.api.getFile(exchange.token, hash);
    if ((await exchange.sha256(bytes)) !== hash) throw new UserError('One of its files arrived damaged.');
    return bytes;
  }

  async function isHere(path: string, hashes: string[]): Promise<boolean> {
    const present = await createOutgoingParts(exchange, new Map()).addFile(path);
    return present.join() === hashes.join();
  }

  async function downloadPieces(stem: string, [first = '', ...rest]: string[]): Promise<Pieces> {
    const waiting: string[] = [];
    for (const [index, hash] of rest.entries()) {
      const path = `${stem}.piece${index}`;
      waiting.push(path);
      created.push(path);
      if (!(await isHere(path, [hash]))) await files.write(path, await download(hash));
    }
    const start = await download(first);
    return {
      waiting,
      async emitTo(emit) {
        await emit(start);
        for (const path of waiting) await emit(await files.read(path));
      },
    };
  }

  async function fetchFile(path: string, hashes: string[]): Promise<void> {
    if (hashes.length === 0) return;
    listed.set(path, hashes);
    if ((await files.size(path)) === null) created.push(path);
    else if (holds(path, hashes) || (await isHere(path, hashes))) return;
    // Download every piece before writing, so that a broken connection leaves no half-written file.
    const { waiting, emitTo } = await downloadPieces(path, hashes);
    const writer = await files.openWriter(path);
    try {
      await emitTo(writer.write);
    } finally {
      await writer.close();
    }
    for (const piece of waiting) await files.remove(piece);
  }

  return { listed, created, holds, download, downloadPieces, fetchFile };
}
