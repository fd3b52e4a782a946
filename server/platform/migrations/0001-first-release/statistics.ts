export const statistics = /* sql */ `
create table active_days (
  user_id integer not null references users on delete cascade,
  day date not null,
  school_id integer references schools on delete cascade,
  minutes integer not null,
  last_interval integer not null,
  primary key (user_id, day)
);
create index on active_days (school_id, day) include (minutes);

-- It has no foreign key, since a deleted task's results are counted off after the task is gone.
create table work_counts (
  task_id integer not null,
  group_id integer not null,
  assigned integer not null,
  handed_in integer not null,
  marked integer not null
) with (fillfactor = 80);
create index on work_counts (task_id, group_id);

create function count_work() returns trigger language plpgsql as $$
declare
  sign integer := tg_argv[0];
  change work_counts;
begin
  for change in
    select task_id, group_id, sign * count(*), sign * count(coalesce(handed_in_at, ticked_off_at)),
      sign * count(final_score)
    from changed where not excused group by task_id, group_id
  loop
    -- A busy row is passed over, so a class that hands in together never queues or deadlocks here.
    update work_counts set assigned = assigned + change.assigned,
      handed_in = handed_in + change.handed_in, marked = marked + change.marked
    where ctid = (select ctid from work_counts
      where task_id = change.task_id and group_id = change.group_id limit 1 for update skip locked);
    if not found then
      insert into work_counts values (change.*);
    end if;
  end loop;
  return null;
end $$;

create trigger count_added after insert on results
  referencing new table as changed execute function count_work('1');
create trigger count_removed after delete on results
  referencing old table as changed execute function count_work('-1');
create trigger count_as_they_are after update on results
  referencing new table as changed execute function count_work('1');
create trigger count_as_they_were after update on results
  referencing old table as changed execute function count_work('-1');
`;
