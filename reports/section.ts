import type { Drawing } from '@/charts/drawing';
import { drawingToSvg } from '@/charts/svg';
import { layoutTimeChart } from '@/charts/timeChart';
import type { Reader } from '@/db/database';
import { getOverview } from '@/db/overviews';
import { channelsOf, definitionOf } from '@/measurements/registry';
import {
  describeMeasurement,
  loadImage,
  sourceLabel,
  titleOf,
  usesDemo,
  verdictStatus,
} from '@/measurements/saved/describe';
import { tableRows } from '@/measurements/saved/table';
import type { Format } from '@/physics/format';
import type { Measurement, PlacedMeasurement } from '@/types/entities';
import type { Overview } from '@/types/overview';
import { countOf, joinParts } from '@/utils/text';
import { clockSeconds, clockTime, isoDate, longDate, shortDate, zoneLabel } from '@/utils/time';
import {
  DEMO_MARK,
  TEXT_WIDTH,
  type ReportChannel,
  type ReportPhoto,
  type ReportSection,
  type ReportTable,
} from './model';

// Sized so that a measurement and its first two photos fill one page.
const TABLE_ROWS = 11;
const CHART_HEIGHT = 240;
const PANEL_HEIGHT = 115;
const MAX_CHART_HEIGHT = 620;
// The least height of a chart with several panels, when there are no photos to leave room for.
const ROOMY_CHART_HEIGHT = 320;

/** "6 January 2027, 10:00–10:05 (UTC+01:00)" */
export function period({ startedAt, endedAt, timeZone }: Measurement): string {
  const end = endedAt ?? startedAt;
  const day = (t: number): string => `${longDate(t, timeZone)}, ${clockTime(t, timeZone)}`;
  const [startZone, endZone] = [zoneLabel(startedAt, timeZone), zoneLabel(end, timeZone)];
  if (startZone !== endZone) return `${day(startedAt)} (${startZone}) to ${day(end)} (${endZone})`;
  if (isoDate(startedAt, timeZone) !== isoDate(end, timeZone)) return `${day(startedAt)} to ${day(end)} (${endZone})`;
  return `${joinParts([day(startedAt), day(end) !== day(startedAt) && clockTime(end, timeZone)], '–')} (${endZone})`;
}

/** "6 Jan 2027 10:00" */
export function dayAndTime({ startedAt, timeZone }: Pick<Measurement, 'startedAt' | 'timeZone'>): string {
  return `${shortDate(startedAt, timeZone)} ${clockTime(startedAt, timeZone)}`;
}

export function typedRoles(measurement: Measurement): string[] {
  return channelsOf(measurement)
    .filter(({ key }) => measurement.sources[key]?.kind === 'typed')
    .map(({ label }) => label);
}

function reportChannels(measurement: Measurement): ReportChannel[] {
  return channelsOf(measurement).map(({ key, label, quantity }) => {
    const source = measurement.sources[key];
    const demo = source ? source.kind === 'demo' : usesDemo(measurement);
    return {
      key,
      label,
      quantity,
      source: joinParts([demo && DEMO_MARK, source ? sourceLabel(source) : 'computed'], ': '),
    };
  });
}

function timeChart(measurement: Measurement, overview: Overview, format: Format, hasPhotos: boolean): Drawing | null {
  const { type, result, params, holds, gaps, timeZone } = measurement;
  const spec = definitionOf(type).chart(result, params);
  if (spec.panels.length === 0) return null;
  const minHeight = spec.panels.length > 1 && !hasPhotos ? ROOMY_CHART_HEIGHT : CHART_HEIGHT;
  const height = Math.min(MAX_CHART_HEIGHT, Math.max(minHeight, PANEL_HEIGHT * spec.panels.length));
  return layoutTimeChart({ spec, overview, holds, gaps, format, timeZone, width: TEXT_WIDTH, height });
}

async function readingsTable(
  db: Reader,
  measurement: Measurement,
  overview: Overview,
  format: Format,
): Promise<ReportTable> {
  const { timeZone, sources } = measurement;
  const channels = channelsOf(measurement);
  const rows = await tableRows(db, measurement, overview, TABLE_ROWS);
  const oneDay = isoDate(overview.from, timeZone) === isoDate(overview.to, timeZone);
  // When the clocks go back, an hour's times come twice.
  const oneZone = zoneLabel(overview.from, timeZone) === zoneLabel(overview.to, timeZone);
  return {
    columns: channels.map(({ key, label, quantity }) =>
      joinParts([label, format.unit(quantity), sources[key]?.kind === 'typed' && '(typed)'], ' '),
    ),
    rows: rows.map(({ t, values, note }) => ({
      time: joinParts(
        [!oneDay && shortDate(t, timeZone), clockSeconds(t, timeZone), !oneZone && zoneLabel(t, timeZone)],
        ' ',
      ),
      cells: channels.map(({ key, quantity }) => format.number(quantity, values[key])),
      note,
    })),
    caption:
      rows.length < overview.frames
        ? `${rows.length} of ${overview.frames} readings shown, evenly spaced, with any holds. The CSV holds them all.`
        : `${countOf(rows.length, 'reading')}, all shown.`,
  };
}

/** Uses only the measurement's `Definition`, so it needs no code for any particular type. */
export async function buildSection(
  db: Reader,
  measurement: PlacedMeasurement,
  photos: ReportPhoto[],
  format: Format,
  ownPage: boolean,
): Promise<ReportSection> {
  const { id, type, siteLabel, pointName, startedAt, timeZone, verdict, comment, measuredBy } = measurement;
  const description = describeMeasurement(measurement, format);
  const channels = reportChannels(measurement);
  const overview = ownPage ? await getOverview(db, id) : null;
  const image = ownPage ? await loadImage(db, measurement, format) : null;
  const drawings = overview
    ? [
        image?.(TEXT_WIDTH),
        description.figure?.(TEXT_WIDTH),
        overview.frames > 1 && timeChart(measurement, overview, format, photos.length > 0),
      ]
    : [];
  return {
    measurementId: id,
    title: titleOf(measurement),
    typeTitle: definitionOf(type).title,
    site: siteLabel ?? '',
    point: pointName ?? '',
    startedAt,
    timeZone,
    details: [siteLabel ?? '', period(measurement), ...description.details, measuredBy && `measured by ${measuredBy}`],
    demo: usesDemo(measurement),
    typed: typedRoles(measurement),
    verdict,
    status: verdictStatus(measurement, description),
    summary: description.summary,
    target: description.target,
    values: description.values,
    findings: description.findings,
    channels,
    charts: drawings.flatMap((drawing) =>
      drawing ? { svg: drawingToSvg(drawing, TEXT_WIDTH), height: drawing.height } : [],
    ),
    table: overview && overview.frames > 0 ? await readingsTable(db, measurement, overview, format) : null,
    comment,
    photos,
  };
}
