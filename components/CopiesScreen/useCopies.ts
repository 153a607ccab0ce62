import type { UseQueryResult } from '@tanstack/react-query';
import type { Href } from 'expo-router';
import { useDeletion } from '@/components/Records/useDeletion';
import { confirmDelete } from '@/components/ui/ask';
import { calibrations } from '@/db/calibrations';
import { customers } from '@/db/customers';
import { instruments } from '@/db/instruments';
import { getPlacedMeasurement } from '@/db/measurements';
import { points } from '@/db/points';
import { probeMatches } from '@/db/probeMatches';
import { reports } from '@/db/reports';
import { rounds } from '@/db/rounds';
import { sites } from '@/db/sites';
import { listConflictCopies, type RecordKey } from '@/db/syncQueue';
import type { Table } from '@/db/table';
import { useFormat } from '@/hooks/useFormat';
import { useServices } from '@/hooks/useServices';
import { useStored } from '@/hooks/useStored';
import { titleOf } from '@/measurements/saved/describe';
import { reportLabel } from '@/reports/model';
import { deleteReport } from '@/reports/store';
import type { Stored } from '@/types/entities';
import { joinParts } from '@/utils/text';
import { longDate } from '@/utils/time';

interface Copy extends Stored {
  title: string;
  detail: string;
  /** The record's screen. Absent where the card already shows all there is. */
  href?: Href;
  /** Asks for confirmation, then deletes the copy. */
  remove(id: string, title: string): Promise<unknown>;
}

function describe<T extends Stored>(record: T | null, words: (record: T) => Omit<Copy, keyof Stored>): Copy | null {
  return record && { id: record.id, updatedAt: record.updatedAt, ...words(record) };
}

export function useCopies(): UseQueryResult<Copy[]> {
  const services = useServices();
  const { db, region } = services;
  const deletion = useDeletion();
  const format = useFormat();

  const confirmed =
    (remove: (id: string) => Promise<void>): Copy['remove'] =>
    async (id, title) => {
      if (await confirmDelete(`Delete the copy of ${title}?`, 'This cannot be undone.')) await remove(id);
    };
  const rowOf = (table: Pick<Table<Stored>, 'remove'>): Copy['remove'] =>
    confirmed((id) => db.write((tx) => table.remove(tx, id)));

  async function read({ entity, id }: RecordKey): Promise<Copy | null> {
    switch (entity) {
      case 'customer':
        return describe(await customers.get(db, id), ({ name }) => ({
          title: name,
          detail: 'Customer',
          href: `/customer/${id}`,
          remove: deletion.customer,
        }));
      case 'site':
        return describe(await sites.get(db, id), ({ label, archived }) => ({
          title: label,
          detail: 'Site',
          href: archived ? undefined : `/site/${id}`,
          remove: deletion.site,
        }));
      case 'point':
        return describe(await points.get(db, id), ({ name, archived }) => ({
          title: name,
          detail: 'Point',
          href: archived ? undefined : `/point/${id}`,
          remove: deletion.point,
        }));
      case 'measurement':
        return describe(await getPlacedMeasurement(db, id), (measurement) => ({
          title: titleOf(measurement),
          detail: joinParts(['Measurement', measurement.siteLabel]),
          href: `/measurement/${id}`,
          remove: deletion.measurement,
        }));
      case 'report':
        return describe(await reports.get(db, id), (report) => ({
          title: reportLabel(report),
          detail: joinParts(['Report', report.title]),
          href: `/reports/${id}`,
          remove: confirmed(() => deleteReport(services, id)),
        }));
      case 'instrument':
        return describe(await instruments.get(db, id), ({ name, model, serial }) => ({
          title: name,
          detail: joinParts(['Instrument', model, serial]),
          remove: rowOf(instruments),
        }));
      case 'calibration':
        return describe(await calibrations.get(db, id), (calibration) => ({
          title: calibration.instrumentName,
          detail: joinParts(['Calibration', longDate(calibration.doneAt, region().timeZone), calibration.note]),
          remove: rowOf(calibrations),
        }));
      case 'round':
        return describe(await rounds.get(db, id), ({ startedAt, siteId }) => ({
          title: 'Balancing round',
          detail: `Valve settings of ${longDate(startedAt, region().timeZone)}`,
          href: `/round/${siteId}?round=${id}`,
          remove: rowOf(rounds),
        }));
      case 'probeMatch':
        return describe(await probeMatches.get(db, id), ({ offsetK }) => ({
          title: 'Probe matching',
          detail: `Offset ${format.text('temperatureDifference', offsetK)}`,
          remove: rowOf(probeMatches),
        }));
    }
  }

  return useStored(['describedCopies'], async () => {
    const copies = await Promise.all((await listConflictCopies(db)).map(read));
    return copies.filter((copy) => copy !== null);
  });
}
