import { z } from 'zod';
import { decodeRuuvi, type RuuviMeasurement } from '@/instruments/drivers/ruuviFormats';
import type { GatewayReading } from '@/sync/wire';

export const MINUTE_MS = 60_000;
export const RETENTION_MS = 30 * 24 * 60 * MINUTE_MS;

const MAX_TAGS = 200;
const MANUFACTURER_DATA = 0xff;
// A gateway that has not learned the time counts from 1970.
const EARLIEST_REAL_TIME = Date.UTC(2020, 0);
const ADDRESS = /^([0-9a-f]{2}:){5}[0-9a-f]{2}$/i;

/** Unix seconds, as a number or as text, in milliseconds. Anything else counts as missing. */
const stampSchema = z
  .union([z.number(), z.string().trim().min(1).transform(Number).pipe(z.number())])
  .transform((seconds) => Math.round(seconds * 1000))
  .optional()
  .catch(undefined);

const tagSchema = z.object({ timestamp: stampSchema, data: z.hex() });

/** Tags are checked one by one later, so that a bad one does not cost the others. */
export const gatewayPostSchema = z.object({
  data: z.object({
    timestamp: stampSchema,
    tags: z
      .record(z.string(), z.unknown())
      .refine((tags) => Object.keys(tags).length <= MAX_TAGS, `At most ${MAX_TAGS} sensors fit in one post.`),
  }),
});

type GatewayPost = z.infer<typeof gatewayPostSchema>;

/** An advertisement is a row of fields: length, type, value. */
function measurementIn(advertisement: Buffer): RuuviMeasurement | null {
  for (let start = 0; start < advertisement.length;) {
    const end = start + 1 + advertisement.readUInt8(start);
    const field = advertisement.subarray(start + 1, end);
    const measurement = field[0] === MANUFACTURER_DATA && decodeRuuvi(field.subarray(1));
    if (measurement) return measurement;
    start = end;
  }
  return null;
}

/** When a reading was taken: its own stamp if plausible, else now less its age by the gateway's clock. */
function timeOf(heard: number | undefined, posted: number | undefined, now: number): number {
  if (heard === undefined) return now;
  if (heard > now - RETENTION_MS && heard <= now + MINUTE_MS) return heard;
  const age = posted === undefined ? NaN : posted - heard;
  if (age >= 0 && age < RETENTION_MS) return now - age;
  // A reading that is truly old must not pass for a fresh one.
  return heard >= EARLIEST_REAL_TIME && heard < now ? heard : now;
}

/** The readings of a Ruuvi Gateway's post. Other makers' devices, broken tags and expired readings are left out. */
export function readingsIn({ data: { timestamp: posted, tags } }: GatewayPost, now: number): GatewayReading[] {
  return Object.entries(tags).flatMap(([address, entry]) => {
    const tag = tagSchema.safeParse(entry).data;
    const measurement = tag && measurementIn(Buffer.from(tag.data, 'hex'));
    if (!measurement) return [];
    const serial = measurement.serial ?? ADDRESS.exec(address)?.[0].toUpperCase();
    const values = Object.entries(measurement.values).filter((pair): pair is [string, number] => pair[1] !== null);
    const t = timeOf(tag.timestamp, posted, now);
    if (!serial || values.length === 0 || t <= now - RETENTION_MS) return [];
    return [{ model: measurement.model, serial, t, values: Object.fromEntries(values) }];
  });
}
