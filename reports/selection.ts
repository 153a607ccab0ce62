import type { Context } from '@/db/context';
import { listMeasurements } from '@/db/measurements';
import type { MeasurementType, PlacedMeasurement } from '@/types/entities';
import { readDays, spanOf } from '@/utils/dateRange';
import { UserError } from '@/utils/errors';

export const ONE_CUSTOMER = 'A report holds one customer’s measurements.';

type Owned = Pick<PlacedMeasurement, 'customerId' | 'siteId'>;

/** If the customer was deleted, the site identifies the owner. A measurement with no site has none yet. */
function ownerOf({ customerId, siteId }: Owned): string | null {
  return customerId ?? siteId;
}

export function canShareReport(measurements: Owned[]): boolean {
  return new Set(measurements.map(ownerOf).filter((owner) => owner !== null)).size <= 1;
}

/** The parameters of `/report?siteId=&from=&to=&types=`. Days are inclusive, as "2027-01-06"; an empty end is open. */
export interface Period {
  siteId: string;
  from?: string;
  to?: string;
  /** Separated by commas. */
  types?: string;
}

export async function idsOfPeriod({ db, clock, region }: Context, period: Period): Promise<string[]> {
  const { siteId, from = '', to = '', types } = period;
  const { locale, timeZone } = region();
  const { days, errors } = readDays({ first: from, last: to }, locale);
  const problem = errors.first ?? errors.last;
  if (problem) throw new UserError(problem);
  const found = await listMeasurements(db, {
    siteId,
    copies: false,
    types: types ? (types.split(',') as MeasurementType[]) : undefined,
    ...spanOf(days, clock.now(), timeZone),
  });
  return found.map(({ id }) => id);
}
