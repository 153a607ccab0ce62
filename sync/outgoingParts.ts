import { noteUploadedPart, type PartHashes } from '@/db/syncParts';
import { transact, type Exchange } from './exchange';
import { emitFile, type Emit } from './pieces';

/** Turns one record's bulky parts into hashes. A part whose hashes are known is not read again. */
export interface OutgoingParts {
  listed: PartHashes;
  add(part: string, produce: (emit: Emit) => Promise<void>): Promise<string[]>;
  /** No hashes stand for a file that this phone has lost. */
  addFile(path: string): Promise<string[]>;
}

/** Below this, asking whether the server has a piece costs as much as sending it. */
const WORTH_ASKING_BYTES = 16_384;

/** Uploads the parts for the queue entry `seq`. Without one, it only hashes them. */
export function createOutgoingParts(exchange: Exchange, known: PartHashes, seq?: number): OutgoingParts {
  const { api, token, context } = exchange;
  const listed: PartHashes = new Map();

  async function add(part: string, produce: (emit: Emit) => Promise<void>): Promise<string[]> {
    const hashes = known.get(part) ?? [];
    if (!known.has(part)) {
      await produce(async (piece) => {
        const hash = await exchange.sha256(piece);
        hashes.push(hash);
        if (seq === undefined || (piece.length > WORTH_ASKING_BYTES && (await api.hasFile(token, hash)))) return;
        await api.putFile(token, hash, piece);
      });
      // At once, so that after a broken connection the next exchange goes on from here.
      if (seq !== undefined && hashes.length > 0)
        await transact(exchange, (tx) => noteUploadedPart(tx, seq, part, hashes));
    }
    if (hashes.length > 0) listed.set(part, hashes);
    return hashes;
  }

  return {
    listed,
    add,
    addFile: (path) =>
      add(path, async (emit) => {
        if ((await context.files.size(path)) !== null) await emitFile(context.files, path, emit);
      }),
  };
}
