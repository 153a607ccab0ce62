import type { Entity } from '../syncQueue';
import type { Encoding } from '../table';
import { initial } from './001_initial';
import { deltaTQuestions } from './002_deltaTQuestions';
import { roundRecords } from './003_rounds';

export type Fields = Record<string, unknown>;

/** Brings one kind of record to its next format. It runs on this phone's rows, and on older records from a server. */
export interface Upgrade {
  /** The fields that `apply` reads or sets, and how each is stored. Of a stored row, it is given only these. */
  columns: Record<string, Encoding>;
  /** Every phone must come to the same record, so this may use no clock, random id, setting or other record. */
  apply(record: Fields, id: string): Fields;
}

export interface Migration {
  sql: string;
  /** For each kind of record whose fields change. They run after `sql`. */
  upgrades?: Partial<Record<Entity, Upgrade>>;
}

/** Only ever add to the end: phones have run the released ones. */
export const MIGRATIONS: Migration[] = [{ sql: initial }, deltaTQuestions, roundRecords];
