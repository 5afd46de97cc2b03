import { execFile, spawn } from 'node:child_process';
import { once } from 'node:events';
import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { delimiter, dirname, join, resolve } from 'node:path';
import { promisify } from 'node:util';

import { DAY } from '@/domain/time';

import { button, heading } from '../e2e/support/capsuleScreens';
import { expect, test as base } from '../e2e/support/fixtures';
import { playStory, signUp } from '../e2e/support/story';
import { fromCondaForge } from '../support/services/condaForge';
import { freePorts, startDaemon } from '../support/services/processes';

const NODE_LTS = 'nodejs=24';
const OPENS_IN_MS = 20 * DAY;
const run = promisify(execFile);

async function installPackage(folder, env) {
  await run('npm', ['pack', '--pack-destination', folder]);
  const archive = readdirSync(folder).find((name) => name.endsWith('.tgz'));
  await run(
    'npm',
    ['install', '-g', '--prefix', folder, '--prefer-offline', '--no-audit', `./${archive}`],
    { cwd: folder, env },
  );
  return join(folder, 'bin/shared-time-capsule');
}

/** The shipped site under this machine's address, with a certificate from Caddy's own authority. */
function caddyfile(url, port) {
  const site = readFileSync('server/deploy/Caddyfile', 'utf8')
    .replace('capsule.example.org', url)
    .replace(':8080', `:${port}`);
  const options = [
    'admin off',
    'local_certs',
    'skip_install_trust',
    'auto_https disable_redirects',
    'default_bind 127.0.0.1',
  ];
  return `{\n${options.join('\n')}\n}\n${site}`;
}

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads the dependencies from this pattern.
  world: async ({}, provide) => {
    const folder = mkdtempSync(join(tmpdir(), 'capsule-installed-'));
    const [port, publicPort] = await freePorts(2);
    const url = `https://127.0.0.1:${publicPort}`;
    const env = {
      ...process.env,
      PATH: dirname(fromCondaForge(NODE_LTS, 'node')) + delimiter + process.env.PATH,
      PORT: String(port),
      PUBLIC_URL: url,
      DATA_DIR: join(folder, 'data'),
      TRUST_PROXY: '127.0.0.1',
    };
    const program = await installPackage(folder, env);
    const NODE_EXTRA_CA_CERTS = join(folder, 'caddy/pki/authorities/local/root.crt');
    const command = (...args) =>
      run(program, args, { cwd: folder, env: { ...env, NODE_EXTRA_CA_CERTS } })
        .catch((failed) => failed)
        .then(({ stdout }) => stdout);

    const jump = {
      NODE_OPTIONS: `--import ${resolve('tests/installed/jumpAhead.mjs')}`,
      JUMP_MS: String(OPENS_IN_MS),
    };
    const server = spawn(program, ['serve'], {
      cwd: folder,
      env: { ...env, ...jump },
      stdio: ['ignore', 'pipe', 'inherit'],
    });
    const exited = once(server, 'exit');
    try {
      await once(server.stdout, 'data');
      writeFileSync(join(folder, 'Caddyfile'), caddyfile(url, port));
      const stopCaddy = await startDaemon(
        fromCondaForge('caddy', 'caddy'),
        ['run', '--config', join(folder, 'Caddyfile')],
        async () => expect(await command('doctor')).toContain(`${url} answers`),
        { env: { XDG_DATA_HOME: folder, XDG_CONFIG_HOME: folder } },
      );
      await provide({ server: { url }, command, reachOpening: async () => server.kill('SIGUSR2') });
      await stopCaddy('SIGKILL');
    } finally {
      server.kill();
      await exited;
      rmSync(folder, { recursive: true });
    }
  },
});

test('the installed package serves the story behind Caddy, on a supported Node', async ({
  world: { command, reachOpening },
  visit,
}) => {
  const visitSecurely = (who, path, options?) =>
    visit(who, path, { ...options, ignoreHTTPSErrors: true });
  async function letAStrangerIn() {
    const cem = await visitSecurely(null, '/');
    await signUp(cem, 'Cem');
    await button(cem, 'Create your first capsule').click();
    await expect(cem.getByText("This server's host decides who starts a capsule.")).toBeVisible();
    await cem.goto((await command('let-in')).trim());
    await cem.getByRole('textbox', { name: 'Title' }).fill('Our trip');
    await button(cem, 'Create capsule').click();
    await expect(heading(cem, 'People')).toBeVisible();
  }

  await playStory(visitSecurely, Date.now() + OPENS_IN_MS, async () => {
    // Before the server's clock leaves the command's behind.
    await test.step("A stranger needs the host's link to start a capsule", letAStrangerIn);
    await reachOpening();
  });
  expect(await command('backup', 'backup')).toContain('Backed up to');
  expect(await command('doctor')).toMatch(/ok +Proxy trust[^]*ok +Last backup/);
});
