import { createHash, randomBytes } from 'node:crypto';
import type { FastifyInstance } from 'fastify';

/** In hex, since a gateway key or a new password may be typed, and I, l, O and 0 look alike. */
export function newSecret(): string {
  return randomBytes(20).toString('hex');
}

export function sha256(data: string | Buffer): string {
  return createHash('sha256').update(data).digest('hex');
}

/** The hash of a request's bearer secret, which is the only form that the database knows. */
export function bearerHash(authorization: string | undefined): string {
  return sha256(/^Bearer +(\S+)$/i.exec(authorization ?? '')?.[1] ?? '');
}

declare module 'fastify' {
  interface FastifyRequest {
    userId: number;
  }
}

/** Gives each request its `userId`, before any of the body is read. `ownerOf` refuses a secret that it does not know. */
export function requireBearer(app: FastifyInstance, ownerOf: (hash: string) => Promise<number>): void {
  app.decorateRequest('userId', 0);
  app.addHook('onRequest', async (request) => {
    request.userId = await ownerOf(bearerHash(request.headers.authorization));
  });
}
