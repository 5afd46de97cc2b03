import { createHash } from 'node:crypto';
import { readFileSync, statSync } from 'node:fs';
import { join, relative, sep } from 'node:path';

import { filesUnder, projectRoot } from '../shell.mjs';
import { isUnusedModule } from './unusedModules.cjs';

const NEEDED_OFFLINE = /\.(html|js|css|wasm|ttf|svg)$/;
/** With what index.html names, all that a page downloads before it registers the service worker. */
const LOADED_BY_APP = /\/(index\.html|signedInScreens-\w+\.js|dist\/fonts\/.*)$/;

/** Small scripts first, so that a short visit keeps the most. A missing font stops nothing. */
const isFont = (path) => path.endsWith('.ttf');
const byNeed = (a, b) => isFont(a) - isFont(b) || statSync(a).size - statSync(b).size;

function appFiles(webRoot) {
  const page = readFileSync(join(webRoot, 'index.html'), 'utf8');
  const paths = filesUnder(webRoot).filter((path) => NEEDED_OFFLINE.test(path));
  return paths.sort(byNeed).map((path) => {
    const url = `/${relative(webRoot, path).replaceAll(sep, '/')}`;
    const isTool = !page.includes(url) && !LOADED_BY_APP.test(url);
    if (/[0-9a-f]{32}/.test(url)) return { url, isTool, revision: null };
    // Checked, so that an upgrade during the install cannot pair one version's page with another's scripts.
    const hash = createHash('sha256').update(readFileSync(path)).digest('base64');
    return { url, isTool, revision: hash, integrity: `sha256-${hash}` };
  });
}

const withoutUnusedModules = {
  name: 'without-unused-modules',
  setup({ onResolve, onLoad }) {
    onResolve({ filter: /\.js$/ }, ({ path, importer }) =>
      isUnusedModule(path, importer) ? { path, namespace: 'unused' } : null,
    );
    onLoad({ filter: /./, namespace: 'unused' }, () => ({ contents: 'module.exports = {}' }));
  },
};

export async function bundleServiceWorker(webRoot) {
  // Imported late: it may have been installed only a moment ago.
  const { build } = await import('esbuild');
  await build({
    absWorkingDir: projectRoot,
    entryPoints: ['src/platform/offline/service.worker.ts'],
    outfile: join(webRoot, 'service-worker.js'),
    bundle: true,
    minify: true,
    target: 'safari16',
    plugins: [withoutUnusedModules],
    define: {
      APP_FILES: JSON.stringify(appFiles(webRoot)),
      'process.env.NODE_ENV': '"production"',
    },
  });
}
