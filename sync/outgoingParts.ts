import { noteUploadedPart, type PartHashes } from '@/db/syncParts';
import { transact, type Exchange } from './exchange';
import { emitFile, type Emit } from './pieces';

/** Hashes the parts of one record (samples, photos, report files). A part with known hashes is not read again. */
export interface OutgoingParts {
  listed: PartHashes;
  add(part: string, produce: (emit: Emit) => Promise<void>): Promise<string[]>;
  /** Gives no hashes if the file is missing from this phone. */
  addFile(path: string): Promise<string[]>;
}

/** Below this, asking whether the server has a piece costs as much as sending it. */
const WORTH_ASKING_BYTES = 16_384;

/** Given the `seq` of a queue entry, it also uploads the parts. */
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
      // Noted at once, so that the part is not uploaded again after a broken connection.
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
