import type { Context } from '@/db/context';
import { customers } from '@/db/customers';
import { listMeasurements } from '@/db/measurements';
import { listPhotos } from '@/db/photos';
import { sites } from '@/db/sites';
import { definitionOf } from '@/measurements/registry';
import { createFormat } from '@/physics/format';
import type { Measurement, Photo, Site } from '@/types/entities';
import type { ReportChoices } from '@/types/report';
import type { Settings } from '@/types/settings';
import { UserError } from '@/utils/errors';
import { joinParts } from '@/utils/text';
import { clockTime, isoDate, longDate, shortDate } from '@/utils/time';
import { calibrationsOf } from './calibrations';
import { inReportOrder, logsByMeasurement } from './entries';
import { instrumentsOf } from './instruments';
import {
  MAX_PDF_PHOTOS,
  NO_CHOICES,
  type Party,
  type ReportContent,
  type ReportPhoto,
  type ReportSection,
} from './model';
import { csvDialectFor, paperFor } from './region';
import { roundLogs } from './round';
import { buildSection } from './section';
import { canShareReport, ONE_CUSTOMER } from './selection';
import { HACCP_LOG, spotCheckLogs } from './spotChecks';

export type ReportSettings = Pick<Settings, 'units' | 'company' | 'engineer' | 'paper' | 'csvStyle'>;

function party(name: string, ...texts: string[]): Party {
  return { name, lines: texts.flatMap((text) => text.split('\n').map((line) => line.trim())).filter(Boolean) };
}

function equipmentOf(places: Site[]): Party[] {
  return places.flatMap(({ label, equipment: { make, model, serial } }) =>
    make || model || serial
      ? party(joinParts([make, model], ' '), serial && `Serial ${serial}`, places.length > 1 ? `At ${label}` : '')
      : [],
  );
}

function reportPhoto(
  { id, printPath, width, height, caption, takenAt }: Photo,
  number: number,
  { startedAt, timeZone }: Measurement,
  leftOut: string[],
): ReportPhoto {
  const otherDay = isoDate(takenAt, timeZone) !== isoDate(startedAt, timeZone);
  // Printed as "added": a photo from the library was taken earlier, at a time that the app does not know.
  const time = joinParts(['added', otherDay && shortDate(takenAt, timeZone), clockTime(takenAt, timeZone)], ' ');
  return { id, number, path: printPath, aspect: width / height, caption, time, inPdf: !leftOut.includes(id) };
}

/** Builds a report's content from these measurements as they are now, oldest first. Null if none is saved. */
export async function buildContent(
  context: Context,
  ids: string[],
  settings: ReportSettings,
  choices: ReportChoices = NO_CHOICES,
): Promise<ReportContent | null> {
  const { db } = context;
  const measurements = (await listMeasurements(db, { ids })).reverse();
  if (measurements.length === 0) return null;
  if (!canShareReport(measurements)) throw new UserError(`${ONE_CUSTOMER} Choose which to keep in this one.`);

  const format = createFormat(settings.units);
  const allPhotos = await listPhotos(db, ids);
  const photosOf = new Map(ids.map((id): [string, Photo[]] => [id, []]));
  for (const photo of allPhotos) photosOf.get(photo.measurementId)?.push(photo);
  const leftOut = allPhotos.length > MAX_PDF_PHOTOS ? choices.leftOutPhotoIds : [];
  const rounds = await roundLogs(db, measurements, format);
  const inRounds = logsByMeasurement(rounds);
  const others = measurements.filter(({ id }) => !inRounds.has(id));
  const logs = [...rounds, ...(await spotCheckLogs(db, others, format))];
  const logged = logsByMeasurement(logs);
  const sections: ReportSection[] = [];
  let photoNumber = 0;
  for (const measurement of inReportOrder(measurements, logged)) {
    const photos = (photosOf.get(measurement.id) ?? []).map((photo) =>
      reportPhoto(photo, ++photoNumber, measurement, leftOut),
    );
    sections.push(await buildSection(db, measurement, photos, format, !logged.has(measurement.id)));
  }

  const siteIds = [...new Set(measurements.map(({ siteId }) => siteId))];
  const places = (await Promise.all(siteIds.map((id) => sites.get(db, id)))).filter((site) => site !== null);
  const customer = await customers.get(db, places[0]?.customerId);
  const { locale, timeZone } = context.region();
  const now = context.clock.now();
  const said: Omit<ReportContent, 'hash' | 'date' | 'year'> = {
    title: measurements.every(({ type }) => definitionOf(type).haccpEntry) ? HACCP_LOG : 'Measurement report',
    company: { ...party(settings.company.name, settings.company.details), logoPath: settings.company.logoPath },
    engineer: settings.engineer,
    customer: customer && { ...party(customer.name, customer.address), id: customer.id },
    sites: places.map((site) => party(site.label, site.address)),
    equipment: equipmentOf(places),
    remarks: choices.remarks.trim(),
    sections,
    logs,
    instruments: await instrumentsOf(db, measurements, format),
    calibrations: await calibrationsOf(db, measurements, format),
    units: settings.units,
    paper: paperFor(locale, settings.paper),
    csv: csvDialectFor(locale, settings.csvStyle),
  };
  const hash = await context.sha256(new TextEncoder().encode(JSON.stringify(said)));
  return { ...said, hash, date: longDate(now, timeZone), year: isoDate(now, timeZone).slice(0, 4) };
}
