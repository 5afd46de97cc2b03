import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { existsSync, readdirSync, statSync } from 'node:fs';
import { delimiter, join } from 'node:path';
import { fileURLToPath } from 'node:url';

export const projectRoot = fileURLToPath(new URL('../..', import.meta.url));

export function filesUnder(path) {
  if (!existsSync(path)) return [];
  if (statSync(path).isFile()) return [path];
  return readdirSync(path)
    .sort()
    .flatMap((name) => filesUnder(join(path, name)));
}

const environment = {
  ...process.env,
  PATH: [join(projectRoot, 'node_modules/.bin'), process.env.PATH].join(delimiter),
  // Expo's tools would otherwise call Expo's servers.
  EXPO_NO_TELEMETRY: '1',
  EXPO_OFFLINE: '1',
  EXPO_NO_NEW_ARCH_COMPAT_CHECK: '1',
};

/** Runs a program in the project's root, and ends this process if it fails. */
export async function run(program, args = [], options = {}) {
  const child = spawn(program, args, {
    cwd: projectRoot,
    env: environment,
    stdio: 'inherit',
    ...options,
  });
  const forward = (signal) => child.kill(signal);
  process.on('SIGINT', forward).on('SIGTERM', forward);
  const [exitCode] = await once(child, 'exit');
  process.off('SIGINT', forward).off('SIGTERM', forward);
  if (exitCode !== 0) process.exit(exitCode ?? 1);
}

/** For steps on the way to the real output, which keeps standard output to itself. */
export const toStandardError = { stdio: ['ignore', process.stderr, process.stderr] };
