import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { buildContent } from '@/reports/content';
import { createNodeContext } from '@/scripts/node/context';
import { parseJob } from '@/scripts/replay/job';
import { playJob, settingsFor } from '@/scripts/replay/play';
import { sidewaysJpeg } from './pictures';
import { tempFolder } from './tempFolder';

/** Three seconds at 70 and 50 °C. Its photos may name `photo.jpg`. */
export function recording(changes = {}) {
  const readings = [0, 1, 2].map((second) => [second, 70, 50]);
  return { type: 'deltaT', point: 'Boiler', startedAt: '2027-01-06T09:00:00Z', system: 'boiler', readings, ...changes };
}

/** One pass of two radiators with open valves: one gets far too much, and one too little. */
export function typedRound(changes = {}) {
  const passes = [
    [
      [4, 70.1, 65],
      [4, 70, 52.3],
    ],
  ];
  return { type: 'round', startedAt: '2027-01-11T09:00:00Z', targetK: [10, 14], openTurns: 4, passes, ...changes };
}

export function jobOf(changes = {}) {
  const names = { company: 'Sample Heating Ltd', customer: 'Sample Customer', site: 'Sample site' };
  return {
    locale: 'en-GB',
    timeZone: 'Europe/Berlin',
    temperatureUnit: 'C',
    ...names,
    measurements: [recording()],
    ...changes,
  };
}

/** Plays a job on a new phone. `content` builds its report from what is stored at that moment. */
export async function playedJob(changes = {}) {
  const jobFolder = tempFolder();
  writeFileSync(join(jobFolder, 'photo.jpg'), await sidewaysJpeg());
  const job = parseJob(jobOf(changes), jobFolder);
  const folder = tempFolder();
  const context = { ...(await createNodeContext({ folder, start: 0, region: job })), printer: null };
  const ids = await playJob(context, job);
  const settings = settingsFor(job);
  return {
    context,
    folder,
    ids,
    settings,
    content: (choices = undefined) => buildContent(context, ids, settings, choices),
  };
}

export const DEMO_SOURCES = {
  flow: { kind: 'demo', instrumentId: 'demo-1', channel: 'temperature', name: 'Clamp', serial: '1' },
  return: { kind: 'typed' },
};
