import { z } from 'zod';
import { isoTimeSchema } from './isoTime';

const MEGABYTE = 1024 * 1024;

export const LIMITS = {
  changesPerPush: 200,
  pushBytes: 4 * MEGABYTE,
  /** One record's `data`, as JSON. */
  dataBytes: MEGABYTE,
  filesPerRecord: 1000,
  fileBytes: 8 * MEGABYTE,
  changesPerPull: 500,
  /** A page ends before it passes this, but holds at least one record. */
  pullBytes: MEGABYTE,
  passwordLength: [8, 256],
} as const;

export const credentialsSchema = z.object({
  email: z
    .string()
    .trim()
    .toLowerCase()
    .normalize()
    .max(254)
    .regex(/^[^\s@\p{Cc}\p{Cs}]+@[^\s@\p{Cc}\p{Cs}]+$/u, 'Not an e-mail address.'),
  password: z.string().min(1, 'Enter the password.').max(LIMITS.passwordLength[1]),
});

export const registrationSchema = credentialsSchema.extend({
  password: credentialsSchema.shape.password.min(
    LIMITS.passwordLength[0],
    `Use at least ${LIMITS.passwordLength[0]} characters.`,
  ),
});

export const hashSchema = z.string().regex(/^[0-9a-f]{64}$/, 'Not a SHA-256 hash in lower-case hex.');

const nameSchema = z.string().regex(/^[^\p{Cc}\p{Cs}]{1,200}$/u, 'Must be 1 to 200 printable characters.');

export const changeSchema = z.object({
  changeId: nameSchema,
  entity: nameSchema,
  id: nameSchema,
  updatedAt: isoTimeSchema,
  /** The server's version that the change was made on; null for a new record. */
  baseVersion: z.int().nonnegative().nullable(),
  deleted: z.boolean(),
  /** The shape of `data`. Each kind of record counts its own formats, from 1. */
  format: z.int32().min(1).default(1),
  data: z.unknown().default(null),
  files: z.array(hashSchema).max(LIMITS.filesPerRecord).default([]),
});

export const pushSchema = z.object({ changes: z.array(changeSchema).max(LIMITS.changesPerPush) });

/** Reads a pull's `since` as a version number; 0 is the beginning. */
export const cursorSchema = z
  .string()
  .regex(/^\d{0,15}$/, 'Not a cursor from this server.')
  .transform(Number)
  .default(0);

/** The first thing wrong with a request, for its refusal. */
export function causeOf({ issues: [issue] }: z.ZodError): string {
  return [issue?.path.join('.'), issue?.message].filter(Boolean).join(': ');
}

/** An id is unique within its entity only. */
export function recordKey({ entity, id }: { entity: string; id: string }): string {
  return `${entity}\n${id}`;
}

/** A change is recognised by its id and its record. */
export function changeKey(change: { changeId: string; entity: string; id: string }): string {
  return `${change.changeId}\n${recordKey(change)}`;
}

export type Credentials = z.infer<typeof credentialsSchema>;
export type Change = z.infer<typeof changeSchema>;

export interface SignedIn {
  token: string;
  /** Cursors and versions hold for this id only. An address that is registered again gets a new one. */
  accountId: string;
}

export interface PushResult {
  id: string;
  status: 'applied' | 'conflict';
  /** The record's version after the change. */
  version: number;
  /** Given with a conflict: whether the record now holds this change. */
  won?: boolean;
}

export interface SyncRecord extends Omit<Change, 'changeId' | 'baseVersion'> {
  version: number;
  /** On the kept copy of an edit that lost: the id of the record that won. */
  conflictOf?: string;
}

interface Page {
  cursor: string;
  more: boolean;
}

export interface PullPage extends Page {
  changes: SyncRecord[];
}

/** What a logger's gateway posted, decoded. `values` are by channel key, in stored units. */
export interface GatewayReading {
  model: string;
  serial: string;
  t: number;
  values: Partial<Record<string, number>>;
}

export interface ReadingsPage extends Page {
  readings: GatewayReading[];
}

/** The body of every refusal. */
export interface Refusal {
  message: string;
}
