import type { Context } from '@/db/context';
import type { Database } from '@/db/database';
import { secrets } from '@/device/secrets';
import { sha256 } from '@/device/sha256';
import { createSyncEngine } from '@/sync/engine';
import type { SyncEngine } from '@/sync/engineTypes';
import { createHttpApi } from '@/sync/httpApi';
import type { Stop } from '@/types/device';

export interface Cloud {
  /** The database for all but the sync engine. */
  db: Database;
  sync: SyncEngine;
  /** A change to the database that sync did not make itself. */
  onEdit(listener: () => void): Stop;
}

export function openCloud(context: Context): Cloud {
  const { db } = context;
  // Transactions run one at a time, so a change belongs to the one that began last.
  let writer: 'app' | 'sync' = 'app';
  const writingAs = (name: typeof writer): Database => ({
    ...db,
    write: (work) =>
      db.write((tx) => {
        writer = name;
        return work(tx);
      }),
  });
  return {
    db: writingAs('app'),
    sync: createSyncEngine({ ...context, db: writingAs('sync') }, { connect: createHttpApi, secrets, sha256 }),
    onEdit: (listener) => db.onChange(() => writer === 'app' && listener()),
  };
}
