import type { FastifyInstance } from 'fastify';
import { z } from 'zod';
import { cursorSchema, hashSchema, LIMITS } from '@/sync/wire';
import { deleteAccount, logout, ownerOfToken } from './accounts';
import { eraseDeletedRows } from './database';
import { missingFiles, putFile, readFile } from './files';
import { readingsPage, replaceGatewayKey } from './gatewayStore';
import type { Engine } from './migration';
import { pullPage } from './pull';
import { PushQueue } from './push';
import { changesIn, parseBodiesAsJson } from './pushBody';
import { checked, Refused } from './refusal';
import { bearerHash, requireBearer } from './secrets';
import type { Database } from './tables';

const BYTES_TYPE = 'application/octet-stream';
const FILE_ROUTE = '/sync/files/:sha256';

const fileParams = z.object({ sha256: hashSchema });
const pageQuery = z.object({ since: cursorSchema });

const bytesOf = (body: unknown): Buffer => (Buffer.isBuffer(body) ? body : Buffer.alloc(0));
const noSuchFile = (): Refused => new Refused(404, 'The file is not on the server.');

function addPushRoute(app: FastifyInstance, db: Database): void {
  const pushes = new PushQueue(db);
  parseBodiesAsJson(app);
  app.post('/sync/push', { bodyLimit: LIMITS.pushBytes }, async ({ userId, body }) => ({
    results: await pushes.push(userId, changesIn(body)),
  }));
}

function addFileRoutes(app: FastifyInstance, db: Database): void {
  app.put(FILE_ROUTE, { bodyLimit: LIMITS.fileBytes }, async ({ userId, params, body }, reply) => {
    await putFile(db, userId, checked(fileParams, params).sha256, bytesOf(body));
    return reply.code(204).send();
  });

  app.head(FILE_ROUTE, async ({ userId, params }, reply) => {
    const missing = await missingFiles(db, userId, [checked(fileParams, params).sha256]);
    if (missing.size > 0) throw noSuchFile();
    return reply.type(BYTES_TYPE).send();
  });

  app.get(FILE_ROUTE, async ({ userId, params }, reply) => {
    const bytes = await readFile(db, userId, checked(fileParams, params).sha256);
    if (!bytes) throw noSuchFile();
    return reply.type(BYTES_TYPE).send(bytes);
  });
}

function addAccountRoutes(app: FastifyInstance, db: Database, engine: Engine): void {
  app.post('/auth/logout', async ({ headers }, reply) => {
    await logout(db, bearerHash(headers.authorization));
    return reply.code(204).send();
  });

  app.delete('/account', async ({ userId }, reply) => {
    await deleteAccount(db, userId);
    await eraseDeletedRows(db, engine);
    return reply.code(204).send();
  });

  app.post('/gateway/key', async ({ userId }) => ({ key: await replaceGatewayKey(db, userId) }));
}

/** The routes that need a sign-in. */
export function addUserRoutes(app: FastifyInstance, db: Database, engine: Engine): void {
  requireBearer(app, (hash) => ownerOfToken(db, hash));
  // Bodies are taken as bytes, so the type that a client's library puts on a file or an empty body does not matter.
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'buffer' }, (_request, body, done) => done(null, body));

  app.register(async (push) => addPushRoute(push, db));
  app.get('/sync/pull', ({ userId, query }) => pullPage(db, userId, checked(pageQuery, query).since));
  app.get('/sync/readings', ({ userId, query }) => readingsPage(db, userId, checked(pageQuery, query).since));

  addAccountRoutes(app, db, engine);
  addFileRoutes(app, db);
}
