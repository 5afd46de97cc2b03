import { expect, test, vi } from 'vitest';

import { randomKey } from '@/crypto/context';
import { newId } from '@/crypto/ids';
import { singleTab } from '@/services/device/singleTab';
import { Failure } from '@/services/failures';
import { RecordingJournal } from '@/services/recording/recordingJournal';

import { MemoryDevice } from '../../tools/support/memoryDevice';

const person = () => ({ identity: { userId: newId(), selfKey: randomKey() } });

async function recording(...pieces: string[]) {
  const [device, session, capsuleId] = [new MemoryDevice(), person(), newId()];
  const adapters = device.adapters();
  const entry = new RecordingJournal(adapters, session).begin('video', capsuleId);
  for (const piece of pieces) entry.append(new Blob([piece]));
  await vi.waitUntil(() => device.disk.size === pieces.length + 1);
  const otherTab = () => new RecordingJournal(adapters, session);
  const afterReload = (who = session) =>
    new RecordingJournal({ ...adapters, tabs: singleTab() }, who);
  return { device, adapters, capsuleId, entry, otherTab, afterReload };
}

test('a recording is on the device as it is made, unreadable, and is found after a reload', async () => {
  const pieces = Array.from({ length: 12 }, (_, second) => `<second ${second}>`);
  const { device, capsuleId, afterReload } = await recording(...pieces);
  const stored = Buffer.concat([...device.disk.values()]);
  expect([stored.includes('second'), stored.includes(capsuleId)]).toEqual([false, false]);
  expect(await afterReload(person()).takeLeft()).toEqual([]);

  const [left] = await afterReload().takeLeft();
  expect(left).toMatchObject({ kind: 'video', capsuleId, tries: 1 });
  expect(await afterReload().takeLeft()).toMatchObject([{ tries: 2 }]);
  expect(await left.blob.text()).toBe(pieces.join(''));
  await left.discard();
  expect(device.disk.size).toBe(0);
});

test('only one tab at a time has a recording', async () => {
  const { entry, otherTab } = await recording('one');
  expect(await otherTab().takeLeft()).toHaveLength(0);
  await entry.leave();
  const found = await Promise.all([otherTab().takeLeft(), otherTab().takeLeft()]);
  expect(found.flat()).toHaveLength(1);
});

test('discarding also removes the pieces that were still being written', async () => {
  const { device, entry } = await recording('one');
  entry.append(new Blob(['two']));
  const discarding = entry.discard();
  entry.append(new Blob(['three']));
  await discarding;
  expect(device.disk.size).toBe(0);
});

test('a full device keeps the start, with no hole in it', async () => {
  const { adapters, entry, afterReload } = await recording('one');
  vi.spyOn(adapters.files, 'write').mockRejectedValueOnce(new Failure('device_full'));
  for (const piece of ['two', 'three']) entry.append(new Blob([piece]));
  await entry.leave();
  expect(await (await afterReload().takeLeft())[0].blob.text()).toBe('one');
});
