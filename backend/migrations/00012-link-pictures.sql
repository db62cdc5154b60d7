-- The text on a link's cover, slides and stills, which goes with the cached link.
create table link_pictures (
  key text primary key references link_metadata on delete cascade,
  -- How many pictures the page named then. A later reading of it may name more.
  named int not null,
  pictures jsonb not null
);
