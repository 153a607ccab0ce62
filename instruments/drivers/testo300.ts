import type { GattAddress } from '@/types/radio';
import { SECOND } from '@/utils/time';
import { FLUE_GAS_CHANNELS, sentEvery } from '../channels';
import { uuid16, type ConnectedDriver, type Session } from './driver';
import { decodeDocument, decodePieceCount } from './testo300Document';

const MTU = 512;
const PAUSE_MS = SECOND;
/** A single poll can fail by chance, when the analyser rewrites its document between the reads of two pieces. */
const FAILED_POLLS_BEFORE_NOTICE = 3;
const UNREADABLE = 'The analyser sends no readable values. Open a flue gas measurement on it.';

/** The analyser splits a JSON document over characteristics: slot 0 holds the number of pieces, the rest the pieces. */
function slot(index: number): GattAddress {
  return { service: uuid16('2000'), characteristic: uuid16((0x3000 + index).toString(16)) };
}

async function readPieces(session: Pick<Session, 'read'>): Promise<Uint8Array[]> {
  const count = decodePieceCount(await session.read(slot(0))) ?? 0;
  const pieces: Uint8Array[] = [];
  for (let index = 1; index <= count; index++) pieces.push(await session.read(slot(index)));
  return pieces;
}

/**
 * The flue gas analyser. It is only read, since a write could start or stop its measurement.
 * Written from the maker's examples; it has not run against a real one.
 */
export const testo300: ConnectedDriver = {
  model: 'testo 300',
  kind: 'flueGas',
  // One poll takes about this long: the pause, then the reads of up to 25 pieces.
  channels: sentEvery(3 * SECOND, FLUE_GAS_CHANNELS),
  silenceLimitMs: 30 * SECOND,
  identify: ({ name }) => /^testo 300 (\S*\d\S*)\s*$/i.exec(name ?? '')?.[1] ?? null,

  async start(session) {
    let failedPolls = 0;

    async function poll(): Promise<void> {
      const sample = decodeDocument(await readPieces(session));
      failedPolls = sample ? 0 : failedPolls + 1;
      if (sample) session.report(sample);
      else if (failedPolls >= FAILED_POLLS_BEFORE_NOTICE)
        session.report({
          values: Object.fromEntries(FLUE_GAS_CHANNELS.map(({ key }) => [key, null])),
          notice: UNREADABLE,
        });
      session.after(PAUSE_MS, poll);
    }

    await session.requestMtu(MTU);
    await poll();
  },
};
