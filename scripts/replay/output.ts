import { mkdir, writeFile } from 'node:fs/promises';
import { basename, join } from 'node:path';
import { unzipSync } from 'fflate';
import type { Reader } from '@/db/database';
import { measurements } from '@/db/measurements';
import { buildContent, type ReportSettings } from '@/reports/content';
import type { ReportContext } from '@/reports/formats';
import { prepareReport } from '@/reports/prepare';
import { issueReport } from '@/reports/store';
import type { Measurement } from '@/types/entities';
import type { Played } from './play';

const RESULT_FIELDS = ['flowC', 'returnC', 'deltaK', 'steady', 'firstSteady', 'heatKw'];

export async function writeResults(
  db: Reader,
  played: Played[],
  folder: string,
  more?: (measurement: Measurement) => object,
): Promise<void> {
  const results = await Promise.all(
    played.map(async ({ ids, suggestedTurns }) => {
      if (suggestedTurns) return { suggestedTurns };
      const measurement = await measurements.get(db, ids[0]);
      return measurement && { ...resultEntry(measurement), ...more?.(measurement) };
    }),
  );
  await mkdir(folder, { recursive: true });
  // A trace has an entry for every second, so it is not spread over lines.
  await writeFile(join(folder, 'result.json'), `${JSON.stringify(results, null, more ? 0 : 2)}\n`);
}

function resultEntry({ state, verdict, result }: Measurement): object {
  const fields = (result ?? {}) as Record<string, unknown>;
  return { state, verdict, ...Object.fromEntries(RESULT_FIELDS.map((field) => [field, fields[field] ?? null])) };
}

function plainName(name: string): string {
  return name.replace(/^Report-.*?(-part-\d+)?\.(pdf|csv)$/, 'report$1.$2');
}

/** Writes report.pdf, report.csv with the photos that it names, and result.json. */
export async function writeOutput(
  context: ReportContext,
  played: Played[],
  settings: ReportSettings,
  folder: string,
): Promise<void> {
  const content = await buildContent(
    context,
    played.flatMap(({ ids }) => ids),
    settings,
  );
  if (!content) throw new Error('No measurement was saved');
  const { files } = await issueReport(
    context,
    await prepareReport(context, { content, signatures: {} }, ['pdf', 'csv']),
  );
  await writeResults(context.db, played, folder);
  for (const { path } of files) {
    const bytes = await context.files.read(path);
    const members = path.endsWith('.zip') ? unzipSync(bytes) : { [basename(path)]: bytes };
    for (const [name, member] of Object.entries(members)) await writeFile(join(folder, plainName(name)), member);
  }
}
