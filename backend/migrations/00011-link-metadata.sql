alter table link_readings rename to link_metadata;
alter index link_readings_pkey rename to link_metadata_pkey;
alter index link_readings_thumbnail rename to link_metadata_thumbnail;

alter table link_metadata
  -- Set for a page that a phone posted, which is that user's word and nobody else's.
  add column owner_id uuid references users on delete cascade,
  add column location_tag text,
  add column area_tag text,
  add column screen_text text,
  add column author text,
  add column slide_urls text[] not null default '{}',
  add column subtitles_url text,
  add column transcript text;
create index on link_metadata (owner_id) where owner_id is not null;

-- Rows without these columns' values must not pass for fresh. They stay for their thumbnails.
update link_metadata set read_at = least(read_at, now() - interval '1 hour');

-- Each platform has its own queue, in which links that lack a caption go first.
drop index video_links_read_after_idx;
create index video_links_waiting on video_links (platform, (description is not null), read_after desc)
  where read_after is not null;
