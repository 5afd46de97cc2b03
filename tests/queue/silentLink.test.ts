import { afterEach, beforeEach, expect, test, vi } from 'vitest';

import { LIVE_HEARTBEAT_MS } from '@/domain/api/notices';
import { SERVER_TIME_HEADER } from '@/domain/api/route';
import { SECOND } from '@/domain/time';
import { Client } from '@/services/client';

import { NodeDevice } from '../../tools/support/nodeDevice';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

/** `delayOf` says how long each path takes to answer. */
function apiWith(delayOf) {
  const device = new NodeDevice('http://127.0.0.1');
  const asked = [];
  device.fetch = (url, { signal }) =>
    new Promise((resolve, reject) => {
      const { pathname } = new URL(url);
      asked.push(pathname);
      const headers = { [SERVER_TIME_HEADER]: String(Date.now()) };
      const answer = Response.json({ status: 'ok', items: [], nextCursor: null }, { headers });
      if (delayOf(pathname) < Infinity) setTimeout(() => resolve(answer), delayOf(pathname));
      signal.addEventListener('abort', () => reject(signal.reason));
    });
  return { api: new Client(device.adapters()).api, asked };
}

const outcomeOf = (api) => {
  const outcome = { value: 'waiting' };
  api.call('listCapsules', { query: {} }).then(
    () => (outcome.value = 'answered'),
    ({ code }) => (outcome.value = code),
  );
  return outcome;
};

test('a link that carries nothing is offline after ten seconds, and online once it carries', async () => {
  let delay = Infinity;
  const { api } = apiWith(() => delay);
  const [call, transfer] = [outcomeOf(api), api.watch(60 * SECOND)];
  await vi.advanceTimersByTimeAsync(9 * SECOND);
  expect([call.value, api.isOnline]).toEqual(['waiting', true]);
  await vi.advanceTimersByTimeAsync(SECOND);
  expect([call.value, api.isOnline, transfer.signal.aborted]).toEqual(['offline', false, true]);

  delay = 0;
  await vi.advanceTimersByTimeAsync(3 * SECOND);
  expect(api.isOnline).toBe(true);
});

test('a slow answer over a working link is waited for', async () => {
  const { api } = apiWith((path) => (path === '/health' ? SECOND : 30 * SECOND));
  const changes = [];
  api.on('connection', (isOnline) => changes.push(isOnline));
  const call = outcomeOf(api);
  await vi.advanceTimersByTimeAsync(30 * SECOND);
  await vi.waitFor(() => expect(call.value).toBe('answered'));
  expect(changes).toEqual([]);
});

test('heartbeats keep the server from being asked', async () => {
  const { api, asked } = apiWith(() => 0);
  setInterval(api.watch(60 * SECOND).feed, LIVE_HEARTBEAT_MS);
  await vi.advanceTimersByTimeAsync(120 * SECOND);
  expect([asked, api.isOnline]).toEqual([[], true]);
});
