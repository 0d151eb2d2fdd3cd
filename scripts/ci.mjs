import { runCommand, start } from '../bin/lib/command.mjs';
import { ensureDependencies } from './lib/install.mjs';

const startScript = (name, flags = []) => start('npm', ['run', '--silent', name, '--', ...flags]);

const check = (script) => async () =>
  (await startScript(script).ended) === 0 ? { passed: 1 } : { failed: 1 };

await runCommand(async () => {
  await ensureDependencies();
  const { browserSuite, jestSuite, runSteps } = await import('./lib/suites.mjs');
  return runSteps({
    'Word table': check('word-table'),
    Formatting: check('format:check'),
    Types: check('typecheck'),
    Lint: check('lint'),
    'Import rules': check('lint:imports'),
    'Unit, screen and relay tests': () => jestSuite(),
    'Browser tests': () => browserSuite({ required: true }),
    'Cluster tests': () => jestSuite((flags) => startScript('test:cluster', flags)),
    'Recall floor': check('check:recall'),
    'Release bundles': check('check:release'),
  });
});
