import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readFileSync, renameSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { transformSync } from '@babel/core';
import { version as presetVersion } from 'babel-preset-expo/package.json';
import { build } from 'esbuild';

const CACHE = 'node_modules/.cache/hermes';

/** The app's own preset, in its profile for engines without classes and block scoping. */
const BABEL = {
  configFile: false,
  compact: false,
  envName: 'production',
  presets: [['babel-preset-expo', { unstable_transformProfile: 'hermes-v0' }]],
  caller: { name: 'metro', platform: 'ios', isDev: false, supportsStaticESM: true },
};

function lowered(filename: string) {
  const source = readFileSync(filename, 'utf8');
  const inputs = JSON.stringify([BABEL, presetVersion, source]);
  const cached = join(CACHE, createHash('sha256').update(inputs).digest('hex'));
  if (!existsSync(cached)) {
    mkdirSync(CACHE, { recursive: true });
    writeFileSync(`${cached}.${process.pid}`, transformSync(source, { ...BABEL, filename }).code);
    renameSync(`${cached}.${process.pid}`, cached);
  }
  return readFileSync(cached, 'utf8');
}

/** One script that sets up a phone's globals and then hands the entry's default export to the host. */
export async function bundleForHermes(entry: string) {
  const { outputFiles } = await build({
    stdin: {
      resolveDir: __dirname,
      contents: `
        import './newerEngine';
        import './reactNative';
        import './expo';
        import '@/platform/shell/globals';
        import work from ${JSON.stringify(entry)};
        import { runWork } from './host';
        runWork(work);`,
    },
    bundle: true,
    write: false,
    format: 'iife',
    target: 'es2017',
    supported: { bigint: true, 'const-and-let': false },
    tsconfig: 'tsconfig.json',
    logLevel: 'error',
    // As Metro resolves for a phone. It runs every module that is imported, used or not.
    platform: 'neutral',
    conditions: ['react-native'],
    mainFields: ['react-native', 'browser', 'main'],
    resolveExtensions: ['.native.ts', '.ts', '.native.js', '.js', '.mjs', '.json'],
    treeShaking: false,
    ignoreAnnotations: true,
    define: { __DEV__: 'false', global: 'globalThis' },
    alias: { 'expo-crypto': join(__dirname, 'expoCrypto.ts') },
    plugins: [
      {
        name: 'babel',
        setup({ onLoad }) {
          // Metro drops this file by the package's "browser" field, which esbuild reads only for the web.
          onLoad({ filter: /\/mediabunny\/.*\/node\.js$/ }, () => ({ contents: '' }));
          onLoad({ filter: /\.[cm]?[jt]s$/ }, ({ path }) =>
            path.includes('/@babel/runtime/') ? undefined : { contents: lowered(path) },
          );
        },
      },
    ],
  });
  return outputFiles[0].text;
}
