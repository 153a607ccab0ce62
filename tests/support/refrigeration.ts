import { describeLive } from '@/measurements/run/describeLive';
import { describeMeasurement } from '@/measurements/saved/describe';
import { createFormat } from '@/physics/format';
import { METRIC } from '@/physics/units';
import { buildContent } from '@/reports/content';
import { parseJob } from '@/scripts/replay/job';
import { settingsFor } from '@/scripts/replay/play';
import { jobOf } from './reports';
import { createRig, probe } from './rig';

const format = createFormat(METRIC);

const withTexts = (description) => ({
  ...description,
  shown: Object.fromEntries(description.values.map(({ key, text, unit }) => [key, `${text} ${unit}`.trim()])),
  said: [...description.statuses, ...description.findings].map(({ label }) => label).join(' | '),
});

/** Starts a run with an instrument for each of `signals`, which are named after their roles. */
export async function startRun(type, signals, { params = {}, typed = {} } = {}) {
  const rig = await createRig(signals);
  const sources = Object.fromEntries([
    ...Object.keys(signals).map((role) => [role, probe(role)]),
    ...Object.keys(typed).map((role) => [role, { kind: 'typed' }]),
  ]);
  const started = await rig.start({ type, params, sources, typed });
  return {
    ...rig,
    ...started,
    content: (units = METRIC) =>
      buildContent(rig.context, [started.id], { ...settingsFor(parseJob(jobOf(), '.')), units }),
    live: () => withTexts(describeLive(started.view(), format)),
    described: async () => withTexts(describeMeasurement(await started.saved(), format)),
  };
}
