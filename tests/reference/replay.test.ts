import { spawnSync } from 'node:child_process';
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import Papa from 'papaparse';
import { readPdf } from '@/tests/support/pdf';
import { jobOf } from '@/tests/support/reports';
import { tempFolder } from '@/tests/support/tempFolder';

const ROOT = join(__dirname, '../..');

function replay(job: string, out: string) {
  return spawnSync('npm', ['run', '--silent', 'replay', '--', job, out], { cwd: ROOT, encoding: 'utf8' });
}

test.each([
  ['bench-30C.json', 0.41],
  ['bench-60C.json', 1.93],
])('%s settles at %f K, with every sample in the CSV', (name, settled) => {
  const [job, out] = [join(ROOT, '../shared/jobs', name), tempFolder()];
  expect(replay(job, out)).toMatchObject({ status: 0, stderr: '' });

  const [result] = JSON.parse(readFileSync(join(out, 'result.json'), 'utf8'));
  expect(result).toMatchObject({ state: 'done', steady: true, verdict: 'pass' });
  expect(Math.abs(result.deltaK - settled)).toBeLessThan(0.15);
  expect(readPdf(join(out, 'report.pdf')).pages[0]).toContain(`${result.deltaK.toFixed(1)} K`);

  const { readings } = JSON.parse(readFileSync(job, 'utf8')).measurements[0];
  const rows = Papa.parse(readFileSync(join(out, 'report.csv'), 'utf8'), { header: true }).data;
  const values = (channel) =>
    rows.filter((row) => row.channel === channel).map((row) => Number(row.value.replace(',', '.')));
  const [flow, back] = [values('flow'), values('return')];
  expect(values('delta_t')).toHaveLength(readings.at(-1)[0] + 1);
  expect(readings.map(([second]) => [second, flow[second], back[second]])).toEqual(readings);
});

test('a job that does not fit gets one line and status 1, and writes nothing', () => {
  const [job, out] = [join(tempFolder(), 'job.json'), tempFolder()];
  writeFileSync(job, JSON.stringify(jobOf({ temperatureUnit: 'K' })));
  expect(replay(job, out)).toMatchObject({ status: 1, stderr: expect.stringMatching(/^temperatureUnit: .*\n$/) });
  expect(readdirSync(out)).toEqual([]);
});
