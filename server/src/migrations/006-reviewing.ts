const FADED = `has_faded and phase = 'committed'`;

export const reviewing = [
  `alter table activity
    add column revision int,
    add column replaced_status text,
    add column replaced_decider uuid`,
  `create index activity_decisions on activity (memory_id, seq) where revision is not null`,

  `alter table capsules add column faded_call_for timestamptz`,

  `create table faded_tallies (
    capsule_id uuid not null references capsules on delete cascade,
    author_id uuid not null,
    count int not null,
    primary key (capsule_id, author_id)
  )`,
  `insert into faded_tallies
    select capsule_id, author_id, count(*) from memories where ${FADED} group by 1, 2`,
  // Only an update makes a memory faded or ends that; its row goes only with its capsule.
  `create function tally_faded() returns trigger language plpgsql as $$
  begin
    insert into faded_tallies as tally
    select capsule_id, author_id, sum(sign) from (
      select capsule_id, author_id, 1 as sign from arrived where ${FADED}
      union all select capsule_id, author_id, -1 from departed where ${FADED}
    ) changes group by 1, 2 having sum(sign) <> 0
    on conflict (capsule_id, author_id) do update set count = tally.count + excluded.count;
    return null;
  end $$`,
  `create trigger tally_faded after update on memories
    referencing old table as departed new table as arrived
    for each statement execute function tally_faded()`,
];
