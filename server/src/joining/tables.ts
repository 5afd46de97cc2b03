import type { Generated } from 'kysely';

import type { InvitationUse } from '@/domain/rules/joining';

/** A row for each person who has typed a PIN for an invitation. */
interface InvitationUsesTable {
  invitation_id: string;
  user_id: string;
  failed_attempts: Generated<number>;
  outcome: InvitationUse['outcome'];
}

/** Wrapped with the author key on admission. Like the memories that need it, it outlasts the account. */
interface WaitingKeysTable {
  capsule_id: string;
  author_id: string;
  key_wrap: string;
}

export interface JoiningTables {
  invitation_uses: InvitationUsesTable;
  waiting_keys: WaitingKeysTable;
}
