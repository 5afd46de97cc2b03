export const accounts = [
  `alter table users
    add keys_replaced_at timestamptz,
    add deletes_at timestamptz,
    add deletion_wishes jsonb`,
  `create index users_by_deletion on users (deletes_at) where deletes_at is not null`,

  `alter table sessions
    add seq bigint generated always as identity,
    add device text,
    add last_seen_at timestamptz,
    add proven_key text,
    add reauthenticated_at timestamptz`,
  `create table deleted_sessions (token_hash text primary key)`,

  `create table replaced_keys (
    seq bigint generated always as identity,
    user_id uuid not null references users,
    public_key text not null,
    encrypted_private_key text,
    encrypted_phrase text,
    recovery_hash text,
    resets_password boolean not null default true,
    primary key (user_id, public_key)
  )`,

  `alter table memberships
    add ended_at timestamptz,
    drop constraint memberships_status_check,
    add constraint memberships_status_check
      check (status in ('requested', 'active', 'locked_out', 'left', 'removed'))`,
  `update memberships set ended_at = joined_at where status <> 'active'`,
  `create table kept_grants (
    membership_id uuid not null references memberships on delete cascade,
    public_key text not null,
    enc_join_key text not null,
    member_grant text not null,
    capsule_grant text not null,
    primary key (membership_id, public_key)
  )`,

  `alter table invitations add place_id uuid references memberships on delete set null`,
  `alter table memories add former_authors jsonb`,

  `alter table capsules add deleted_at timestamptz`,
  `create index capsules_by_deletion on capsules (deleted_at) where deleted_at is not null`,

  // A notice of removal outlives its capsule.
  `alter table notices
    drop constraint notices_capsule_id_fkey,
    alter capsule_id drop not null,
    add role text,
    add read_at timestamptz`,
];
