import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import type { z } from 'zod';
import { causeOf, type Refusal } from '@/sync/wire';

export const NOT_JSON = 'The body is not valid JSON.';

/** A request that is turned down, with the sentence that its sender gets. */
export class Refused extends Error {
  constructor(
    readonly statusCode: number,
    message: string,
  ) {
    super(message);
  }
}

export function signedOut(): Refused {
  return new Refused(401, 'Your sign-in has ended. Sign in again.');
}

export function checked<T>(schema: z.ZodType<T>, input: unknown): T {
  const parsed = schema.safeParse(input);
  if (!parsed.success) throw new Refused(400, causeOf(parsed.error));
  return parsed.data;
}

export function sendRefusal(error: FastifyError, request: FastifyRequest, reply: FastifyReply): void {
  const { statusCode = 500, code } = error;
  const refusal: Refusal = { message: error.message };
  if (code === 'FST_ERR_CTP_BODY_TOO_LARGE') {
    refusal.message = `The request is larger than ${request.routeOptions.bodyLimit} bytes.`;
    // Closing on a sender that is still writing would reset the connection before it has read this answer.
    reply.removeHeader('connection');
  } else if (code === 'FST_ERR_CTP_INVALID_JSON_BODY' || code === 'FST_ERR_CTP_EMPTY_JSON_BODY') {
    refusal.message = NOT_JSON;
  } else if (statusCode >= 500) {
    // The stack only: a database error's other fields can hold users' data.
    console.error(`${request.method} ${request.routeOptions.url}: ${error.stack}`);
    refusal.message = 'The server failed. Try again later.';
  }
  void reply.code(statusCode).type('application/json').send(refusal);
}
