import type { FastifyInstance } from 'fastify';
import { LIMITS, pushSchema, type Change } from '@/sync/wire';
import { checked, NOT_JSON, Refused } from './refusal';

/** Past this, a phone's parser could overflow on every pull. */
const MAX_DEPTH = 500;

/** Reads bodies as JSON, whatever type they claim. A `__proto__` key is allowed, since `data` is only stored. */
export function parseBodiesAsJson(app: FastifyInstance): void {
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'string' }, app.getDefaultJsonParser('ignore', 'ignore'));
}

function refuseDeepNesting(value: unknown, depth: number = 1): void {
  if (typeof value !== 'object' || value === null) return;
  if (depth > MAX_DEPTH) throw new Refused(400, `The body is nested more than ${MAX_DEPTH} deep.`);
  for (const member of Object.values(value)) refuseDeepNesting(member, depth + 1);
}

/** Checks a push against the limits, and gives its changes with each `data` as the JSON text to store. */
export function changesIn(body: unknown): Change[] {
  if (body === undefined) throw new Refused(400, NOT_JSON);
  refuseDeepNesting(body);
  return checked(pushSchema, body).changes.map((change) => {
    const data = JSON.stringify(change.data);
    if (Buffer.byteLength(data) > LIMITS.dataBytes) {
      throw new Refused(413, `The data of ${change.entity} ${change.id} is larger than ${LIMITS.dataBytes} bytes.`);
    }
    return { ...change, data };
  });
}
