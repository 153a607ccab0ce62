import type { Instrument } from '@/types/entities';
import { DAY } from '@/utils/time';
import type { Transaction } from './database';
import { defineTable, type Unsaved } from './table';

export const instruments = defineTable<Instrument>(
  'instruments',
  {
    bleId: 'plain',
    kind: 'plain',
    model: 'plain',
    name: 'plain',
    serial: 'plain',
    firmware: 'plain',
    lastSeen: 'plain',
    autoConnect: 'boolean',
  },
  { entity: 'instrument', phoneOnly: ['bleId', 'lastSeen', 'autoConnect'] },
);

type Connection = Omit<Unsaved<Instrument>, 'firmware' | 'lastSeen' | 'autoConnect'> & { firmware?: string };

/** Keeps the user's name for it. Skips the write if nothing changed, since a poor link reconnects every few seconds. */
export async function rememberConnection(tx: Transaction, connection: Connection): Promise<void> {
  const stored = await instruments.get(tx, connection.id);
  const firmware = connection.firmware ?? stored?.firmware ?? '';
  const same =
    stored?.autoConnect &&
    stored.bleId === connection.bleId &&
    stored.serial === connection.serial &&
    stored.firmware === firmware;
  if (same && Math.abs(tx.now - stored.lastSeen) < DAY) return;
  const name = stored?.name ?? connection.name;
  await instruments.save(tx, { ...connection, name, firmware, lastSeen: tx.now, autoConnect: true });
}

export async function stopAutoConnect(tx: Transaction, id: string): Promise<void> {
  const stored = await instruments.get(tx, id);
  if (stored?.autoConnect) await instruments.save(tx, { ...stored, autoConnect: false });
}
