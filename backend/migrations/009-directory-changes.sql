-- Members and projects are numbered as meetings are, so that the feed can send only those that changed.
alter function number_meeting_change rename to number_change;

-- The rows of before get new numbers, since a phone may not have heard of their last change.
alter table memberships add change bigint not null default nextval('change_numbers');
create index on memberships (workspace_id, change);
create trigger numbered before insert or update on memberships for each row execute function number_change();

alter table projects add change bigint not null default nextval('change_numbers');
create index on projects (workspace_id, change);
create trigger numbered before insert or update on projects for each row execute function number_change();

-- A removed member leaves no row to send, so a phone that is behind this number takes the whole list.
alter table workspaces add last_member_removal bigint not null default 0;
update workspaces set last_member_removal = directory_change;

create function note_member_removal() returns trigger language plpgsql as $$
begin
  perform take_writers_turn(old.workspace_id);
  update workspaces set last_member_removal = next_change(id) where id = old.workspace_id;
  return null;
end $$;
create trigger removal after delete on memberships for each row execute function note_member_removal();
