import { randomUUID } from 'node:crypto';

import { generatePhrase } from '@/crypto/phrase';
import type { MemoryNotes } from '@/domain/details';
import type { Locale, ReviewState, Role } from '@/domain/model';
import { isOriginalOutstanding } from '@/domain/rules/copies';
import { DAY, toLocalDay } from '@/domain/time';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { allPages } from '@/services/api/apiClient';
import { Client } from '@/services/client';

import { NodeDevice } from './nodeDevice';

const QUICK_BACKOFF = { firstMs: 20, longestMs: 500 };

export interface Credentials {
  email: string;
  password: string;
  phrase: string;
}

const newCredentials = (): Credentials => ({
  email: `${randomUUID()}@example.test`,
  password: 'a long enough password',
  phrase: generatePhrase(),
});

export type AddOptions = Partial<MemoryNotes> & { isSurprise?: boolean };

/** A person on a Node device, doing things through the real client. Call `stop` when done. */
export class Actor {
  client!: Client;

  private constructor(
    readonly device: NodeDevice,
    readonly credentials: Credentials,
  ) {}

  /** Starts the app on a device as it is. */
  static async on(device: NodeDevice, credentials: Credentials) {
    const actor = new Actor(device, credentials);
    await actor.restart();
    return actor;
  }

  static async signUp(
    serverUrl: string | NodeDevice,
    displayName: string,
    { locale = 'en', ...given }: Partial<Credentials> & { locale?: Locale } = {},
  ) {
    const credentials = { ...newCredentials(), ...given };
    const device = typeof serverUrl === 'string' ? new NodeDevice(serverUrl) : serverUrl;
    const actor = await Actor.on(device, credentials);
    const { email, password, phrase } = credentials;
    await actor.client.account.signUp({ email, password, displayName, locale });
    await actor.client.account.setUpKeys(phrase);
    return actor;
  }

  /** Someone who has given only a name. Their credentials count once they `keepPlace`. */
  static async guest(serverUrl: string, displayName: string) {
    const actor = await Actor.on(new NodeDevice(serverUrl), newCredentials());
    await actor.client.account.startAsGuest({ displayName, locale: 'en' });
    return actor;
  }

  /** The same person on a new device, with only the password and the phrase. */
  static async restore(serverUrl: string, credentials: Credentials) {
    const actor = await Actor.on(new NodeDevice(serverUrl), credentials);
    await actor.signIn();
    await actor.client.account.restore(credentials.phrase);
    return actor;
  }

  get id() {
    return this.client.session.account.id;
  }

  get name() {
    return this.client.session.account.displayName;
  }

  signIn() {
    const { email, password } = this.credentials;
    return this.client.account.signIn({ email, password });
  }

  async keepPlace() {
    const { email, password, phrase } = this.credentials;
    await this.client.account.addCredentials({ email, password });
    await this.client.account.setUpKeys(phrase);
  }

  async restart() {
    this.stop();
    this.client = new Client(this.device.adapters(), QUICK_BACKOFF);
    const { api, account } = this.client;
    api.proofs.addPasswordAsker(() =>
      account.confirmPassword(this.credentials.password).then(() => true),
    );
    await this.client.start();
  }

  stop() {
    this.client?.stop();
  }

  /** Gives the new capsule's id. */
  async createCapsule({ title = 'Our year', opensAt = 0, cover = null } = {}) {
    // Any answer sets this device's idea of the server's clock, which a test may have moved.
    await this.client.api.call('health', {});
    opensAt ||= this.client.clock.now() + 365 * DAY;
    return (await this.client.capsules.create({ title, opensAt, cover })).id;
  }

  /** Invites, has the guest join, and admits them. Gives the membership. */
  async bringIn(capsuleId: string, guest: Actor, role: Role = 'contributor') {
    const { link, pin } = await this.client.people.invite(capsuleId, role);
    const { membershipId } = await guest.client.joining.join(link!, pin!);
    const memberships = await this.client.people.memberships(capsuleId);
    return this.client.people.admit(memberships.find(({ id }) => id === membershipId)!);
  }

  /** Stages and queues a memory without waiting for the upload. Gives its id. */
  async enqueue(capsuleId: string, prepared: PreparedMemory, options: AddOptions = {}) {
    const { isSurprise = false, ...given } = options;
    const takenDay = prepared.takenDay ?? toLocalDay(new Date());
    const notes = { caption: '', placeName: '', taggedUserIds: [], takenDay, ...given };
    const { memoryId } = await this.client.staging.stage(prepared);
    await this.client.queue.add({ memoryId, capsuleId, notes, isSurprise });
    return memoryId;
  }

  /** Resolves when all that can be sent has been, originals too. Gives what is undelivered. */
  async settled() {
    const { queue } = this.client;
    await queue.load();
    while (queue.isBusy) {
      await new Promise((resolve) => queue.once('changed', () => resolve(null)));
    }
    return queue.entries();
  }

  /** Adds a memory and waits until the server has it. Gives its id. */
  async add(capsuleId: string, prepared: PreparedMemory, options?: AddOptions) {
    const memoryId = await this.enqueue(capsuleId, prepared, options);
    const undelivered = (await this.settled()).find(({ id }) => id === memoryId);
    if (undelivered) throw new Error(`Not delivered: ${undelivered.reason}`);
    return memoryId;
  }

  memories(capsuleId: string) {
    return allPages((query) => this.client.memories.page(capsuleId, query));
  }

  /** Those whose originals have arrived too. */
  async wholeMemories(capsuleId: string) {
    return (await this.memories(capsuleId)).filter((memory) => !isOriginalOutstanding(memory));
  }

  async decide(capsuleId: string, memoryIds: string[], review: ReviewState) {
    const seen = await this.client.memories.lookUp(capsuleId, memoryIds);
    const decisions = seen.map((memory) => ({
      memoryId: memory.id,
      review,
      seenReview: memory.review,
      seenRevision: memory.revision,
    }));
    return this.client.memories.decide(capsuleId, decisions);
  }
}
