-- Friends who can see the save also see this visit's note and photos.
alter table visits add column shared boolean not null default false;
