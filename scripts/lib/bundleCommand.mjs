import { rm } from 'node:fs/promises';
import { join } from 'node:path';

import { filesUnder, projectRoot, runQuietly } from './shell.mjs';

/** The server and the domain as plain JavaScript. Libraries stay packages of their own. */
export async function bundleCommand() {
  // Imported late: it may have been installed only a moment ago.
  const { build } = await import('esbuild');
  for (const file of filesUnder(join(projectRoot, 'dist/server')))
    if (file.endsWith('.mjs')) await rm(file);
  await build({
    absWorkingDir: projectRoot,
    entryPoints: ['server/src/cli.ts'],
    outdir: 'dist/server',
    outExtension: { '.js': '.mjs' },
    splitting: true,
    bundle: true,
    packages: 'external',
    platform: 'node',
    target: 'node20',
    format: 'esm',
  });
  await runQuietly('Preparing the server', 'node', [
    '--import',
    'tsx',
    'tools/makeEmptyCluster.ts',
  ]);
}
