-- Rows from before these two columns count from the upgrade, so no token or cursor ends because of it.
alter table sessions add column used_at timestamptz(3) not null default now();
alter table commits add column created_at timestamptz(3) not null default now();

-- Outlives its session and its account, so that any phone that ever signed in can learn that the account is gone.
create table issued_tokens (
  token_hash text primary key,
  user_id uuid references users on delete set null
);
create index on issued_tokens (user_id);
insert into issued_tokens select token_hash, user_id from sessions;

-- The code sent before the latest, which shares its count of tries.
alter table sign_in_codes add column earlier_hash text, add column earlier_expires_at timestamptz(3);

-- What the photo counts towards its owner's storage. Null until it has been measured.
alter table photo_files add column bytes int;
drop index photo_files_owner_id_idx;
create index on photo_files (owner_id) include (bytes);
create index on photo_files (id) where width is not null and bytes is null;
