export const reading = /* sql */ `
create table reading_positions (
  user_id integer not null references users on delete cascade,
  book_id integer not null references books on delete cascade,
  page integer not null,
  updated_at timestamptz not null default now(),
  primary key (user_id, book_id)
);
create index on reading_positions (book_id);

create table reading_days (
  user_id integer not null references users on delete cascade,
  book_id integer not null references books on delete cascade,
  day date not null,
  primary key (user_id, book_id, day)
);
create index on reading_days (book_id);
create index on reading_days (day);

create table bookmarks (
  user_id integer not null references users on delete cascade,
  book_id integer not null references books on delete cascade,
  page integer not null,
  primary key (user_id, book_id, page)
);
create index on bookmarks (book_id);

create table reading_marks (
  user_id integer not null references users on delete cascade,
  book_id integer not null references books on delete cascade,
  marks jsonb not null default '[]',
  primary key (user_id, book_id)
);
create index on reading_marks (book_id);

create table book_states (
  user_id integer not null references users on delete cascade,
  book_id integer not null references books on delete cascade,
  state jsonb not null,
  primary key (user_id, book_id)
);
create index on book_states (book_id);

create table signing_keys (
  purpose text primary key,
  secret text not null
);
`;
