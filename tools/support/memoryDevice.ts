// Uses nothing of Node, because it also runs under Hermes.
import type { CipherEngine } from '@/crypto/engine';
import type { Adapters, FileStore } from '@/services/device/adapters';
import { singleTab } from '@/services/device/singleTab';

function filesIn(disk): FileStore {
  const under = (folder) => [...disk.keys()].filter((path) => path.startsWith(`${folder}/`));
  return {
    write: async (path, bytes) => void disk.set(path, bytes.slice()),
    read: async (path) => disk.get(path)?.slice() ?? null,
    list: async (folder) => [
      ...new Set(under(folder).map((path) => path.slice(folder.length + 1).split('/')[0])),
    ],
    remove: async (path) => [path, ...under(path)].forEach((each) => disk.delete(each)),
  };
}

/** A device for the real client to run on. Its disk and keychain outlive any one client. */
export class MemoryDevice {
  disk = new Map<string, Uint8Array>();
  keychain = new Map<string, string>();
  private isOnline = true;
  private isOnWifi = true;
  private watchers = new Set<(isOnline: boolean) => void>();

  constructor(
    public serverUrl: string,
    private readonly cipher: CipherEngine,
    /** Every request goes through this, so a test can watch or break it. */
    public fetch: Adapters['fetch'],
  ) {}

  setOnline(isOnline: boolean, { isOnWifi = true } = {}) {
    this.isOnline = isOnline;
    this.isOnWifi = isOnWifi;
    for (const watcher of this.watchers) watcher(isOnline);
  }

  adapters(): Adapters {
    const device = this;
    const files = filesIn(this.disk);
    return {
      get serverUrl() {
        return device.serverUrl;
      },
      files,
      cipher: this.cipher,
      tabs: singleTab(),
      fetch: (url, init) => this.fetch(url, init),
      upload: async ({ path, range, url, headers, signal, onProgress }) => {
        const file = device.disk.get(path);
        if (!file) throw new Error('The file to upload is missing');
        const body = file.slice(range?.offset, range && range.offset + range.bytes);
        const response = await this.fetch(url, { method: 'PUT', headers, body, signal });
        await response.arrayBuffer();
        onProgress(body.length);
        return { status: response.status, retryAfter: response.headers.get('retry-after') };
      },
      secrets: {
        get: async (name) => this.keychain.get(name) ?? null,
        set: async (name, value) => void this.keychain.set(name, value),
        remove: async (name) => void this.keychain.delete(name),
      },
      connectivity: {
        isOnline: () => this.isOnline,
        isOnWifi: () => this.isOnWifi,
        watch: (watcher) => {
          this.watchers.add(watcher);
          return () => this.watchers.delete(watcher);
        },
      },
    };
  }
}
