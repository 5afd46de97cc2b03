import assert from 'node:assert/strict';
import { execFileSync } from 'node:child_process';
import { readdirSync, readFileSync } from 'node:fs';
import { it } from 'node:test';

export function checkPatches() {
  const { devDependencies } = JSON.parse(readFileSync('package.json', 'utf8'));
  for (const patch of readdirSync('patches').filter((name) => name.endsWith('.patch'))) {
    const [library, version] = patch.replace('.patch', '').split('+');
    it(`${library} is pinned and patched (npm ci applies the patch)`, () => {
      assert.equal(devDependencies[library], version);
      execFileSync('git', ['apply', '--check', '--reverse', `patches/${patch}`]);
    });
  }
}
