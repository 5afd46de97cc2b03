import { expect, test, vi } from 'vitest';

import { Failure } from '@/services/failures';
import { RecordedClips } from '@/services/recording/recordedClips';
import { prepareClip } from '@/services/video/prepareClip';

import { makeClip } from '../support/clipFiles';
import { picked, WITHOUT_CODECS } from '../video/support';

async function stopped(bytes?: Uint8Array) {
  const file = { ...picked(bytes ?? (await makeClip({ seconds: 1 }))), discard: vi.fn() };
  const prepare = vi.fn((file, request) => prepareClip(file, WITHOUT_CODECS, request));
  const [clips, keep] = [new RecordedClips(prepare), vi.fn(async () => {})];
  const startedAt = new Date(2026, 5, 13, 23, 59, 50).getTime();
  const take = () =>
    clips.take({ capsuleId: 'wedding', startedAt, file: Promise.resolve(file), keep });
  return { clips, file, prepare, keep, take };
}

test('a recording shows under its own capsule until it is kept, dated from its start', async () => {
  const { clips, file, keep, take } = await stopped();
  const taking = take();
  expect([clips.stepFor('wedding').name, clips.stepFor('other')]).toEqual(['preparing', null]);
  await taking;
  expect(keep.mock.calls).toMatchObject([[{ takenDay: '2026-06-13', takenTime: '23:59:50' }]]);
  expect(clips.stepFor('wedding')).toBeNull();
  expect(file.discard).toHaveBeenCalled();
});

test('with no connection it waits, and a double tap on Try again keeps it once', async () => {
  const { clips, file, prepare, keep, take } = await stopped();
  prepare.mockRejectedValueOnce(new Failure('offline'));
  await take();
  expect(file.discard).not.toHaveBeenCalled();

  const { retry } = clips.stepFor('wedding');
  retry();
  retry();
  await vi.waitUntil(() => !clips.stepFor('wedding'));
  expect([prepare.mock.calls.length, keep.mock.calls.length]).toEqual([2, 1]);
});

test('one that is discarded on its way never lands', async () => {
  const { clips, file, keep, take } = await stopped();
  const taking = take();
  clips.discard('wedding');
  expect(clips.stepFor('wedding')).toBeNull();
  await taking;
  expect([keep.mock.calls.length, file.discard.mock.calls.length]).toEqual([0, 1]);
});

test.each(['fragmented', 'liveWebm'])(
  '%s that breaks off is kept as far as it got',
  async (format) => {
    const whole = await makeClip({ seconds: 5, format });
    const { keep, take } = await stopped(whole.subarray(0, whole.indexOf('<frame 3400>')));
    await take();
    expect(keep.mock.lastCall[0].content.durationMs).toBeGreaterThan(2900);
  },
);
