import { AccountService } from './account/account';
import { PickedLocale } from './account/pickedLocale';
import { Revocations } from './account/revocations';
import { isUnlocked, Session } from './account/session';
import { ApiClient } from './api/apiClient';
import { type Backoff, DEFAULT_BACKOFF } from './api/backoff';
import { LiveEvents } from './api/liveEvents';
import type { ServerClock } from './api/serverClock';
import { CapsuleService } from './capsule/capsules';
import { KeyRing } from './capsule/keyRing';
import { OfflineCapsules } from './capsule/offlineCapsules';
import type { Adapters } from './device/adapters';
import { Vault } from './device/vault';
import { JoiningService } from './join/joining';
import { Downloader } from './media/downloader';
import { MediaReader } from './media/mediaReader';
import { MemoryService } from './memories/memories';
import { PeopleService } from './people/people';
import { QueueRecords } from './queue/queueRecords';
import { Staging } from './queue/staging';
import { Uploader } from './queue/uploader';
import { UploadQueue } from './queue/uploadQueue';
import { WifiHold } from './queue/wifiHold';

/** Everything that one device does, with no screen: the app, the demo and the tests all run this. */
export class Client {
  readonly session: Session;
  readonly api: ApiClient;
  readonly clock: ServerClock;
  readonly live: LiveEvents;
  readonly vault: Vault;
  readonly account: AccountService;
  readonly pickedLocale: PickedLocale;
  readonly capsules: CapsuleService;
  readonly people: PeopleService;
  readonly joining: JoiningService;
  readonly media: MediaReader;
  readonly memories: MemoryService;
  readonly staging: Staging;
  readonly queue: UploadQueue;
  private readonly revocations: Revocations;
  private starting?: Promise<void>;
  private stopWatching: (() => void)[] = [];

  constructor(
    readonly adapters: Adapters,
    backoff: Backoff = DEFAULT_BACKOFF,
  ) {
    const session = (this.session = new Session(adapters));
    const api = (this.api = new ApiClient(adapters, session, backoff));
    const vault = (this.vault = new Vault(adapters.files, session));
    const offline = new OfflineCapsules(session, vault);
    const keyRing = new KeyRing(session, offline);
    const capsules = (this.capsules = new CapsuleService(api, session, keyRing, offline));
    const media = (this.media = new MediaReader(adapters, vault, new Downloader(adapters, api)));
    const staging = (this.staging = new Staging(adapters, vault, media));
    this.clock = api.clock;
    this.live = new LiveEvents(api, adapters.tabs, backoff);
    this.revocations = new Revocations(adapters);
    this.account = new AccountService(api, session, adapters.cipher, this.revocations);
    this.pickedLocale = new PickedLocale(adapters.secrets);
    this.people = new PeopleService(api, session, capsules);
    this.joining = new JoiningService(api, session, vault, capsules);
    this.memories = new MemoryService(api, session, capsules, media);
    this.queue = new UploadQueue({
      records: new QueueRecords(vault),
      uploader: new Uploader(adapters, api, vault),
      tabs: adapters.tabs,
      staging,
      media,
      wifiHold: new WifiHold(vault, adapters.connectivity),
      keysForAdding: (capsuleId, isSurprise) => this.joining.keysForAdding(capsuleId, isSurprise),
      backoff,
    });

    keyRing.on('accessChanged', (capsuleId) => media.forgetCapsule(capsuleId));
    keyRing.on('accessChanged', (capsuleId) => this.queue.forgetArrivals(capsuleId));
    session.on('identityChanged', () => this.followIdentity());
    this.live.on('event', ({ type }) => {
      if (type === 'ready' || type === 'account') this.refreshAccount();
    });
    this.live.on('event', (event) => this.queue.follow(event));
  }

  private get isReady(): boolean {
    return isUnlocked(this.session.state.status);
  }

  /** Loads the stored session. Safe to call again, and worth it after a locked keychain. */
  start(): Promise<void> {
    return (this.starting ??= Promise.all([this.pickedLocale.load(), this.session.load()]).then(
      () => this.watchDevice(),
      (error: unknown) => {
        this.starting = undefined;
        throw error;
      },
    ));
  }

  /** For when the app comes back to the front, or the network does. */
  wake(): void {
    if (!this.isReady) return this.refreshAccount();
    this.live.connect();
    this.queue.resume();
  }

  stop(): void {
    this.api.isStopped = true;
    for (const stop of this.stopWatching.splice(0)) stop();
    this.live.disconnect();
    this.queue.unload();
  }

  private watchDevice(): void {
    const { connectivity, tabs } = this.adapters;
    this.inBackground(this.revocations.send());
    this.stopWatching = [
      connectivity.watch((isOnline) => isOnline && this.inBackground(this.revocations.send())),
      connectivity.watch((isOnline) => {
        this.api.emit('connection', this.api.isOnline);
        if (isOnline) this.wake();
      }),
      tabs.listen((topic) => {
        if (topic === 'session') this.inBackground(this.session.load());
        else if (topic === 'queue' && this.isReady) this.inBackground(this.queue.load());
      }),
    ];
  }

  /** A read that fails is made again with the next connection. */
  private refreshAccount(): void {
    this.account.refresh().catch(() => undefined);
  }

  private followIdentity(): void {
    this.live.disconnect();
    this.queue.unload();
    this.media.forgetAll();
    if (!this.isReady) return;
    this.live.connect();
    this.inBackground(this.queue.load().then(() => this.staging.sweep()));
  }

  /** A sign-out may cut such work short, and the next sign-in does it again. */
  private inBackground(work: Promise<void>): void {
    work.catch((error: unknown) => this.isReady && console.warn(error));
  }
}
