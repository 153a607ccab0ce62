import { spawnSync } from 'node:child_process';
import { join } from 'node:path';
import ts from 'typescript';

const ROOT = join(__dirname, '../..');
const SAMPLE = join(ROOT, 'utils/sample.ts');

const ON_PHONES = [
  '[1].at(-1)',
  '[1].findLast((n) => n > 0)',
  '([1] as readonly number[]).findLastIndex((n) => n > 0)',
  '[1].toReversed().toSpliced(0, 1).with(0, 2)',
  "'a'.replaceAll('a', 'b')",
  "Object.hasOwn({}, 'a')",
  'Promise.withResolvers()',
  "new Error('a', { cause: 1 })",
  "new TextDecoder('utf-8').decode(new TextEncoder().encode('a'))",
  'structuredClone({})',
  'performance.now()',
  'process.env.NODE_ENV',
  'new Promise((resolve) => setTimeout(resolve))',
  "new URL('https://example.com')",
  'new Intl.DateTimeFormat().format(0)',
  'new Intl.NumberFormat().format(0)',
  "new Intl.Collator().compare('a', 'b')",
];

const REFUSED_BY_COMPILER = [
  '[1].toSorted()',
  'new Uint8Array().toSorted()',
  'new Uint8Array().toReversed()',
  'new Uint8Array().toBase64()',
  'Object.groupBy([1], String)',
  'Map.groupBy([1], String)',
  'Array.fromAsync([1])',
  '[1].values().map(String)',
  'new Map().keys().toArray()',
  'Iterator.from([1])',
  'new ArrayBuffer(1).transfer()',
  'new FinalizationRegistry(() => {})',
  'new Float16Array()',
  "RegExp.escape('a')",
  '/a/v',
  'Symbol.dispose',
  'Temporal.Now',
  'new Intl.ListFormat()',
  'new Intl.Segmenter()',
  "Intl.supportedValuesOf('timeZone')",
  'new Intl.DateTimeFormat().formatRange(0, 1)',
  "new TextDecoder('latin1')",
  'new AbortController().signal.throwIfAborted()',
  'crypto.randomUUID()',
  "Buffer.from('a')",
  '__dirname',
  "import('node:fs')",
  'document.title',
  'window.location',
  'localStorage.clear()',
];

const REFUSED_BY_LINTER = [
  'new Intl.PluralRules()',
  'new Intl.RelativeTimeFormat()',
  "new Intl.DisplayNames('en', { type: 'region' })",
  "new Intl.Locale('en')",
  'new Intl.NumberFormat().formatToParts(1)',
  'new SharedArrayBuffer(1)',
  'Atomics.isLockFree(1)',
  'Symbol.species',
  'Symbol.unscopables',
  'process.cwd()',
];

const LINES = [...ON_PHONES, ...REFUSED_BY_COMPILER, ...REFUSED_BY_LINTER];
const SOURCE = LINES.map((line) => `void ${line};`).join('\n');

function readConfig(name: string): ts.ParsedCommandLine {
  const { config } = ts.readConfigFile(join(ROOT, name), ts.sys.readFile);
  return ts.parseJsonConfigFileContent(config, ts.sys, ROOT);
}

/** The whole app is loaded beside the sample, because any package's types can bring Node's or a browser's back. */
function compilerRefusals(): Set<string | undefined> {
  const { options, fileNames } = readConfig('tsconfig.json');
  const host = ts.createCompilerHost(options);
  host.readFile = (path) => (join(path) === SAMPLE ? SOURCE : ts.sys.readFile(path));
  const program = ts.createProgram([...fileNames, SAMPLE], options, host);
  const sample = program.getSourceFile(SAMPLE)!;
  const faults = program.getSemanticDiagnostics(sample);
  return new Set(faults.map(({ start }) => LINES[sample.getLineAndCharacterOfPosition(start!).line]));
}

function linterRefusals(): Set<string | undefined> {
  const command = ['node_modules/eslint/bin/eslint.js', '--format', 'json', '--stdin', '--stdin-filename', SAMPLE];
  const { stdout } = spawnSync(process.execPath, command, { cwd: ROOT, input: SOURCE, encoding: 'utf8' });
  const faults: { ruleId: string; line: number }[] = JSON.parse(stdout)[0].messages;
  return new Set(faults.filter(({ ruleId }) => ruleId.startsWith('no-restricted-')).map(({ line }) => LINES[line - 1]));
}

describe('code for a phone', () => {
  const byCompiler = compilerRefusals();
  const byLinter = linterRefusals();

  it.each(ON_PHONES)('may use %s', (line) => {
    expect(byCompiler).not.toContain(line);
    expect(byLinter).not.toContain(line);
  });

  it.each(REFUSED_BY_COMPILER)('fails the type check with %s', (line) => {
    expect(byCompiler).toContain(line);
  });

  it.each(REFUSED_BY_LINTER)('fails the lint with %s', (line) => {
    expect(byLinter).toContain(line);
  });
});

it('type-checks every source file under one of the two settings', () => {
  const checked = ['tsconfig.json', 'tsconfig.tools.json'].flatMap((name) => readConfig(name).fileNames);
  const notSource = ['node_modules', 'dist', 'tests', 'e2e', '**/*.test.*'];
  const sources = ts.sys.readDirectory(ROOT, ['.ts', '.tsx'], notSource, ['**/*']);
  expect(checked.sort()).toEqual(sources.sort());
});
