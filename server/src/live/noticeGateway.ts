import type { NoticeType } from '@/domain/model';

import type { Sql } from '../tables';
import { addressed, broadcast } from './broadcast';

export interface OutgoingNotice {
  userIds: string[];
  type: NoticeType;
  capsuleId: string | null;
}

/** Tells people's devices that a notice is waiting in their inbox. */
export interface NoticeGateway {
  /**
   * Runs in the transaction that stores the notice. A push vendor's gateway would queue a row here,
   * and send to the tokens in `devices` afterwards.
   */
  send(notice: OutgoingNotice, transaction: Sql): Promise<void>;
}

/** No vendor: reaches the apps that are running, over their event streams. */
export const liveNoticeGateway: NoticeGateway = {
  send: ({ userIds }, transaction) =>
    broadcast(transaction, addressed(userIds, { type: 'notices' })),
};
