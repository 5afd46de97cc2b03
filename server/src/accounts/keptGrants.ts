import { sql } from 'kysely';

import type { CapsuleChange, Member } from '../capsules/capsuleChange';
import { isAmong } from '../queries';

/** For a row of `memberships`. It stays true while the person asks to be let back in. */
export const IS_LOCKED_OUT = sql<boolean>`(
  status <> 'active' and joined_at is not null and ended_at is null
)`;

export const NO_GRANTS = { enc_join_key: null, member_grant: null, capsule_grant: null };

/** Comes before a member's grants are cleared, and before their account's key changes. */
export async function keepGrants({ db }: CapsuleChange, { id }: Member): Promise<void> {
  await sql`
    insert into kept_grants
    select memberships.id, public_key, enc_join_key, member_grant, capsule_grant
    from memberships join users on users.id = user_id where memberships.id = ${id}
    on conflict (membership_id, public_key) do update set
      (enc_join_key, member_grant, capsule_grant)
        = (excluded.enc_join_key, excluded.member_grant, excluded.capsule_grant)
  `.execute(db);
}

/** Lets locked-out members back in, where grants were kept for the key that they now have. */
export async function reinstate(change: CapsuleChange, userIds: string[]): Promise<void> {
  const { rows } = await sql<Member>`
    update memberships set status = 'active', is_declined = false,
      (enc_join_key, member_grant, capsule_grant)
        = (kept.enc_join_key, kept.member_grant, kept.capsule_grant)
    from kept_grants kept, users
    where capsule_id = ${change.capsule.id} and ${isAmong('user_id', userIds)}
      and status = 'locked_out' and users.id = user_id
      and kept.membership_id = memberships.id and kept.public_key = users.public_key
    returning memberships.id, user_id as "userId", role
  `.execute(change.db);
  change.members.push(...rows);
  if (rows.length > 0) change.tellCapsuleChanged();
}
