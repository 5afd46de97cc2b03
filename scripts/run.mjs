// The entry of every npm script. It uses only Node itself, so it works before anything is installed.
import { bundleCommand } from './lib/bundleCommand.mjs';
import { installIfStale } from './lib/freshness.mjs';
import { run } from './lib/shell.mjs';
import { buildWebIfStale, compressBestIfStale } from './lib/web/build.mjs';

const typescript = (entry) => (args) => run('node', ['--import', 'tsx', entry, ...args]);

const sequence =
  (...steps) =>
  async (args) => {
    for (const step of steps) await step(args);
  };
const withWebBuild = (task) => sequence(buildWebIfStale, task);
const buildRelease = withWebBuild(compressBestIfStale);

const TASKS = {
  'build-web': buildRelease,
  'build-command': sequence(buildRelease, bundleCommand),
  start: sequence(buildRelease, bundleCommand, (args) =>
    run('node', ['dist/server/cli.mjs', 'serve', ...args]),
  ),
  demo: withWebBuild(typescript('tools/demo/main.ts')),
  'try-media': withWebBuild(typescript('tools/try-media/main.ts')),
  bench: sequence(buildRelease, typescript('bench/main.ts')),
  e2e: withWebBuild((args) => run('playwright', ['test', ...args])),
  browsers: withWebBuild(typescript('tests/browsers/main.ts')),
  installed: (args) => run('playwright', ['test', '--config', 'tests/installed', ...args]),
  faults: (args) => run('vitest', ['run', '--project', 'faults', '--maxWorkers=2', ...args]),
  hermes: typescript('tests/hermes/main.ts'),
  native: typescript('tools/check-native/main.ts'),
  test: async () => {
    await run('vitest', ['run', '--project', 'unit']);
    await run('jest');
  },
};

const [name, ...args] = process.argv.slice(2);
await installIfStale();
await TASKS[name](args);
