import type { Generated, Kysely } from 'kysely';
import type { PushResult } from '@/sync/wire';
import type { GatewayTables } from './gatewayTables';

export interface RecordRow {
  userId: number;
  entity: string;
  id: string;
  version: number;
  /** Roughly the bytes that the record takes in a pull page. */
  size: number;
  changeId: string;
  /** How that change was answered; null for a conflict's copy, which nobody pushed. */
  status: PushResult['status'] | null;
  updatedAt: string;
  deleted: number;
  conflictOf: string | null;
  format: number;
  /** JSON, like `data`. */
  files: string;
  data: string;
}

/** The answer to a change that lost a conflict or was replaced since, kept in case the change is sent again. */
export interface ReceiptRow {
  userId: number;
  entity: string;
  id: string;
  changeId: string;
  answer: string;
}

/** Times are milliseconds since 1970. */
export interface Tables extends GatewayTables {
  migrations: { step: number };
  users: { id: Generated<number>; accountId: string; email: string; passwordHash: string; version: number };
  tokens: { hash: string; userId: number };
  attempts: { action: string; email: string; address: string; count: number; until: number };
  records: RecordRow;
  receipts: ReceiptRow;
  files: { userId: number; hash: string; uploadedAt: number; bytes: Buffer };
  /** A table of its own, because SQLite rewrites a whole row, bytes and all, to change one number. */
  fileUses: { userId: number; hash: string; count: number };
}

/** Every table with a `userId`. Deleting an account empties these. */
export const USER_TABLES = ['tokens', 'records', 'receipts', 'files', 'fileUses', 'gatewayKeys', 'readings'] as const;

export type Database = Kysely<Tables>;
