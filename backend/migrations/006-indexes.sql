create index on projects (workspace_id, lower(name), id);
create index on meetings (workspace_id, deleted_at) where deleted_at is not null and not purged;
create index on action_items (workspace_id, priority, id);
create index on action_items (workspace_id, due_date) where status in ('open', 'in_progress');

create index on audit_entries (workspace_id, at, id);
create index on audit_entries (workspace_id, action, at, id);
create index on audit_entries (workspace_id, actor_id, at, id);
create index on audit_entries (workspace_id, subject_id, at, id);

-- Every run of three bytes within a word, as a number. A text that holds a word holds all of its trigrams.
create function trigrams_of(words text) returns integer[] language sql immutable parallel safe
  return array(
    select distinct get_byte(word, at) << 16 | get_byte(word, at + 1) << 8 | get_byte(word, at + 2)
    from (select distinct convert_to(string_to_table(words, ' '), 'UTF8') as word) each_word,
      generate_series(0, length(word) - 3) at);

-- The trigrams of all of a meeting's outcomes, so that a search for a rare word need not read the whole register.
create table outcome_trigrams (
  workspace_id uuid not null default current_workspace(),
  meeting_id uuid not null,
  trigrams integer[] not null,
  primary key (workspace_id, meeting_id)
);

alter table outcomes no force row level security;
insert into outcome_trigrams
select workspace_id, meeting_id, trigrams_of(string_agg(searched, ' ')) from outcomes group by 1, 2;
alter table outcomes force row level security;

call wall_off('outcome_trigrams');
create index on outcome_trigrams using gin (trigrams) with (gin_pending_list_limit = 64);

-- Under row-level security a query's own @> may not use an index, but a policy's may. So a search sets
-- app.trigrams, and then sees only the rows that hold them.
create policy holds_the_sought on outcome_trigrams as restrictive for select
  using (trigrams @> coalesce(nullif(current_setting('app.trigrams', true), ''), '{}')::integer[]);
