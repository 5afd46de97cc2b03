import type { Bytes, CipherEngine } from '@/crypto/engine';
import type { StreamSecret } from '@/crypto/stream';
import type { ByteRange } from '@/domain/api/media';

/** A file that can be read in pieces, so that a large one is never held whole. */
export interface ByteSource {
  size: number;
  read(offset: number, length: number): Promise<Bytes>;
  /** Bytes that are in memory and needed only once, so that another thread can take them uncopied. */
  movable?: Bytes;
}

/** Private, lasting storage for ciphertext, under relative paths with `/` between folders. */
export interface FileStore {
  /** Atomic, and on disk when it resolves. Rejects with the `device_full` failure when out of room. */
  write(path: string, bytes: Bytes): Promise<void>;
  read(path: string): Promise<Bytes | null>;
  /** The names of the files and folders directly inside a folder. */
  list(folder: string): Promise<string[]>;
  /** Removes a file, or a folder with all that is in it. A missing one is no error. */
  remove(path: string): Promise<void>;
}

/** The keychain: for the session token and the private key. */
export interface SecretStore {
  get(name: string): Promise<string | null>;
  set(name: string, value: string): Promise<void>;
  remove(name: string): Promise<void>;
}

/** Encrypts one part into the `FileStore`, as the segments that will be uploaded. */
export type SegmentWriter = (
  userFolder: string,
  secret: StreamSecret,
  source: ByteSource,
) => Promise<{ bytes: number; segmentHashes: string[] }>;

export interface FileUpload {
  /** A file in the `FileStore`. */
  path: string;
  /** Without one, all of it. */
  range?: ByteRange;
  url: string;
  headers: Record<string, string>;
  signal: AbortSignal;
  onProgress(sentBytes: number): void;
}

/** PUTs a stored file. Resolves with any HTTP answer, and rejects when there was none. */
export type Uploader = (
  upload: FileUpload,
) => Promise<{ status: number; retryAfter: string | null }>;

export interface Connectivity {
  isOnline(): boolean;
  /** For a device that can tell. The watchers also hear of a change in this. */
  isOnWifi?(): boolean;
  /** Returns the function that stops the watching. */
  watch(listener: (isOnline: boolean) => void): () => void;
}

export type TabTopic = 'session' | 'queue' | 'drafts';

export interface SharedWork<Message> {
  /** Runs in one tab at a time, until its signal is aborted. What it sends reaches every tab. */
  produce(signal: AbortSignal, send: (message: Message) => void): void;
  receive(message: Message): void;
}

/** Keeps the tabs of one browser out of each other's way. A phone has only one "tab". */
export interface Tabs {
  /** Runs the work unless the lock is held, in this tab or another; says whether it ran. */
  runIfFree(lock: string, work: () => Promise<void>): Promise<boolean>;
  /**
   * Takes part in work that all tabs need, until `signal`. This tab takes it over at once, since
   * the one that has it may be frozen in the background, and gets it back when the others have gone.
   */
  share<Message>(name: string, signal: AbortSignal, work: SharedWork<Message>): void;
  /** Tells the other tabs that something stored on the device has changed. */
  announce(topic: TabTopic): void;
  listen(listener: (topic: TabTopic) => void): () => void;
}

/** All that the services need from the device they run on. */
export interface Adapters {
  /** The server's origin, without a trailing slash. */
  serverUrl: string;
  /** Must stream response bodies. */
  fetch: typeof fetch;
  upload: Uploader;
  /** For a system that carries uploads on while the app is suspended. */
  isSuspending?(): boolean;
  files: FileStore;
  secrets: SecretStore;
  cipher: CipherEngine;
  /** For a device that can run `segmentWriter` on another thread. */
  writeSegments?: SegmentWriter;
  connectivity: Connectivity;
  tabs: Tabs;
}
