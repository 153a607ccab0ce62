import { spawnSync } from 'node:child_process';
import { readdirSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { readPdf } from '@/tests/support/pdf';
import { sharedPath } from '@/tests/support/reference';
import { jobOf, recording, typedRound } from '@/tests/support/reports';
import { tempFolder } from '@/tests/support/tempFolder';

const { scoreRounds, seedsFrom } = jest.requireActual(sharedPath('plant/score.js'));

test('six houses of each plant meet the targets after two and three adjustments', () => {
  const scores = scoreRounds(seedsFrom(1, 6));
  expect(scores).toHaveLength(4);
  expect(scores.filter(({ met }) => !met)).toEqual([]);
}, 300_000);

function replayed(...flags: string[]) {
  const [job, out] = [join(tempFolder(), 'job.json'), tempFolder()];
  writeFileSync(job, JSON.stringify(jobOf({ measurements: [typedRound(), recording()] })));
  const options = { cwd: join(__dirname, '../..'), encoding: 'utf8' } as const;
  const run = spawnSync('npm', ['run', '--silent', 'replay', '--', job, out, ...flags], options);
  expect(run).toMatchObject({ status: 0, stderr: '' });
  return { out, results: JSON.parse(readFileSync(join(out, 'result.json'), 'utf8')) };
}

test('a round’s entry is its suggested turns, with a report or with --trace', () => {
  const [plain, traced] = [replayed(), replayed('--trace')];
  // The first radiator gets about 2.5 times its flow. The second gets too little, so it stays open.
  expect(plain.results).toEqual([{ suggestedTurns: [expect.any(Number), 4] }, expect.objectContaining({ deltaK: 20 })]);
  const eighths = plain.results[0].suggestedTurns[0] * 8;
  expect(seedsFrom(1, 16)).toContain(eighths);
  expect(readPdf(join(plain.out, 'report.pdf')).pages.join()).toMatch(/ 5\.1\s+Radiator 1 .* 17\.7\s+Radiator 2 /s);

  expect(traced.results).toEqual([plain.results[0], expect.objectContaining({ trace: expect.any(Array) })]);
  expect(readdirSync(traced.out)).toEqual(['result.json']);
}, 120_000);
