import type { hostingRoutes } from '@/domain/api/hosting';
import { Refusal } from '@/domain/refusals';

import { digest } from '../accounts/hashes';
import { termsForStarting } from '../hosting/startingCapsules';
import type { Handlers } from '../http/endpoints';

export const hostingHandlers: Handlers<typeof hostingRoutes> = {
  async getHosting(context, { userId, ...connection }) {
    return {
      publicUrl: context.publicUrl,
      callerAddress: connection.address,
      isProxyUntrusted: connection.isProxyUntrusted,
      mayStartCapsule: Boolean(userId && (await termsForStarting(context, userId, connection))),
    };
  },

  async redeemHostPass({ db, clock }, { userId, body }) {
    await db
      .updateTable('host_passes')
      .set({ used_by: userId })
      .where('token_hash', '=', digest(body.token))
      .where((where) =>
        where('used_by', '=', userId).or(
          where('used_by', 'is', null).and('expires_at', '>', new Date(clock.now())),
        ),
      )
      .returning('used_by')
      .executeTakeFirstOrThrow(() => new Refusal('host_pass_invalid'));
    return {};
  },
};
