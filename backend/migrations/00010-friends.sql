-- A place's name as search folds it, without spaces. The index rebuild fills it in.
alter table places add folded_name text;
alter table places alter folded_name set statistics 0;

-- Of its place's folded name, so that the saves of namesakes meet in one index.
alter table saves add name_hash uuid;
create index saves_name on saves (name_hash, owner_id);
drop index saves_owner_id_created_at_id_pocket_id_place_id_origin_id_idx;
-- Wide, so that a page of many friends' saves is chosen from the index alone.
create index saves_newest on saves (owner_id, created_at, id) include (pocket_id, place_id, origin_id, name_hash);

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

-- A visit as it shows to whoever may see its save. The note is null unless the visit is shared.
create view shown_visits as
  select id, owner_id, save_id, visited_on, rating, created_at, case when shared then note end as note from visits;

create view shown_photos as
  select visit_id, shown_visits.owner_id, save_id, file_id, sort, width, height
  from shown_visits
  join photos on visit_id = shown_visits.id
  join photo_files on photo_files.id = file_id
  where note is not null and width is not null;

-- When the user last took back or changed something that friends could see. Their phones then drop what they hold.
alter table users add retracted_at timestamptz;

create function note_retraction() returns trigger language plpgsql set search_path from current as $$
declare pocket uuid;
begin
  if tg_table_name = 'saves' then
    pocket = old.pocket_id;
  elsif tg_table_name <> 'pockets' then
    pocket = (select pocket_id from saves where id = old.save_id);
  end if;
  -- What is done in private leaves no trace, not even its time.
  if tg_table_name = 'pockets' or exists (select from pockets where id = pocket and visibility = 'friends') then
    update users set retracted_at = now() where id = old.owner_id and retracted_at is distinct from now();
  end if;
  return null;
end $$;
create trigger pockets_retraction after delete or update of name, visibility on pockets
  for each row when (old.visibility = 'friends') execute function note_retraction();
create trigger saves_retraction after update on saves
  for each row when ((old.pocket_id, old.place_id) <> (new.pocket_id, new.place_id)) execute function note_retraction();
create trigger visits_retraction after update on visits
  for each row when (old.shared or (old.visited_on, old.rating) is distinct from (new.visited_on, new.rating))
  execute function note_retraction();
create trigger saves_deletion after delete on saves for each row execute function note_retraction();
create trigger visits_deletion after delete on visits for each row execute function note_retraction();
create trigger video_links_deletion after delete on video_links for each row execute function note_retraction();

-- When the requester had declined the addressee. That wait returns if the request is withdrawn.
alter table friendships add earlier_decline_at timestamptz(3);

-- The messages that are already there count as read.
alter table messages add unread boolean not null default false;
alter table messages alter unread set default true;
create index messages_unread on messages (recipient_id, sender_id) where unread;
