import { z } from 'zod';
import * as api from '@/sync/api';
import * as errors from '@/utils/errors';

/** A point's one comment becomes a list, which adds a field and drops another. */
const MIGRATIONS_OF_NEXT = [
  {
    sql: "ALTER TABLE points ADD COLUMN comments TEXT NOT NULL DEFAULT '[]'",
    upgrades: {
      point: {
        columns: { comment: 'plain', comments: 'json' },
        apply: ({ comment, ...point }) => ({ ...point, comments: comment ? [comment] : [] }),
      },
      // As for a change to photos, which are in no column of their measurement's row.
      measurement: { columns: {}, apply: (sent) => ({ ...sent, photos: [...sent.photos] }) },
    },
  },
  { sql: 'ALTER TABLE points DROP COLUMN comment' },
];

const withoutComment = ({ comment: _, ...rest }) => rest;

/** What a developer would edit for that change, by the recipe in docs/extending.md. */
const EDITS = {
  '@/db/migrations': ({ MIGRATIONS }) => ({ MIGRATIONS: [...MIGRATIONS, ...MIGRATIONS_OF_NEXT] }),
  '@/db/table': ({ defineTable }) => ({
    defineTable: (name, columns, syncing) =>
      defineTable(name, name === 'points' ? { comments: 'json', ...withoutComment(columns) } : columns, syncing),
  }),
  '@/sync/records/schemas': ({ pointSchema }) => ({
    pointSchema: z.object({ comments: z.array(z.string()), ...withoutComment(pointSchema.shape) }),
  }),
  // Shared, so that both releases recognise the errors of one server.
  '@/sync/api': () => api,
  '@/utils/errors': () => errors,
};

const PARTS = ['@/db/database', '@/db/points', '@/scripts/node/context', '@/tests/support/phones'];

const loadParts = () => Object.assign({}, ...PARTS.map((path) => jest.requireActual(path)));

export const today = loadParts();

/** A second copy of the app's code, as a later release would have it. */
export const next = (() => {
  let parts;
  jest.isolateModules(() => {
    for (const [path, edit] of Object.entries(EDITS)) {
      jest.doMock(path, () => ({ ...jest.requireActual(path), ...edit(jest.requireActual(path)) }));
    }
    parts = loadParts();
  });
  for (const path of Object.keys(EDITS)) jest.dontMock(path);
  return parts;
})();
