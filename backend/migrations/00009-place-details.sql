alter table places add phone text, add hours text;

-- A hand-added place leaves search and matching with its save, and returns if it is saved again.
create function follow_saved_place() returns trigger language plpgsql set search_path from current as $$
begin
  if tg_op <> 'INSERT' then
    update places set listed = false where id = old.place_id and created_by = old.owner_id;
  end if;
  if tg_op <> 'DELETE' then
    update places set listed = true where id = new.place_id and created_by = new.owner_id and not listed;
  end if;
  return null;
end $$;
-- Not for the saves that go with an account, whose places go too.
create trigger saves_place after insert or delete on saves
  for each row when (pg_trigger_depth() = 0) execute function follow_saved_place();
create trigger saves_swap after update of place_id on saves
  for each row when (old.place_id <> new.place_id) execute function follow_saved_place();

update places set listed = false
where created_by is not null and not exists (select from saves where place_id = places.id);

create index areas_spot on areas using spgist (mercator(lat, lng));
create index areas_size on areas (place_count);

-- Overture's files hold Foursquare's places too, whose licence asks for its notice.
update place_imports
set attribution = 'Overture Maps Foundation, overturemaps.org, CDLA Permissive 2.0. Includes Foursquare data under Apache 2.0: '
  || 'Copyright 2024 Foursquare Labs, Inc. All rights reserved. See opensource.foursquare.com/places-notice-txt/'
where attribution = 'Overture Maps Foundation, CDLA Permissive 2.0';
