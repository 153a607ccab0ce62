import { z } from 'zod';
import type { Entity } from '@/db/syncQueue';
import { errorMessage } from '@/utils/errors';
import { unwrap } from './records/formats';
import { nounOf } from './records/rules';
import { causeOf } from './wire';

const nameSchema = z.object({ name: z.string(), label: z.string(), number: z.string() }).partial().catch({});

/** A sentence for the user, which names the record if its data has a name. */
export function problemWith(entity: Entity, data: unknown, failed: 'sent' | 'received', error: unknown): string {
  const [name] = Object.values(nameSchema.parse(unwrap({ data }).fields));
  const subject = name ? `The ${nounOf(entity)} “${name.slice(0, 60)}”` : `One ${nounOf(entity)}`;
  const reason =
    error instanceof z.ZodError ? `This version of the app cannot read it (${causeOf(error)}).` : errorMessage(error);
  return `${subject} could not be ${failed}. ${reason}`;
}
