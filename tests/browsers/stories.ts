import assert from 'node:assert/strict';
import { mkdirSync, writeFileSync } from 'node:fs';
import { resolve } from 'node:path';

import type { Actor } from '../../tools/support/actor';
import { landscapeJpeg, sampleLetter, samplePhoto } from '../../tools/support/sampleMemories';
import type { World } from '../support/world';
import type { Tab } from './tab';

async function addPhoto(tab: Tab) {
  const path = resolve('test-results/hills.jpg');
  mkdirSync('test-results', { recursive: true });
  writeFileSync(path, await landscapeJpeg('hills'));
  await tab.choose('^Choose photos', [path]);
  await tab.type('^Caption', 'The hills');
  await tab.tap('[data-testid=add-to-capsule]');
}

function arrived(tab: Tab, reader: Actor, capsuleId: string, count: number) {
  return tab.until(`${count} on the server`, async () => {
    const memories = await reader.memories(capsuleId);
    return memories.length === count && memories;
  });
}

export const STORIES: Record<string, (tab: Tab, world: World) => Promise<void>> = {
  async 'a guest goes from a table card to a photo and a letter, and keeps their place'(
    tab,
    world,
  ) {
    const owner = await world.person('Olga');
    const capsuleId = await owner.createCapsule();
    const { link, pin } = await owner.client.people.invite(capsuleId, 'contributor', { seats: 80 });
    await tab.driver.get(link);
    await tab.type('^Your name', 'Gus');
    await tab.type('^PIN', pin);
    await tab.press('^Ask to join');
    await addPhoto(tab);
    await tab.sees('Your memory arrived');

    const requests = await owner.client.people.memberships(capsuleId);
    await owner.client.people.admit(requests.find(({ status }) => status === 'requested'));
    const [photo] = await arrived(tab, owner, capsuleId, 1);
    assert.equal(photo.details.caption, 'The hills');

    await tab.press('add more$');
    await tab.press('^Letter$');
    await tab.type('^Your letter', 'Dear both');
    await tab.tap('[data-testid=add-to-capsule]');
    assert.match(JSON.stringify(await arrived(tab, owner, capsuleId, 2)), /Dear both/);

    await tab.press('^Keep (my|your) place');
    await tab.type('^Email', `${capsuleId}@example.test`);
    await tab.type('^Password', 'a long enough password');
    await tab.press('^Continue');
    await tab.sees('Your recovery phrase');
    const isWebKit = (await tab.driver.getCapabilities()).getBrowserName() === 'MiniBrowser';
    assert.equal((await tab.text()).includes('on this very device'), isWebKit);
  },

  async 'an owner approves a photo, leaves a letter out and seals'(tab, world) {
    const [owner, guest] = [await world.person('Olga'), await world.person('Gus')];
    const capsuleId = await owner.createCapsule();
    await owner.bringIn(capsuleId, guest);
    const photoId = await guest.add(capsuleId, await samplePhoto(1));
    await guest.add(capsuleId, sampleLetter('Not for everyone'));
    await tab.signIn(owner);
    await tab.driver.get(`${world.server.url}/capsule/${capsuleId}/review`);

    await tab.until('the photo', () =>
      tab.driver.executeScript(
        `return [...document.querySelectorAll('[data-testid=review-card] img')].some((image) => image.naturalWidth > 600)`,
      ),
    );
    await tab.press('^Approve$');
    await tab.find('[data-testid=review-card]', 'Not for everyone');
    await tab.press('^Leave out$');
    await tab.press('^Seal capsule');
    await tab.press('^Seal$');
    await tab.sees('Sealed');

    await world.reachOpening(owner, capsuleId);
    assert.equal((await arrived(tab, guest, capsuleId, 1))[0].id, photoId);
  },

  async 'a page that is left in the middle of a write does not hold up the next'(tab, world) {
    const owner = await world.person('Olga');
    const capsuleId = await owner.createCapsule({ title: 'Lisbon' });
    await tab.signIn(owner);
    await tab.driver.get(`${world.server.url}/add?capsuleId=${capsuleId}`);
    await tab.find('button', '^Choose photos');
    // As on a busy phone, the app's next write is still under way when the address changes.
    await tab.driver.executeScript(`const { put } = IDBObjectStore.prototype;
      IDBObjectStore.prototype.put = function (...input) {
        const linger = () => (this.get('').onsuccess = linger);
        window.isWriting = Boolean(linger());
        return put.apply(this, input);
      }`);
    await tab.press('^Letter$');
    await tab.type('^Your letter', 'Dear both');
    await tab.until('a write', () => tab.driver.executeScript('return window.isWriting'));

    await tab.driver.get(`${world.server.url}/capsule/${capsuleId}`);
    await tab.press('^Add memory');
    await tab.press('^Photo$');
    await addPhoto(tab);
    await arrived(tab, owner, capsuleId, 1);
  },
};
