import type { FastifyInstance } from 'fastify';
import { LIMITS, pushSchema, type Change } from '@/sync/wire';
import { checked, Refused } from './refusal';

/** Past this, a phone's parser could overflow on every pull. */
const MAX_DEPTH = 500;

/** Reads these routes' bodies as JSON, whatever type they claim. Any key may be in `data`, which is only stored. */
export function parseBodiesAsJson(app: FastifyInstance): void {
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'string' }, app.getDefaultJsonParser('ignore', 'ignore'));
}

function refuseDeepNesting(value: unknown, depth: number = 1): void {
  if (typeof value !== 'object' || value === null) return;
  if (depth > MAX_DEPTH) throw new Refused(400, `The body is nested more than ${MAX_DEPTH} deep.`);
  for (const member of Object.values(value)) refuseDeepNesting(member, depth + 1);
}

/** The changes of a push, once its body is found to be within the limits. */
export function changesIn(body: unknown): Change[] {
  refuseDeepNesting(body);
  const { changes } = checked(pushSchema, body);
  for (const { entity, id, data } of changes) {
    if (Buffer.byteLength(JSON.stringify(data)) > LIMITS.dataBytes) {
      throw new Refused(413, `The data of ${entity} ${id} is larger than ${LIMITS.dataBytes} bytes.`);
    }
  }
  return changes;
}
