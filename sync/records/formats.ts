import { z } from 'zod';
import { upgradesOf } from '@/db/migrate';
import type { Entity, RecordKey } from '@/db/syncQueue';
import { UserError } from '@/utils/errors';
import type { Change } from '../wire';
import type { Data } from './rule';

type Packed = Pick<Change, 'format' | 'data'>;

/**
 * From format 2 on, `data` holds its fields in this wrapper. The first release ignores a change's `format`: its server
 * drops it, and its app would store only the fields that it knows. Wrapped, the format survives and that app waits.
 */
const wrapperSchema = z.object({ format: z.int().min(2), fields: z.unknown() });

const fieldsSchema = z.looseObject({ conflictOf: z.string().optional() });

/** The format in which this app reads and writes a kind of record. */
function formatOf(entity: Entity): number {
  return upgradesOf(entity).length + 1;
}

/** A record's fields as a change carries them. A deletion has none. */
export function pack(entity: Entity, fields: Data | null): Packed {
  const format = formatOf(entity);
  return { format, data: fields && format > 1 ? { format, fields } : fields };
}

/** The fields as they were sent, and the format that they are in. */
export function unwrap({ format = 1, data }: Partial<Packed>): z.infer<typeof wrapperSchema> {
  return wrapperSchema.safeParse(data).data ?? { format, fields: data };
}

/** A record's fields in this app's format, and apart from them its mark as a conflict copy. Refuses a newer format. */
export function unpack({ entity, id }: RecordKey, packed: Partial<Packed>): { fields: Data; conflictOf?: string } {
  const { format, fields } = unwrap(packed);
  if (format > formatOf(entity)) throw new UserError('A newer version of the app has saved it. Update the app.');
  const { conflictOf, ...sent } = fieldsSchema.parse(fields);
  const upgrades = upgradesOf(entity).slice(format - 1);
  return { fields: upgrades.reduce<Data>((record, { apply }) => apply(record, id), sent), conflictOf };
}
