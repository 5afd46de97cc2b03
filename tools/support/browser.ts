import { existsSync } from 'node:fs';
import { delimiter, join, resolve } from 'node:path';

import { type BrowserContext, type BrowserContextOptions, chromium } from '@playwright/test';
import { buildSync } from 'esbuild';

import type { Actor } from './actor';

/** Every npm script runs in the project's root. */
export const WEB_ROOT = resolve('dist/web');

const BROWSER_NAMES = ['chromium', 'chromium-browser', 'google-chrome'];

function findChromium() {
  const folders = process.env.PATH.split(delimiter);
  const candidates = BROWSER_NAMES.flatMap((name) => folders.map((folder) => join(folder, name)));
  const found = process.env.CHROMIUM ?? candidates.find((path) => existsSync(path));
  if (!found) throw new Error('Chromium is not on PATH. Install it, or set CHROMIUM to its path.');
  return found;
}

export const launchOptions = () => ({
  executablePath: findChromium(),
  args: ['--disable-quic', '--use-fake-device-for-media-stream'],
});

export const launchChromium = () => chromium.launch(launchOptions());

export const PHONE: BrowserContextOptions = {
  viewport: { width: 390, height: 844 },
  hasTouch: true,
  // It would answer requests before `page.route` saw them, and fetch every tool in each test.
  serviceWorkers: 'block',
  locale: 'en-US',
  permissions: ['camera', 'microphone', 'clipboard-read', 'clipboard-write'],
};

let secretStoreScript: string | undefined;

/** Signs a browser in as a person by handing their keychain to the app's own secret store. */
export function signInScript(actor: Actor) {
  secretStoreScript ??= buildSync({
    entryPoints: ['src/platform/device/secrets.web.ts'],
    bundle: true,
    write: false,
    globalName: 'store',
  }).outputFiles[0].text;
  return `(async () => {
    ${secretStoreScript}
    for (const [name, value] of ${JSON.stringify([...actor.device.keychain])}) {
      await store.secrets.set(name, value);
    }
  })()`;
}

export async function signInBrowser(context: BrowserContext, actor: Actor) {
  const page = await context.newPage();
  await page.goto(`${actor.device.serverUrl}/health`);
  await page.evaluate(signInScript(actor));
  return page;
}
