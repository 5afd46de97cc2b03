export const hosting = [
  `create table host_passes (
    token_hash text primary key,
    expires_at timestamptz not null,
    used_by uuid references users
  )`,
  `alter table capsules add column is_metered boolean not null default false`,
  `create index capsules_metered on capsules (created_by) where is_metered`,
  `create index users_by_age on users (created_at)`,
  `create table backups (finished_at timestamptz not null)`,
];
