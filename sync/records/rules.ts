import type { z } from 'zod';
import { calibrations } from '@/db/calibrations';
import { customers } from '@/db/customers';
import { instruments } from '@/db/instruments';
import { usesOfPlace } from '@/db/measurements';
import { points } from '@/db/points';
import { probeMatches } from '@/db/probeMatches';
import { rounds } from '@/db/rounds';
import { sites } from '@/db/sites';
import { isEntity, type Entity } from '@/db/syncQueue';
import type { Table } from '@/db/table';
import type { Stored } from '@/types/entities';
import { UserError } from '@/utils/errors';
import { measurementRule } from './measurementRule';
import { mergeInstruments, mergePoints } from './merges';
import { reportRule } from './reportRule';
import type { Data, Rule } from './rule';
import {
  calibrationSchema,
  customerSchema,
  instrumentSchema,
  pointSchema,
  probeMatchSchema,
  roundSchema,
  siteSchema,
} from './schemas';

/** The rule for a record that is one row. `phoneOnly` fills a new row's columns that are not synced. */
function rowRule<T extends Stored>(
  noun: string,
  table: Table<T>,
  schema: z.ZodType<Data>,
  phoneOnly: Partial<T> = {},
): Rule {
  return {
    noun,
    async read({ db }, id) {
      const row = await table.get(db, id);
      return row && schema.parse(row);
    },
    async fetch(_context, stored, data) {
      const sent = schema.parse(data);
      return async (tx) => {
        await table.receive(tx, { ...phoneOnly, ...(await table.get(tx, stored.id)), ...sent, ...stored } as T);
        return [];
      };
    },
  };
}

/** Keeps a site or point that another phone deleted without knowing of this phone's measurements there. */
function spareWhileMeasured(column: 'siteId' | 'pointId'): Rule['spare'] {
  return async (tx, id) => {
    const { running, staying } = await usesOfPlace(tx, column, id);
    if (running > 0) return 'wait';
    return staying > 0 ? 'archive' : null;
  };
}

const RULES: Record<Entity, Rule> = {
  customer: rowRule('customer', customers, customerSchema),
  site: {
    ...rowRule('site', sites, siteSchema),
    spare: spareWhileMeasured('siteId'),
    archive: (tx, id) => sites.update(tx, id, { archived: true, address: '' }),
  },
  point: {
    ...rowRule('measurement point', points, pointSchema),
    spare: spareWhileMeasured('pointId'),
    archive: (tx, id) => points.update(tx, id, { archived: true }),
    merge: mergePoints,
  },
  instrument: {
    ...rowRule('instrument', instruments, instrumentSchema, { bleId: null, lastSeen: 0, autoConnect: false }),
    merge: mergeInstruments,
  },
  probeMatch: rowRule('probe match', probeMatches, probeMatchSchema),
  calibration: rowRule('calibration', calibrations, calibrationSchema),
  round: rowRule('balancing round', rounds, roundSchema),
  measurement: measurementRule,
  report: reportRule,
};

export function ruleOf(entity: Entity): Rule {
  if (!isEntity(entity)) throw new UserError('It is of a kind that this app does not know. Update the app.');
  return RULES[entity];
}

export function nounOf(entity: Entity): string {
  return isEntity(entity) ? RULES[entity].noun : 'record';
}
