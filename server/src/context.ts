import type { Clock } from './clock';
import type { NoticeGateway } from './live/noticeGateway';
import type { ObjectStore } from './storage/objectStore';
import type { Sql } from './tables';

/** What handlers and jobs work with. */
export interface Context {
  db: Sql;
  objects: ObjectStore;
  clock: Clock;
  noticeGateway: NoticeGateway;
  pinKey: Buffer;
  capsuleQuotaBytes: number;
  isOpenToAll: boolean;
  accountQuotaBytes: number;
  publicUrl: string | null;
  /** The capsules that this process is fading or opening right now. */
  catchUps: Map<string, Promise<void>>;
}
