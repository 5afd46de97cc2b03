import { bytesToHex, utf8ToBytes } from '@noble/hashes/utils.js';

import { fromBase64, toBase64 } from '@/crypto/encoding';
import { nobleEngine } from '@/crypto/nobleEngine';
import { Client } from '@/services/client';
import { sourceFromBytes } from '@/services/media/byteSource';

import { MemoryDevice } from '../../../tools/support/memoryDevice';
import stored from '../../frozen/v1/stored.json';

const answer = (body) => ({ ok: true, headers: new Headers(), json: async () => body });

/** Hermes has no sockets, so this plays the server's part: it turns each segment away once. */
function scriptedServer() {
  const drafts = new Map();
  const tried = new Set();
  const received = new Set();
  const arrived = new Set();
  const committed = [];

  async function fetch(url, { method, body, signal }) {
    const { pathname } = new URL(url);
    if (pathname === '/events') {
      const start = (stream) => {
        stream.enqueue(utf8ToBytes('data: {"type":"ready"}\n\n'));
        signal.addEventListener('abort', () => stream.close());
      };
      return { ...answer(null), body: new ReadableStream({ start }) };
    }
    if (method === 'PUT') {
      const hash = toBase64(await nobleEngine.sha256(body));
      const status = tried.has(hash) ? 200 : 503;
      (status === 200 ? received : tried).add(hash);
      return { ...answer(null), status, arrayBuffer: async () => null };
    }
    const missingOf = ({ media }) => media.filter((part) => !received.has(part.segmentHashes[0]));
    const progressOf = (id) => ({
      hasArrived: arrived.has(id),
      isCommitted: committed.some((memory) => memory.id === id),
      isWaiting: false,
    });
    if (pathname === '/memories') {
      const draft = JSON.parse(body);
      drafts.set(draft.id, draft);
      const target = ({ id, bytes }) => ({
        mediaId: id,
        segment: 0,
        url: '/objects',
        headers: {},
        missing: [{ offset: 0, bytes }],
      });
      return answer({ ...progressOf(draft.id), uploads: missingOf(draft).map(target) });
    }
    const [, id] = pathname.match(/^\/memories\/([^/]+).*\/commit$/);
    const missing = missingOf(drafts.get(id)).length;
    arrived.add(id);
    if (missing === 0 || !pathname.includes('small-copy')) committed.push({ id, missing });
    return answer(progressOf(id));
  }
  return { fetch, committed };
}

/** Takes over the frozen device's queue offline, adds to it, restarts, and comes back online. */
export async function queue({ recording }) {
  const server = scriptedServer();
  const device = new MemoryDevice('https://capsule.test', nobleEngine, server.fetch);
  device.disk = new Map(stored.device.disk.map(([path, base64]) => [path, fromBase64(base64)]));
  device.keychain = new Map(stored.device.keychain);
  device.setOnline(false);
  const launch = async () => {
    const client = new Client(device.adapters(), { firstMs: 5, longestMs: 20 });
    await client.start();
    await client.queue.load();
    return client;
  };

  const before = await launch();
  const { memoryId } = await before.staging.stage({
    content: { kind: 'voice', mimeType: 'audio/mp4', durationMs: 1000, waveform: [0, 100] },
    takenDay: null,
    parts: { full: sourceFromBytes(recording) },
  });
  const notes = { caption: 'Düğün 💍', placeName: '', takenDay: '2027-01-06', taggedUserIds: [] };
  await before.queue.add({ memoryId, capsuleId: stored.capsuleId, notes, isSurprise: false });
  before.stop();

  const client = await launch();
  const waiting = client.queue.entries().map(({ id }) => id);
  const playedBack = await client.media.bytes(memoryId, 'full');
  const draftHash = await nobleEngine.sha256(await draftPhoto(client));

  const event = new Promise((resolve) => client.live.listen(resolve));
  device.setOnline(true);
  // The queue never gives up, so a broken one would otherwise keep this going for ever.
  for (let changes = 0; client.queue.isBusy && changes < 1000; changes++) {
    await new Promise((resolve) => client.queue.once('changed', resolve));
  }
  const result = { memoryId, waiting, playedBack, event: await event, committed: server.committed };
  client.stop();
  return { ...result, draftHash: bytesToHex(draftHash) };
}

async function draftPhoto({ staging, media }: Client) {
  const [draft] = await staging.list();
  return media.bytes(draft.memoryId, 'full');
}
