import { sql } from 'kysely';

import type { Routes } from '@/domain/api';

import type { Handlers } from '../http/endpoints';
import { accountHandlers } from './accounts';
import { blockHandlers } from './blocks';
import { capsuleHandlers } from './capsules';
import { hostingHandlers } from './hosting';
import { invitationHandlers } from './invitations';
import { joiningHandlers } from './joining';
import { keyHandlers } from './keys';
import { mediaHandlers } from './media';
import { membershipHandlers } from './memberships';
import { memoryHandlers } from './memories';
import { noticeHandlers } from './notices';
import { sessionHandlers } from './sessions';
import { uploadHandlers } from './uploads';

/** A contract without a handler does not compile. */
export const handlers: Handlers<Routes> = {
  async health({ db }) {
    await sql`select 1`.execute(db);
    return { status: 'ok' };
  },
  ...hostingHandlers,
  ...accountHandlers,
  ...sessionHandlers,
  ...keyHandlers,
  ...capsuleHandlers,
  ...membershipHandlers,
  ...invitationHandlers,
  ...joiningHandlers,
  ...blockHandlers,
  ...uploadHandlers,
  ...memoryHandlers,
  ...mediaHandlers,
  ...noticeHandlers,
};
