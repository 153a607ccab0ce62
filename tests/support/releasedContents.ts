// Reads a phone through the app's own code, in the shape of a released fixture's expected.json.
// Every list has a fixed order, and channels and values go by name, so that an added one fails no comparison.
import { createHash } from 'node:crypto';
import { calibrations } from '@/db/calibrations';
import { customers } from '@/db/customers';
import { instruments } from '@/db/instruments';
import { readSlots } from '@/db/loggerHours';
import { readLoggerFrames } from '@/db/loggerReadings';
import { listLoggers } from '@/db/loggers';
import { listMeasurements, listRound } from '@/db/measurements';
import { getOverview } from '@/db/overviews';
import { listPhotos } from '@/db/photos';
import { points } from '@/db/points';
import { probeMatches } from '@/db/probeMatches';
import { reports } from '@/db/reports';
import { forEachFramePage } from '@/db/samples';
import { sites } from '@/db/sites';
import { getSyncAccount } from '@/db/syncAccount';
import { listFrozen, listSendable } from '@/db/syncOutbox';
import { thermalImages, unpackImage } from '@/db/thermalImages';
import { listRadiators } from '@/measurements/round/radiators';
import { readRound as readRoundRecord } from '@/measurements/round/rounds';
import { roundSummary, roundTable } from '@/measurements/round/table';
import { turnsFigure } from '@/measurements/round/turns';
import { settingOf } from '@/measurements/round/valve';
import { describeMeasurement } from '@/measurements/saved/describe';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { HOUR, MINUTE } from '@/utils/time';

const ALWAYS = { from: 0, to: Date.UTC(2100, 0) };

export const sha256 = (bytes) => createHash('sha256').update(bytes).digest('hex');

const digest = (list) => `${list.length} ${sha256(JSON.stringify(list)).slice(0, 16)}`;
const inIdOrder = (list) => [...list].sort((a, b) => (a.id < b.id ? -1 : 1));
const mapAll = (list, read) => Promise.all(list.map(read));
const digestEach = (lists) => Object.fromEntries(Object.entries(lists).map(([key, list]) => [key, digest(list)]));

function digestFrames(frames) {
  const channels = {};
  for (const { t, values } of frames) {
    for (const [channel, value] of Object.entries(values)) (channels[channel] ??= []).push([t, value]);
  }
  return digestEach(channels);
}

function wordsOf(measurement) {
  const { figure, values, ...words } = describeMeasurement(measurement, createFormat(METRIC));
  return { ...words, values: Object.fromEntries(values.map(({ key, ...value }) => [key, value])) };
}

async function readMeasurement({ db, files }, measurement) {
  const { id } = measurement;
  const frames = [];
  await forEachFramePage(db, id, (page) => void frames.push(...page));
  const overview = await getOverview(db, id);
  const image = await thermalImages.get(db, id);
  return {
    id,
    record: measurement,
    words: wordsOf(measurement),
    samples: digestFrames(frames),
    overview: { ...overview, channels: digestEach(overview.channels) },
    image: image && { ...image, pixels: digest([...unpackImage(image).tenths]) },
    photos: await mapAll(await listPhotos(db, [id]), async (photo) => ({
      ...photo,
      sha256: sha256(await files.read(photo.path)),
      printSha256: sha256(await files.read(photo.printPath)),
    })),
  };
}

/** All that syncs. */
export async function readRecords(phone) {
  const all = async (table) => inIdOrder(await table.select(phone.db, ''));
  return {
    customers: await all(customers),
    sites: await all(sites),
    points: await all(points),
    instruments: await all(instruments),
    calibrations: await all(calibrations),
    probeMatches: await all(probeMatches),
    measurements: await mapAll(inIdOrder(await listMeasurements(phone.db, {})), (one) => readMeasurement(phone, one)),
    reports: await mapAll(await all(reports), async (report) => ({
      ...report,
      files: await mapAll(report.files, async (file) => ({
        ...file,
        sha256: sha256(await phone.files.read(file.path)),
      })),
    })),
  };
}

/** Each file's hash, by its path. */
export async function readDocuments({ files }) {
  return Object.fromEntries(await mapAll(await files.list(''), async (path) => [path, sha256(await files.read(path))]));
}

/** Format 1 listed a row's captures by pass, each with its valve's setting. None of its rows has more than two. */
export async function readRound({ db }, roundId, siteId) {
  const round = await readRoundRecord(db, roundId);
  const rows = roundTable(round, await listRound(db, roundId), await listRadiators(db, siteId));
  return {
    summary: roundSummary(rows),
    rows: rows.map(({ name, valve, before, after }) => ({
      name,
      passes: [before, after].filter(Boolean).map(({ measurement, ...capture }) => {
        const setting = settingOf(valve, capture.t);
        return { ...capture, turns: setting === null ? '' : turnsFigure(setting), id: measurement.id };
      }),
    })),
  };
}

export async function readLoggers({ db }) {
  // The revision only tells screens to read again.
  return mapAll(inIdOrder(await listLoggers(db)), async ({ revision, ...logger }) => ({
    ...logger,
    readings: digestFrames(await readLoggerFrames(db, logger.id, ALWAYS)),
    hours: await readSlots(db, logger.id, 'airTemperature', ALWAYS, HOUR, 5 * MINUTE),
  }));
}

export async function readSyncState({ db }) {
  return {
    account: await getSyncAccount(db),
    queue: await listSendable(db, 0, 100),
    outbox: (await listFrozen(db)).map((frozen) => ({ ...frozen, change: JSON.parse(frozen.change) })),
  };
}
