export const joining = [
  `alter table invitations
    add column seats int,
    add column starts_at timestamptz,
    add column enc_greeting text,
    add column shows_opening boolean not null default false`,
  `update invitations set starts_at = created_at`,
  `alter table invitations alter column starts_at set not null`,

  `create table invitation_uses (
    invitation_id uuid not null references invitations on delete cascade,
    user_id uuid not null references users,
    failed_attempts int not null default 0,
    outcome text check (outcome in ('seated', 'declined')),
    primary key (invitation_id, user_id)
  )`,
  `insert into invitation_uses (invitation_id, user_id, outcome)
    select id, used_by, 'seated' from invitations where used_by is not null`,

  `alter table memberships
    add column sealed_waiting_key text,
    add column enc_greeting_title text,
    add column is_declined boolean not null default false`,
  `create index memberships_requested on memberships (capsule_id) where status = 'requested'`,

  `alter table memories
    drop constraint memories_phase_check,
    add constraint memories_phase_check
      check (phase in ('draft', 'waiting', 'committed', 'purged', 'deleted'))`,
  `create index memories_waiting on memories (capsule_id, author_id) where phase = 'waiting'`,

  `create table waiting_keys (
    capsule_id uuid not null references capsules on delete cascade,
    author_id uuid not null references users,
    key_wrap text not null
  )`,
  `create index waiting_keys_by_author on waiting_keys (capsule_id, author_id)`,

  `alter table capsules add column guests_reminded_at timestamptz`,
  `alter table notices add column people_count int`,
];
