import { z } from 'zod';
import { DEFINITIONS } from '@/measurements/registry';
import type {
  Calibration,
  Customer,
  Instrument,
  Measurement,
  MeasurementPoint,
  ProbeMatch,
  Site,
  Stored,
} from '@/types/entities';
import type { Report } from '@/types/report';
import type { Round } from '@/types/round';
import type { StoredThermalImage } from '@/types/thermal';
import { zoneOffset } from '@/utils/time';
import { hashSchema } from '../wire';

// Each schema both picks the fields to send and checks those that arrive. A changed field needs an `Upgrade`.
type Fields<T, Except extends keyof T = never> = z.ZodType<Omit<T, keyof Stored | Except>>;

const text = z.string();
const number = z.number();
const flag = z.boolean();

// These check a value but do not rebuild it, since a report's hash depends on the order of its keys.
const word = <T extends string>(): z.ZodType<T> => z.custom<T>((value) => typeof value === 'string');
export const shaped = <T>(shape: z.ZodType): z.ZodType<T> => z.custom<T>((value) => shape.safeParse(value).success);
const list = <T>(item: z.ZodType): z.ZodType<T> => shaped<T>(z.array(item));
const object = <T>(fields: z.ZodRawShape = {}): z.ZodType<T> => shaped<T>(z.object(fields));
const map = <T>(fields: z.ZodRawShape = {}): z.ZodType<T> => shaped<T>(z.record(text, z.object(fields)));

/** Within what a Date can hold. */
const instant = number.min(-8.64e15).max(8.64e15);
export const frameSchema = z.object({ t: instant, values: z.object({}) });

function isKnownZone(timeZone: string): boolean {
  try {
    return Number.isFinite(zoneOffset(0, timeZone));
  } catch {
    return false;
  }
}

/** An id that becomes part of a path. */
export const pathIdSchema = text.regex(/^[\w-]{1,100}$/);
const fileNameSchema = text.regex(/^(?!\.)[^/\\%?#:\p{Cc}]{1,255}$/u);
const hashes = z.array(hashSchema);

export const customerSchema = z.object({
  name: text,
  notes: text,
  email: text,
  phone: text,
  address: text,
  createdAt: instant,
}) satisfies Fields<Customer>;

export const siteSchema = z.object({
  customerId: text.nullable(),
  label: text,
  address: text,
  altitudeM: number.nullable(),
  refrigerantCode: text.nullable(),
  equipment: object<Site['equipment']>({ make: text, model: text, serial: text }),
  archived: flag,
  createdAt: instant,
}) satisfies Fields<Site>;

export const pointSchema = z.object({
  siteId: text,
  name: text,
  category: word<MeasurementPoint['category']>(),
  position: number,
  quantity: word<MeasurementPoint['quantity']>(),
  limitLow: number.nullable(),
  limitHigh: number.nullable(),
  comment: text,
  control: z.enum(['CP', 'CCP']).nullable(),
  lastParams: map<MeasurementPoint['lastParams']>(),
  radiator: flag,
  loggerId: text.nullable(),
  archived: flag,
}) satisfies Fields<MeasurementPoint>;

export const instrumentSchema = z.object({
  kind: word<Instrument['kind']>(),
  model: text,
  name: text,
  serial: text,
  firmware: text,
}) satisfies Fields<Instrument, 'bleId' | 'lastSeen' | 'autoConnect'>;

export const probeMatchSchema = z.object({ offsetK: number, matchedAt: instant }) satisfies Fields<ProbeMatch>;

export const calibrationSchema = z.object({
  instrumentId: text,
  instrumentName: text,
  kind: word<Calibration['kind']>(),
  quantity: word<Calibration['quantity']>(),
  refValue: number.nullable(),
  readValue: number.nullable(),
  doneAt: instant,
  note: text,
}) satisfies Fields<Calibration>;

const turns = z.union([number.min(0), z.literal('open')]);

export const roundSchema = z.object({
  siteId: text,
  startedAt: instant,
  target: z.object({
    targetLow: number.nullable(),
    targetHigh: number.nullable(),
    heatSource: z.enum(['unknown', 'boiler', 'heatPump', 'other']),
  }),
  sources: map<Round['sources']>({ kind: text }),
  openTurns: number.positive().max(100).nullable(),
  pump: text,
  pass: number,
  pointId: text.nullable(),
  valves: map<Round['valves']>({
    found: turns.nullable(),
    turns: z.array(z.object({ at: instant, to: turns })),
    note: text,
  }),
}) satisfies Fields<Round>;

export const measurementSchema = z.object({
  type: z.enum(DEFINITIONS.map(({ type }) => type)),
  siteId: text.nullable(),
  pointId: text.nullable(),
  params: object<Measurement['params']>(),
  sources: map<Measurement['sources']>({ kind: text }),
  startedAt: instant,
  endedAt: instant,
  timeZone: text.refine(isKnownZone, 'Unknown time zone'),
  measuredBy: text,
  state: z.enum(['done', 'aborted']),
  endReason: word<NonNullable<Measurement['endReason']>>().nullable(),
  result: z.unknown(),
  verdict: z.enum(['none', 'pass', 'fail']),
  comment: text,
  holds: list<Measurement['holds']>(frameSchema),
  gaps: list<Measurement['gaps']>(z.object({ from: instant, to: instant })),
  roundId: text.nullable(),
  pass: number.nullable(),
  turns: text,
  samples: hashes.min(1),
  photos: z.array(
    z.object({
      id: pathIdSchema,
      position: number,
      caption: text,
      takenAt: instant,
      width: number,
      height: number,
      file: hashes,
      print: hashes,
    }),
  ),
  thermal: z
    .object({
      width: number,
      height: number,
      palette: word<StoredThermalImage['palette']>(),
      spots: list<StoredThermalImage['spots']>(z.object({})),
      pixels: z.tuple([hashSchema]),
    })
    .nullable(),
}) satisfies Fields<Measurement>;

export const reportSchema = z.object({
  number: text,
  revision: number,
  customerId: text.nullable(),
  title: text,
  date: text,
  measurementIds: z.array(text),
  contentHash: text,
  choices: object<Report['choices']>({ remarks: text, leftOutPhotoIds: z.array(text) }),
  signatures: map<Report['signatures']>({ name: text, date: text, path: text }),
  mail: object<Report['mail']>({ to: text, subject: text, body: text, customerEmail: text.optional() }),
  createdAt: instant,
  handedToMailAt: instant.nullable(),
  files: z.array(
    z.object({ name: fileNameSchema, format: z.enum(['pdf', 'csv']), mimeType: text, bytes: number, hashes }),
  ),
}) satisfies Fields<Report, 'files'>;
