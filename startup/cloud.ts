import type { Context } from '@/db/context';
import type { Database } from '@/db/database';
import { secrets } from '@/device/secrets';
import { sha256 } from '@/device/sha256';
import { createSyncEngine } from '@/sync/engine';
import type { SyncEngine } from '@/sync/engineTypes';
import { createHttpApi } from '@/sync/httpApi';
import type { Stop } from '@/types/device';

export interface Cloud {
  /** The database that everything except the sync engine uses, so that `onEdit` hears its writes. */
  db: Database;
  sync: SyncEngine;
  /** Calls the listener after each change that sync did not make itself, and so may need uploading. */
  onEdit(listener: () => void): Stop;
}

/** Creates the sync engine. It writes through its own wrapper of the database, so its writes set off no new sync. */
export function openCloud(context: Context): Cloud {
  const { db } = context;
  // Transactions run one at a time, so `writer` still names the author when a change is announced.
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
