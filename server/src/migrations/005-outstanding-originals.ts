export const outstandingOriginals = [
  `alter table memories add column awaits_original boolean not null default false`,
  `create index memories_awaiting_originals on memories (capsule_id) where awaits_original`,
];
