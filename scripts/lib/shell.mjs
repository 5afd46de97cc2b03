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

function start(program, args, options) {
  const child = spawn(program, args, { cwd: projectRoot, env: environment, ...options });
  const forward = (signal) => child.kill(signal);
  process.on('SIGINT', forward).on('SIGTERM', forward);
  return child.on('exit', () => process.off('SIGINT', forward).off('SIGTERM', forward));
}

/** Runs a program in the project's root, and ends this process if it fails. */
export async function run(program, args = []) {
  const [exitCode] = await once(start(program, args, { stdio: 'inherit' }), 'exit');
  if (exitCode !== 0) process.exit(exitCode ?? 1);
}

/** For a step on the way: shows its name and progress on standard error, and its output only if it fails. */
export async function runQuietly(step, program, args) {
  const { stderr } = process;
  const startedAt = Date.now();
  let [output, share] = ['', ''];
  const show = (state) => {
    const line = `${step}: ${state}${Math.round((Date.now() - startedAt) / 1000)} s`;
    stderr.write(stderr.isTTY ? `\r${line}\x1b[K` : `${line}\n`);
  };
  const child = start(program, args, { stdio: ['ignore', 'pipe', 'pipe'] });
  for (const stream of [child.stdout, child.stderr]) {
    stream.on('data', (text) => {
      output += text;
      const [, percent] = /(\d+)\.\d% \(/.exec(text) ?? [];
      if (percent) share = `${percent}%, `;
    });
  }
  show('');
  const ticking = setInterval(() => show(share), stderr.isTTY ? 1000 : 20_000);
  const [exitCode] = await once(child, 'close');
  clearInterval(ticking);
  show(exitCode === 0 ? 'done in ' : 'failed after ');
  if (stderr.isTTY) stderr.write('\n');
  if (exitCode === 0) return;
  await new Promise((written) => stderr.write(output, written));
  process.exit(exitCode ?? 1);
}
