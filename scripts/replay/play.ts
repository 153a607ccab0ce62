import { pathToFileURL } from 'node:url';
import { addCustomer } from '@/db/customers';
import { measurements } from '@/db/measurements';
import { addPoint, listPoints, points } from '@/db/points';
import { addSite, sites } from '@/db/sites';
import { createLinkHub } from '@/instruments/linkHub';
import { createLocalLink } from '@/instruments/localLink';
import { recordedInstrument, type Recording } from '@/instruments/recordedInstrument';
import { definitionOf } from '@/measurements/registry';
import { createRunManager } from '@/measurements/run/manager';
import type { RunView } from '@/measurements/run/view';
import { addPhoto } from '@/measurements/saved/photos';
import { METRIC } from '@/physics/units';
import type { ReportSettings } from '@/reports/content';
import type { NodeContext } from '@/scripts/node/context';
import type { Sources } from '@/types/entities';
import { errorMessage } from '@/utils/errors';
import { SECOND } from '@/utils/time';
import { fieldError, type Job, type JobMeasurement } from './job';
import { paramsFor } from './params';
import { playRound } from './round';

const CHANNEL = { key: 'temperature', label: 'Temperature', quantity: 'temperature' } as const;
const COLUMN_OF_ROLE = { flow: 1, return: 2 } as const;

/** Is given each update that the live screen would get. */
type Watcher = (view: RunView) => void;

export function settingsFor({ company, temperatureUnit }: Job): ReportSettings {
  return {
    units: { ...METRIC, temperature: temperatureUnit },
    company: { name: company, details: '', logoPath: null },
    engineer: '',
    paper: 'region',
    csvStyle: 'region',
  };
}

async function addJobSite({ db, newId }: NodeContext, customerId: string, label: string): Promise<string> {
  const id = newId();
  await db.write((tx) => addSite(tx, { id, customerId, label }));
  return id;
}

async function pointNamed({ db, newId }: NodeContext, siteId: string, name: string): Promise<string> {
  const known = (await listPoints(db, siteId)).find((point) => point.name === name);
  if (known) return known.id;
  const id = newId();
  await db.write((tx) => addPoint(tx, { id, siteId, name }));
  return id;
}

function recordingOf({ startedAt, readings }: JobMeasurement, role: string, column: 1 | 2): Recording {
  const rows = readings.map((row) => [row[0], row[column]] as const);
  return { name: `Recorded ${role} probe`, serial: '', channels: [CHANNEL], startsAt: startedAt, rows };
}

async function playMeasurement(
  context: NodeContext,
  siteId: string,
  recorded: JobMeasurement,
  index: number,
  watch?: Watcher,
): Promise<string> {
  const { db, clock } = context;
  const { type, startedAt, readings } = recorded;
  const pointId = await pointNamed(context, siteId, recorded.point);
  const definition = definitionOf(type);
  const params = paramsFor(
    definition,
    { site: await sites.get(db, siteId), point: await points.get(db, pointId) },
    recorded,
  );
  const [problem] = Object.entries(definition.check?.(params) ?? {}).filter(([, message]) => message);
  if (problem) throw fieldError(['measurements', index], problem.join(': '));

  clock.shiftWallTime(startedAt - clock.now());
  const probes = Object.entries(COLUMN_OF_ROLE).map(([role, column]) => ({
    role,
    script: recordedInstrument(recordingOf(recorded, role, column)),
  }));
  const hub = await createLinkHub(context, []);
  const detach = hub.attach(
    createLocalLink(
      clock,
      probes.map(({ script }) => script),
    ),
  );
  const sources: Sources = {};
  for (const { role, script } of probes) {
    const { id, name, serial } = script.info;
    await hub.connect(id);
    sources[role] = { kind: 'instrument', instrumentId: id, channel: CHANNEL.key, name, serial };
  }

  const runs = createRunManager(context, hub);
  if (watch) runs.onChange(watch);
  const id = await runs.start({ type, siteId, pointId, params, sources, measuredBy: '', typed: {} });
  await clock.advance(Math.ceil(readings.at(-1)?.[0] ?? 0) * SECOND);
  await runs.get(id)?.stop();
  detach();
  return id;
}

async function annotate(context: NodeContext, id: string, recorded: JobMeasurement, index: number): Promise<void> {
  await context.db.write((tx) => measurements.update(tx, id, { comment: recorded.comment }));
  for (const [position, { file, caption }] of recorded.photos.entries()) {
    await addPhoto(context, id, pathToFileURL(file).href, caption).catch((error: unknown) => {
      throw fieldError(['measurements', index, 'photos', position, 'file'], errorMessage(error));
    });
  }
}

/** What one entry of a job left: a measurement, or a round's captures with the advice after its last pass. */
export interface Played {
  ids: string[];
  suggestedTurns?: number[];
}

/** Plays a job's entries in turn, through the app's own link, hub, runs and rounds. */
export async function playEntries(context: NodeContext, job: Job, watch?: Watcher): Promise<Played[]> {
  const customerId = context.newId();
  await context.db.write((tx) => addCustomer(tx, { id: customerId, name: job.customer }));
  const siteId = await addJobSite(context, customerId, job.site);
  const played: Played[] = [];
  for (const [index, recorded] of job.measurements.entries()) {
    if (recorded.type === 'round') {
      const ownSite = await addJobSite(context, customerId, `${job.site}, round ${index + 1}`);
      played.push(await playRound(context, ownSite, recorded));
    } else {
      const id = await playMeasurement(context, siteId, recorded, index, watch);
      await annotate(context, id, recorded, index);
      played.push({ ids: [id] });
    }
  }
  return played;
}

/** Gives the ids of all the job's measurements, in its order. */
export async function playJob(context: NodeContext, job: Job): Promise<string[]> {
  return (await playEntries(context, job)).flatMap(({ ids }) => ids);
}
