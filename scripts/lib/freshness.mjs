import { createHash } from 'node:crypto';
import { existsSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { filesUnder, projectRoot, runQuietly } from './shell.mjs';

export async function redoIfChanged(inputs, stampPath, work) {
  const hash = createHash('sha256');
  for (const file of inputs.flatMap((input) => filesUnder(join(projectRoot, input)))) {
    hash.update(file.slice(projectRoot.length)).update(readFileSync(file));
  }
  const fingerprint = hash.digest('hex');
  const stamp = join(projectRoot, stampPath);
  if (existsSync(stamp) && readFileSync(stamp, 'utf8') === fingerprint) return;
  await work();
  writeFileSync(stamp, fingerprint);
}

const ifLockChanged = (work) =>
  redoIfChanged(['package-lock.json'], 'node_modules/.installed-from', work);

export const noteInstalled = () => ifLockChanged(() => undefined);

export function installIfStale() {
  return ifLockChanged(() =>
    runQuietly('Installing libraries', 'npm', [
      'ci',
      '--global=false',
      '--include=dev',
      '--no-audit',
      '--no-fund',
    ]),
  );
}
