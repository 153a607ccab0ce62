const { ESLint } = require('eslint');

const hasProblems = ({ messages }) => messages.length > 0;

async function lint() {
  const cached = new ESLint({ cache: true, cacheLocation: 'node_modules/.cache/eslint/' });
  const suspects = (await cached.lintFiles('.')).filter(hasProblems).map(({ filePath }) => filePath);
  if (suspects.length === 0) return;

  // Recheck without the cache, which still reports a cycle or missing import that was fixed in another file.
  const fresh = new ESLint();
  const faults = (await fresh.lintFiles(suspects)).filter(hasProblems);
  if (faults.length === 0) return;

  console.error((await fresh.loadFormatter()).format(faults));
  process.exitCode = 1;
}

lint();
