import { reportFolder, reports } from '@/db/reports';
import { baseName } from '@/reports/fileNames';
import type { ReportFile } from '@/types/report';
import type { Rule } from './rule';
import { pathIdSchema, reportSchema } from './schemas';

const folder = (id: string): string => reportFolder(pathIdSchema.parse(id));

export const reportRule: Rule = {
  noun: 'report',
  folder,

  async read({ db }, id, parts) {
    const report = await reports.get(db, id);
    if (!report) return null;
    const files: unknown[] = [];
    for (const file of report.files)
      files.push({ ...file, name: baseName(file.path), hashes: await parts.addFile(file.path) });
    return reportSchema.parse({ ...report, files });
  },

  async fetch({ db }, stored, data, parts) {
    const sent = reportSchema.parse(data);
    const earlier = (await reports.get(db, stored.id))?.files.map(({ path }) => path) ?? [];
    const files: ReportFile[] = [];
    for (const { name, hashes, ...file } of sent.files) {
      const held = earlier.find(
        (path) => baseName(path) === name && (hashes.length === 0 || parts.holds(path, hashes)),
      );
      // A changed file goes into a new folder, so that the file that the stored row names is never overwritten.
      const path = held ?? `${folder(stored.id)}/${hashes[0]?.slice(0, 8) ?? 'lost'}/${name}`;
      await parts.fetchFile(path, hashes);
      files.push({ ...file, path });
    }
    return async (tx) => {
      await reports.receive(tx, { ...sent, ...stored, files });
      return earlier.filter((path) => !files.some((file) => file.path === path));
    };
  },
};
