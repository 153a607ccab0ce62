import { mkdtemp, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join, resolve } from 'node:path';
import { UserError } from '@/utils/errors';
import { createNodeContext } from './node/context';
import { chromiumPrinter } from './node/printer';
import { readJob } from './replay/job';
import { writeOutput, writeResults } from './replay/output';
import { playEntries, settingsFor } from './replay/play';
import { createTracer } from './replay/trace';

async function replay(args: string[]): Promise<void> {
  const paths = args.filter((arg) => arg !== '--trace');
  const tracer = paths.length < args.length ? createTracer() : null;
  // npm runs scripts in the project's root, wherever it was called from.
  const [jobFile, outFolder, ...extra] = paths.map((path) => resolve(process.env.INIT_CWD ?? '', path));
  if (!jobFile || !outFolder || extra.length > 0)
    throw new UserError('Usage: npm run replay -- JOB.json OUT_DIR [--trace]');
  const job = readJob(jobFile);
  const folder = await mkdtemp(join(tmpdir(), 'hvac-replay-'));
  try {
    const region = { locale: job.locale, timeZone: job.timeZone };
    const context = await createNodeContext({ folder, region, start: job.measurements[0]?.startedAt ?? 0 });
    const played = await playEntries(context, job, tracer?.watch);
    if (tracer) await writeResults(context.db, played, outFolder, tracer.entryOf);
    else await writeOutput({ ...context, printer: chromiumPrinter }, played, settingsFor(job), outFolder);
    console.log(`Wrote ${tracer ? '' : 'report.pdf, report.csv and '}result.json to ${outFolder}`);
  } finally {
    await rm(folder, { recursive: true, force: true });
  }
}

replay(process.argv.slice(2)).catch((error: unknown) => {
  console.error((error instanceof Error ? error.message : String(error)).replace(/\s+/g, ' '));
  process.exitCode = 1;
});
