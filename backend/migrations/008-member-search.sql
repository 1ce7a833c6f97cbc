-- Without accents, apostrophes or capitals. Built from what every PostgreSQL has, whatever its locale.
create function plain_text(written text) returns text language sql immutable parallel safe
  return lower(regexp_replace(normalize(written, nfd), '[\u0300-\u036f''\u2019]', '', 'g'));

-- Stored, since under row-level security a query may not use an index on such an expression.
alter table memberships
  add plain_name text generated always as (plain_text(display_name)) stored,
  add plain_designation text generated always as (plain_text(designation)) stored;
create index on memberships (workspace_id, plain_name, id);
drop index memberships_workspace_id_display_name_id_idx;

-- As subqueries, these are worked out once for a list, and not once for each of its rows.
alter policy own_workspace on memberships using (workspace_id = (select current_workspace()));
alter policy own_memberships on memberships using (user_id = (select current_person()));
