// npm runs this when it packs the project or installs it from git, and both need the built command.
// It also runs it after a plain install in the checkout, which needs no build.
import { cpSync, existsSync, realpathSync, unlinkSync } from 'node:fs';
import { basename, join, resolve } from 'node:path';

import { noteInstalled } from './lib/freshness.mjs';
import { projectRoot, run } from './lib/shell.mjs';

/**
 * For `npm install -g git+…`, npm links its temporary clone into the global folder by mistake,
 * in place of the dependencies that it had put there, and later deletes the clone.
 */
async function replaceLinkToClone() {
  if (!basename(projectRoot).startsWith('git-clone')) return;
  const installed = join(
    process.env.npm_config_global_prefix,
    'lib/node_modules',
    process.env.npm_package_name,
  );
  if (!existsSync(installed) || realpathSync(installed) !== realpathSync(projectRoot)) return;
  await run('npm', ['prune', '--omit=dev', '--global=false', '--no-audit', '--no-fund']);
  unlinkSync(installed);
  cpSync(join(projectRoot, 'node_modules'), join(installed, 'node_modules'), {
    recursive: true,
    verbatimSymlinks: true,
  });
}

const isPacking = ['pack', 'publish'].includes(process.env.npm_command);
const isInstalledElsewhere =
  resolve(process.env.npm_config_local_prefix ?? projectRoot) !== resolve(projectRoot);

if (isPacking || isInstalledElsewhere) {
  await run('node', ['scripts/run.mjs', 'build-command']);
  await replaceLinkToClone();
} else if (existsSync(join(projectRoot, 'node_modules/expo'))) {
  // Not in `postinstall`, which also runs where the packed server is installed without dev tools.
  await run('patch-package', ['--error-on-fail', '--error-on-warn']);
  await noteInstalled();
}
