import { once } from 'node:events';
import { createServer } from 'node:http';
import { buffer } from 'node:stream/consumers';

import { expect, onTestFinished, test, vi } from 'vitest';

import { seededBytes } from '../../tools/support/sampleMemories';
import { MBIT, startSlowLink, wireMs } from '../../tools/support/slowLink';

async function echoThrough(conditions) {
  const server = createServer(async (request, response) =>
    response.end(await buffer(request).catch(() => '')),
  );
  await once(server.listen(0, '127.0.0.1'), 'listening');
  const link = await startSlowLink(`http://127.0.0.1:${server.address().port}`, conditions);
  onTestFinished(() => link.close().then(() => void server.close()));
  const echo = async (body) =>
    Buffer.from(await (await fetch(link.url, { method: 'POST', body })).arrayBuffer());
  return { link, echo };
}

test('connections share the rate, and their bytes cross unchanged', async () => {
  const { echo } = await echoThrough({ up: 8 * MBIT, roundTripMs: 40 });
  const bodies = ['a', 'b', 'c'].map((seed) => seededBytes(seed, 150_000));
  const start = performance.now();
  const echoed = await Promise.all(bodies.map(echo));
  expect(performance.now() - start).toBeGreaterThan(wireMs(450_000, 8 * MBIT));
  expect(echoed.map((bytes, index) => bytes.equals(bodies[index]))).toEqual([true, true, true]);
});

test('a cut loses what is on its way, and a stall only holds it', async () => {
  const { link, echo } = await echoThrough({ up: MBIT });
  const lost = echo(seededBytes('a', 5_000_000));
  await vi.waitFor(() => expect(link.carried.up).toBeGreaterThan(0));
  link.cut();
  await expect(lost).rejects.toThrow();

  link.set({});
  link.stall();
  const body = seededBytes('b', 5_000_000);
  const held = echo(body);
  await expect(fetch(link.url, { signal: AbortSignal.timeout(100) })).rejects.toThrow();
  expect(link.carried.down).toBe(0);
  link.resume();
  expect((await held).equals(body)).toBe(true);
});
