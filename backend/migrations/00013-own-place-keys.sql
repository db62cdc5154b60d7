-- A hand-added place's keys begin with its creator, so that nobody's places use up the limit of another's look-up.
create or replace function follow_place_keys() returns trigger language plpgsql set search_path from current as $$
declare
  owner text := coalesce('+' || old.created_by, '');
begin
  delete from place_keys
  where key = any(array(select owner || unnest(old.keys))) and cell = old.cell and place_id = old.id;
  if tg_op = 'UPDATE' and new.listed then
    insert into place_keys select owner || unnest(new.keys), new.cell, new.id;
  end if;
  return null;
end $$;

update place_keys set key = '+' || created_by || key from places
where created_by is not null and key = any(keys) and place_id = places.id;
