import { createHash, randomUUID } from 'node:crypto';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { readSettings } from '../../../server/src/settings';
import { openS3IfSet } from '../../../server/src/storage';
import { condaFolder, fromCondaForge } from './condaForge';
import { findProgram, freePorts, startDaemon } from './processes';

const findWeed = () => findProgram('weed', [condaFolder('seaweedfs')]);

export const canRunSeaweed = () => Boolean(findWeed() ?? findProgram('micromamba'));

function installWeedIfMissing() {
  if (!canRunSeaweed()) throw new Error('This needs SeaweedFS, or micromamba to install it.');
  if (!findWeed()) fromCondaForge('seaweedfs', 'weed');
}

/** It answers well before it can store, so readiness is a real upload. */
async function storeSomething(variables: Record<string, string>) {
  const settings = readSettings({ ...variables, S3_BUCKET: 'probe', DATABASE_URL: 'postgres://' });
  const store = await openS3IfSet(settings);
  const sha256 = createHash('sha256').update('x').digest('base64');
  const { url, headers } = await store!.uploadUrl(randomUUID(), { bytes: 1, sha256 });
  const response = await fetch(url, { method: 'PUT', headers, body: 'x' });
  if (!response.ok) throw new Error(await response.text());
}

/** A SeaweedFS of one's own on loopback. `variables` are the server's settings but for the bucket. */
export async function startSeaweed() {
  installWeedIfMissing();
  const folder = mkdtempSync(join(tmpdir(), 'capsule-seaweed-'));
  const credentials = { accessKey: randomUUID(), secretKey: randomUUID() };
  const identity = {
    name: 'tests',
    credentials: [credentials],
    actions: ['Admin', 'Read', 'Write', 'List'],
  };
  writeFileSync(join(folder, 's3.json'), JSON.stringify({ identities: [identity] }));

  const listeners = ['s3', 'master', 'volume', 'filer'].flatMap((part) => [
    `-${part}.port`,
    `-${part}.port.grpc`,
  ]);
  const ports = await freePorts(listeners.length);
  const args = [
    ...['server', '-s3', '-dir=.', '-s3.config=s3.json', '-ip=127.0.0.1', '-ip.bind=127.0.0.1'],
    ...['-s3.ip.bind=127.0.0.1', '-s3.port.iceberg=0', '-master.telemetry=false'],
    ...['-filer.localSocket=filer.sock', '-s3.localSocket=s3.sock'],
    // Each bucket takes volumes of its own, and each test server a bucket.
    ...['-volume.max=10000', '-master.volumeSizeLimitMB=1024', '-volume.minFreeSpace=100MiB'],
    ...listeners.map((flag, index) => `${flag}=${ports[index]}`),
  ];
  const variables = {
    S3_ENDPOINT: `http://127.0.0.1:${ports[0]}`,
    S3_ACCESS_KEY_ID: credentials.accessKey,
    S3_SECRET_ACCESS_KEY: credentials.secretKey,
  };
  const launch = () =>
    startDaemon(findWeed()!, args, () => storeSomething(variables), { cwd: folder });

  let stop = await launch();
  const crash = () => stop('SIGKILL');
  return {
    variables,
    crash,
    restart: async () => void (stop = await launch()),
    close: async () => {
      await crash();
      rmSync(folder, { recursive: true });
    },
  };
}
