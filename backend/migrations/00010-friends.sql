-- A place's name as search folds it, without spaces. The index rebuild fills it in.
alter table places add folded_name text;
alter table places alter folded_name set statistics 0;

-- Of its place's folded name, so that the saves of namesakes meet in one index.
alter table saves add name_hash uuid;
create index saves_name on saves (name_hash, owner_id);

create function hash_save_name() returns trigger language plpgsql set search_path from current as $$
begin
  -- A restore writes saves before their places.
  new.name_hash = coalesce((select md5(folded_name)::uuid from places where id = new.place_id), new.name_hash);
  return new;
end $$;
create trigger saves_name before insert or update of place_id on saves
  for each row execute function hash_save_name();

create function follow_place_name() returns trigger language plpgsql set search_path from current as $$
begin
  update saves set name_hash = md5(new.folded_name)::uuid where place_id = new.id;
  return null;
end $$;
create trigger places_name after update of folded_name on places
  for each row when (old.folded_name is distinct from new.folded_name) execute function follow_place_name();

create index video_links_video on video_links (md5(identity), owner_id);

-- An approximate place may lie where its creator stood, so others get no more of its position than this.
create function blurred(degrees float8) returns float8
  language sql immutable parallel safe
  return round(degrees::numeric, 2)::float8;

-- Copies made before that rule, but for one that would then collide with another place of its owner.
with copies as (
  update places set lat = blurred(lat), lng = blurred(lng)
  where origin_id is not null and approximate and (lat, lng) <> (blurred(lat), blurred(lng)) and not exists (
    select from places as other
    where other.created_by = places.created_by and other.id <> places.id and lower(other.name) = lower(places.name)
      and (blurred(other.lat), blurred(other.lng)) = (blurred(places.lat), blurred(places.lng))
  )
  returning id
), logged as (
  update changes set number = moved.number
  from (
    select saves.id, owner_id,
      (select max(number) from commits where owner_id = saves.owner_id) + row_number() over (partition by owner_id) as number
    from saves join copies on copies.id = place_id
  ) as moved
  where (changes.owner_id, record_id, kind) = (moved.owner_id, moved.id, 'saves')
  returning changes.owner_id, changes.number
)
insert into commits (owner_id, number) select owner_id, max(number) from logged group by owner_id;
