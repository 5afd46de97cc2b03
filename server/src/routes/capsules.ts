import { generateKeyPairSync } from 'node:crypto';

import type { capsuleRoutes } from '@/domain/api/capsules';
import { Refusal, refuseIf } from '@/domain/refusals';
import { isSuddenOpening } from '@/domain/rules/account';
import { whyNotMoveOpening, whyNotOpenAt, whyNotOwner, whyNotSeal } from '@/domain/rules/capsule';
import { whyNotSealOver } from '@/domain/rules/joining';
import { whyNotTheseCounts } from '@/domain/rules/review';

import { holdAccount, requirePassword } from '../accounts/sessions';
import { listActivity } from '../capsules/activityView';
import { CapsuleChange } from '../capsules/capsuleChange';
import { listCapsules, readCapsule } from '../capsules/capsuleView';
import { leave } from '../capsules/departures';
import { changeCapsule, readAccess } from '../capsules/locking';
import { moveOpening } from '../capsules/opening';
import { termsForStarting } from '../hosting/startingCapsules';
import type { Handlers } from '../http/endpoints';
import { countWaitingMemories, dropWaitingMemories } from '../joining/waitingMemories';
import { requireRoom } from '../memories/quota';
import { countByStatus } from '../memories/statusCounts';
import { found } from '../queries';

function newTimeLock(): { time_lock_public_key: string; time_lock_private_key: string } {
  const { publicKey, privateKey } = generateKeyPairSync('x25519', {
    publicKeyEncoding: { type: 'spki', format: 'der' },
    privateKeyEncoding: { type: 'pkcs8', format: 'der' },
  });
  // Both encodings end in the 32 raw bytes.
  const raw = (der: Buffer): string => der.subarray(-32).toString('base64');
  return { time_lock_public_key: raw(publicKey), time_lock_private_key: raw(privateKey) };
}

async function replaceCover(
  { db, capsule }: CapsuleChange,
  cover: { id: string; ciphertext: string } | null,
): Promise<void> {
  await db.deleteFrom('covers').where('capsule_id', '=', capsule.id).execute();
  if (!cover) return;
  await db
    .insertInto('covers')
    .values({ ...cover, capsule_id: capsule.id })
    .execute();
}

export const capsuleHandlers: Handlers<typeof capsuleRoutes> = {
  async createCapsule(context, { userId, body, ...connection }) {
    await context.db.transaction().execute(async (db) => {
      const creator = await holdAccount(db, userId);
      if (!creator.public_key) throw new Refusal('keys_missing');
      if (!creator.encrypted_private_key) throw new Refusal('account_unfinished');
      const earlier = await db
        .selectFrom('capsules')
        .select('created_by')
        .where('id', '=', body.id)
        .executeTakeFirst();
      if (earlier?.created_by === userId) return;
      if (earlier) throw new Refusal('id_taken');
      const terms = await termsForStarting({ ...context, db }, userId, connection);
      if (!terms) throw new Refusal('host_must_allow');

      const now = new Date(context.clock.now());
      const opensAt = new Date(body.opensAt);
      refuseIf(whyNotOpenAt(+opensAt, +now));
      const capsule = await db
        .insertInto('capsules')
        .values({
          id: body.id,
          enc_title: body.encTitle,
          opens_at: opensAt,
          state: 'collecting',
          created_by: userId,
          created_at: now,
          is_metered: terms === 'metered',
          ...newTimeLock(),
        })
        .returningAll()
        .executeTakeFirstOrThrow();
      const members = await db
        .insertInto('memberships')
        .values({
          capsule_id: capsule.id,
          user_id: userId,
          role: 'owner',
          status: 'active',
          requested_at: now,
          joined_at: now,
          enc_join_key: body.encJoinKey,
          member_grant: body.grants.member,
          capsule_grant: body.grants.capsule,
        })
        .returning(['id', 'user_id as userId', 'role'])
        .execute();
      const change = new CapsuleChange(db, capsule, members, now, context.noticeGateway);
      await requireRoom(context, change, body.encTitle.length);
      if (body.cover) await replaceCover(change, body.cover);
      await change.record([{ type: 'created', actor_id: userId, opens_at: opensAt }]);
      change.tellCapsuleChanged();
      await change.sendEvents();
    });
    return readCapsule(context, userId, body.id);
  },

  listCapsules: (context, { userId, query }) => listCapsules(context, userId, query),

  getCapsule: (context, { userId, params }) => readCapsule(context, userId, params.id),

  async updateCapsule(context, { userId, params, body, ...session }) {
    await changeCapsule(context, params.id, async (change) => {
      const access = change.accessOf(userId);
      refuseIf(whyNotOwner(access));
      const opensAt = new Date(body.opensAt ?? change.capsule.opens_at);
      if (+opensAt !== +change.capsule.opens_at) {
        refuseIf(whyNotMoveOpening(access));
        refuseIf(whyNotOpenAt(+opensAt, +change.now));
        if (isSuddenOpening(+opensAt, +change.now)) requirePassword(session, +change.now);
        await moveOpening(change, opensAt, userId);
      }
      if (body.encTitle) await change.updateCapsule({ enc_title: body.encTitle });
      if (body.cover !== undefined) await replaceCover(change, body.cover);
      change.tellCapsuleChanged();
    });
    return readCapsule(context, userId, params.id);
  },

  async getCover(context, { userId, params }) {
    await readAccess(context, params.id, userId);
    const cover = context.db
      .selectFrom('covers')
      .select(['id', 'ciphertext'])
      .where('capsule_id', '=', params.id);
    return found(await cover.executeTakeFirst());
  },

  async sealCapsule(context, { userId, params, query }) {
    await changeCapsule(context, params.id, async (change) => {
      const access = change.accessOf(userId);
      const counts = await countByStatus(change, userId);
      refuseIf(whyNotSeal(access, counts.pending) ?? whyNotTheseCounts(counts, query));
      refuseIf(whyNotSealOver(await countWaitingMemories(change), query.waiting));
      await change.updateCapsule({ state: 'sealed', sealed_at: change.now, next_fade_at: null });
      await dropWaitingMemories(change);
      await change.record([{ type: 'sealed', actor_id: userId }]);
      change.tellCapsuleChanged();
    });
    return readCapsule(context, userId, params.id);
  },

  async leaveCapsule(context, { userId, params, body: { successorMembershipId } }) {
    const successors = successorMembershipId ? [successorMembershipId] : [];
    await changeCapsule(context, params.id, (change) => leave(change, userId, successors));
    return {};
  },

  async listActivity(context, { userId, params, query }) {
    const access = await readAccess(context, params.id, userId);
    return listActivity(context.db, { capsuleId: params.id, userId, access }, query);
  },
};
