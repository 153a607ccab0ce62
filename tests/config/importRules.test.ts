import { spawnSync } from 'node:child_process';
import { join } from 'node:path';

const root = join(__dirname, '../..');

/** The paths that the linter refuses, when `file` imports them all. */
function refused(file, paths) {
  const args = ['node_modules/eslint/bin/eslint.js', '--format', 'json', '--stdin', '--stdin-filename', file];
  const input = paths.map((path, index) => `export * as import${index} from '${path}';`).join('\n');
  const [{ messages }] = JSON.parse(spawnSync(process.execPath, args, { cwd: root, input, encoding: 'utf8' }).stdout);
  return messages.filter(({ ruleId }) => ruleId === 'import/no-restricted-paths').map(({ line }) => paths[line - 1]);
}

test('a screen imports from the kit, a subject and itself, but from no other screen', () => {
  const others = ['@/components/ResultsScreen/ResultsScreen', '../LiveScreen/LiveScreen'];
  const allowed = ['@/components/ui/Button', '@/components/Measurement/Headline', './InstrumentsBar'];
  expect(refused('components/HomeScreen/AreaTiles.tsx', [...others, ...allowed])).toEqual(others);
});

test('a report knows a measurement type only through its definition', () => {
  const type = '@/measurements/types/thermography/definition';
  expect(refused('reports/section.ts', [type, '@/measurements/registry'])).toEqual([type]);
});
