-- Circulated minutes hold their names for good. These let a later version print the same ones.
alter table meetings add column former_members jsonb not null default '[]';
