import type { Context } from '@/db/context';
import type { Transaction } from '@/db/database';
import type { Stored } from '@/types/entities';
import type { IncomingParts } from '../incomingParts';
import type { OutgoingParts } from '../outgoingParts';

/** The fields of a record that sync sends. */
export type Data = Record<string, unknown>;

/** Stores what has been fetched. Returns the files to remove after the commit. */
export type Store = (tx: Transaction) => Promise<string[]>;

/** How one kind of record is sent and received. */
export interface Rule {
  /** What messages to the user call it. */
  noun: string;
  /** Reads the record for sending; null when there is nothing to send. */
  read(context: Context, id: string, parts: OutgoingParts): Promise<Data | null>;
  /** Checks what arrived and fetches its files. */
  fetch(context: Context, stored: Stored, data: unknown, parts: IncomingParts): Promise<Store>;
  /** Where all of a record's files lie. */
  folder?(id: string): string;
  /** Asked when another phone deleted the record. If it is still needed here, wait, or archive it instead. */
  spare?(tx: Transaction, id: string): Promise<'wait' | 'archive' | null>;
  archive?(tx: Transaction, id: string): Promise<void>;
  /** Combines this phone's unsent edit with a pulled one, both made on `base`. Null if they really conflict. */
  merge?(base: Data | null, ours: Data, theirs: Data): Data | null;
}

function withSortedKeys(_key: string, value: unknown): unknown {
  if (typeof value !== 'object' || value === null || Array.isArray(value)) return value;
  return Object.fromEntries(Object.entries(value).sort(([first], [second]) => (first < second ? -1 : 1)));
}

/** The order of keys does not count: an upgraded record has its new fields last. */
export function sameData(first: unknown, second: unknown): boolean {
  return JSON.stringify(first, withSortedKeys) === JSON.stringify(second, withSortedKeys);
}
