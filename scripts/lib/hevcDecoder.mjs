import { copyFile, readFile } from 'node:fs/promises';
import { join } from 'node:path';

import { projectRoot } from './shell.mjs';

const LIBRARY = join(projectRoot, 'node_modules/@hevcjs/core/dist/wasm');

/**
 * The library asks that its WebAssembly be served as files, and Metro cannot bundle its loader.
 * src/platform/video/codecs/hevcDecoder.web.ts fetches these when a clip needs them.
 */
export async function addHevcDecoder(webRoot) {
  const { build } = await import('esbuild');
  await build({
    stdin: { contents: "export { HEVCDecoder } from '@hevcjs/core';", resolveDir: projectRoot },
    banner: { js: await readFile(join(LIBRARY, 'hevc-decode.js'), 'utf8') },
    // Only the library's own player reads containers.
    alias: { mp4box: 'data:text/javascript,export let createFile' },
    bundle: true,
    minify: true,
    globalName: 'hevc',
    outfile: join(webRoot, 'codecs/hevc.js'),
  });
  await copyFile(join(LIBRARY, 'hevc-decode.wasm'), join(webRoot, 'codecs/hevc.wasm'));
}
