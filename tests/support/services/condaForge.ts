import { execFileSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { homedir } from 'node:os';
import { join } from 'node:path';

export const condaFolder = (spec: string) =>
  join(homedir(), '.cache/shared-time-capsule', spec.replace('=', '-'), 'bin');

/** The path of a package's program, which is installed first if it is missing. */
export function fromCondaForge(spec: string, program: string) {
  const path = join(condaFolder(spec), program);
  if (existsSync(path)) return path;
  const place = ['-p', join(condaFolder(spec), '..'), '--override-channels', '-c', 'conda-forge'];
  execFileSync('micromamba', ['create', '-y', '-q', ...place, spec], { stdio: ['ignore', 2, 2] });
  return path;
}
