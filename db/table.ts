import type { SqlValue } from '@/types/device';
import type { Stored } from '@/types/entities';
import { UserError } from '@/utils/errors';
import type { Reader, Transaction } from './database';
import { queueDeletions, queueEdit, queueMeasurementOfPart, type Entity } from './syncQueue';

type Fields<T> = Exclude<keyof T, keyof Stored> & string;
export type Encoding = 'plain' | 'json' | 'boolean';
export type Row = Record<string, SqlValue>;
export type Unsaved<T> = Omit<T, 'updatedAt'>;

/** The reads and writes that every kind of record shares. Columns are named as the fields are. */
export interface Table<T extends Stored> {
  decode(row: Row): T;
  /** `clause` follows FROM, as in "WHERE siteId = ? ORDER BY position". */
  select(db: Reader, clause: string, params?: SqlValue[]): Promise<T[]>;
  get(db: Reader, id: string | null | undefined): Promise<T | null>;
  save(tx: Transaction, record: Unsaved<T>): Promise<void>;
  update(tx: Transaction, id: string, changes: Partial<Unsaved<T>>): Promise<void>;
  removeWhere(tx: Transaction, condition: string, params: SqlValue[]): Promise<void>;
  remove(tx: Transaction, id: string): Promise<void>;
  /** Stores a record as another phone sent it, with its own `updatedAt` and `conflictOf`, and queues nothing. */
  receive(tx: Transaction, record: T): Promise<void>;
}

/** A row syncs as a record of its own, or as a part of the measurement that one of its columns names. */
type Syncing<T> =
  { entity: Entity; phoneOnly?: Fields<T>[]; isReady?(record: T): boolean } | { partOf: keyof T & string };

export function encodeValue(encoding: Encoding, value: unknown): SqlValue {
  if (encoding === 'json') return JSON.stringify(value);
  return encoding === 'boolean' ? Number(value) : (value as SqlValue);
}

export function decodeValue(encoding: Encoding, value: unknown): unknown {
  if (encoding === 'json') return JSON.parse(String(value));
  return encoding === 'boolean' ? value === 1 : value;
}

export function defineTable<T extends Stored>(
  name: string,
  encodings: Record<Fields<T>, Encoding>,
  syncing: Syncing<T>,
): Table<T> {
  const fields = Object.keys(encodings) as Fields<T>[];
  const encoded = fields.filter((field) => encodings[field] !== 'plain');
  const own = 'entity' in syncing ? syncing : null;
  const synced = fields.filter((field) => !own?.phoneOnly?.includes(field));
  const valuesOf = (record: T, of: Fields<T>[]): SqlValue[] =>
    of.map((field) => encodeValue(encodings[field], record[field]));
  const upsert = (columns: string[], updatedAt: string): string =>
    `INSERT INTO ${name} (id, updatedAt, ${columns.join(', ')}) VALUES (?, ?${', ?'.repeat(columns.length)})
     ON CONFLICT (id) DO UPDATE SET updatedAt = ${updatedAt},
     ${columns.map((column) => `${column} = excluded.${column}`).join(', ')}`;
  // An edit's updatedAt only ever grows, whatever the clock does.
  const saveEdit = upsert(fields, 'max(excluded.updatedAt, updatedAt + 1)');
  const saveSame = upsert(fields, 'updatedAt');
  const saveReceived = upsert(own ? [...fields, 'conflictOf'] : fields, 'excluded.updatedAt');
  const selectSame = `SELECT 1 FROM ${name} WHERE id = ? AND ${synced.map((field) => `${field} IS ?`).join(' AND ')}`;

  const table: Table<T> = {
    decode({ conflictOf, ...row }) {
      const record: Record<string, unknown> = conflictOf ? { ...row, conflictOf } : row;
      for (const field of encoded) record[field] = decodeValue(encodings[field], record[field]);
      return record as T;
    },
    select: async (db, clause, params) =>
      (await db.all<Row>(`SELECT * FROM ${name} ${clause}`, params)).map(table.decode),
    get: async (db, id) => (id ? ((await table.select(db, 'WHERE id = ?', [id]))[0] ?? null) : null),
    async save(tx, unsaved) {
      const record = unsaved as T;
      const ready = own?.isReady?.(record) ?? true;
      const same = ready && (await tx.all(selectSame, [record.id, ...valuesOf(record, synced)])).length > 0;
      await tx.run(same ? saveSame : saveEdit, [record.id, tx.now, ...valuesOf(record, fields)]);
      tx.announce();
      if (same || !ready) return;
      if ('entity' in syncing) await queueEdit(tx, syncing.entity, record.id);
      else await queueMeasurementOfPart(tx, String(record[syncing.partOf]));
    },
    async update(tx, id, changes) {
      const record = await table.get(tx, id);
      if (!record) throw new UserError('This record has been deleted.');
      await table.save(tx, { ...record, ...changes });
    },
    async removeWhere(tx, condition, params) {
      if ('entity' in syncing) await queueDeletions(tx, syncing.entity, condition, params);
      else {
        const owners = `SELECT DISTINCT ${syncing.partOf} AS id FROM ${name} WHERE ${condition}`;
        for (const { id } of await tx.all<{ id: string }>(owners, params)) await queueMeasurementOfPart(tx, id);
      }
      await tx.run(`DELETE FROM ${name} WHERE ${condition}`, params);
      tx.announce();
    },
    remove: (tx, id) => table.removeWhere(tx, 'id = ?', [id]),
    receive(tx, record) {
      const mark = own ? [record.conflictOf ?? null] : [];
      return tx.run(saveReceived, [record.id, record.updatedAt, ...valuesOf(record, fields), ...mark]);
    },
  };
  return table;
}

/** An SQL condition for the conflict copies of the rows that meet `condition`, and for copies of those copies. */
export function copiesOf(table: string, condition: string): string {
  return `id IN (WITH RECURSIVE copies (id) AS (
    SELECT id FROM ${table} WHERE conflictOf IN (SELECT id FROM ${table} WHERE ${condition})
    UNION SELECT other.id FROM ${table} other JOIN copies ON other.conflictOf = copies.id
  ) SELECT id FROM copies)`;
}
