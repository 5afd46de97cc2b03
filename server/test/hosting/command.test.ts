import { once } from 'node:events';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';

import { expect, test } from 'vitest';

import { runCommand, startCommand } from './command';
import { temporaryFolder } from './folders';

test('--help names every command', async () => {
  const { code, out } = await runCommand(['--help']);
  expect(code).toBe(0);
  expect(out).toMatch(/serve[^]*backup[^]*restore[^]*verify[^]*DATA_DIR/);
});

test('a bad setting gets one line and a failing exit code', async () => {
  expect(await runCommand(['serve'], { PORT: 'http' })).toEqual({
    code: 1,
    out: '',
    errors: 'PORT must be a whole number from 0 to 65535.\n',
  });
});

test("serve prints its address, turns a second server away, serves the host's commands and stops cleanly", async () => {
  const env = { PORT: '0', DATA_DIR: temporaryFolder(), LOG_LEVEL: 'error' };
  const server = startCommand(['serve'], env);
  const complaints = text(server.stderr);
  const [url] = /http:\S+/.exec(String(await once(server.stdout, 'data')))!;
  expect(url).toMatch(/^http:\/\/127\.0\.0\.1:\d+$/);

  expect(await runCommand(['serve'], env)).toMatchObject({
    code: 1,
    errors: `${env.DATA_DIR} is in use by another server.\n`,
  });
  const doctor = async () => (await runCommand(['doctor'], { ...env, PUBLIC_URL: url })).out;
  expect(await doctor()).toMatch(
    /ok {2}Settings[^]*FIX Public address.*no other phone[^]*ok {2}Proxy trust[^]*GiB[^]*FIX Last backup/,
  );
  expect(await runCommand(['backup', join(temporaryFolder(), 'backup')], env)).toMatchObject({
    code: 0,
    out: expect.stringContaining('Backed up to'),
  });
  expect(await doctor()).toContain('ok  Last backup: 0 hours ago');
  expect(
    (await runCommand(['let-in'], { ...env, PUBLIC_URL: 'https://Example.test/' })).out,
  ).toMatch(/^https:\/\/example\.test\/welcome#[\w-]{24}\n$/);
  expect((await runCommand(['deleted'], env)).out).toContain('No deleted capsule');
  expect((await fetch(`${url}/health`)).status).toBe(200);

  server.kill('SIGTERM');
  expect(await once(server, 'exit')).toEqual([0, null]);
  expect(await complaints).toBe('');
});
