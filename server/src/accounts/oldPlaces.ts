import { type RawBuilder, sql } from 'kysely';

import type { Person, Role } from '@/domain/model';
import { Refusal } from '@/domain/refusals';

import type { CapsuleChange, Member } from '../capsules/capsuleChange';
import { isCommittedVia, TRAITS } from '../memories/visibility';
import { personAt } from '../queries';
import type { Row } from '../tables';
import { IS_LOCKED_OUT, NO_GRANTS } from './keptGrants';

/** The guest whose place can be handed on. Whoever has a phrase, or is an owner, cannot be replaced. */
function guestAt(placeId: RawBuilder<unknown> | string): RawBuilder<Person | null> {
  return sql`(
    select ${personAt('place.user_id')} from memberships place join users on users.id = place.user_id
    where place.id = ${placeId} and place.status = 'active' and place.role <> 'owner'
      and encrypted_private_key is null
  )`;
}

/** For a row of `invitations`. */
export const REPLACED_GUEST = guestAt(sql.ref('invitations.place_id'));

export async function requireGuestPlace(change: CapsuleChange, placeId: string): Promise<Member> {
  const place = change.members.find(({ id }) => id === placeId);
  const { guest } = await change.db
    .selectNoFrom(guestAt(placeId).as('guest'))
    .executeTakeFirstOrThrow();
  if (!place || !guest) throw new Refusal('place_taken');
  return place;
}

/** Someone who comes back has their old role, whatever the invitation says. */
export async function roleOnJoining(
  change: CapsuleChange,
  invitation: Pick<Row<'invitations'>, 'role' | 'seats' | 'place_id'>,
  userId: string,
): Promise<Role> {
  const own = await change.db
    .selectFrom('memberships')
    .select('role')
    .where('capsule_id', '=', change.capsule.id)
    .where('user_id', '=', userId)
    .where(IS_LOCKED_OUT)
    .executeTakeFirst();
  // A table card and a stolen password must not add up to someone's place.
  if (own && invitation.seats !== null) throw new Refusal('own_invitation_needed');
  if (own) return own.role;
  return (invitation.place_id ? await requireGuestPlace(change, invitation.place_id) : invitation)
    .role;
}

/** Gives a guest's memories to the member that they have come back as, and ends the old membership. */
export async function handOverPlace(
  change: CapsuleChange,
  guest: { id: string; keyWrap?: string },
  heirId: string,
): Promise<void> {
  const { db, capsule, now } = change;
  if (!guest.keyWrap) throw new Refusal('invalid_request');
  const moved = await db
    .updateTable('memories')
    .set({
      author_id: heirId,
      former_authors: sql`${JSON.stringify([guest])}::text::jsonb || coalesce(former_authors, '[]')`,
    })
    .where('capsule_id', '=', capsule.id)
    .where('author_id', '=', guest.id)
    .where(isCommittedVia('newest_by_author'))
    .returning(TRAITS)
    .execute();
  await db
    .updateTable('memberships')
    .set({ status: 'left', ended_at: now, ...NO_GRANTS })
    .where('capsule_id', '=', capsule.id)
    .where('user_id', '=', guest.id)
    .execute();
  await change.notify([{ userId: guest.id }], 'removed');
  change.tellCapsuleChanged();
  change.members = change.members.filter(({ userId }) => userId !== guest.id);
  change.tellMemoriesChanged(moved);
}
