export const journals = /* sql */ `
create table journal_settings (
  group_id integer primary key references teaching_groups on delete cascade,
  marked_by text check (marked_by in ('quarter', 'half_year')),
  weights jsonb
);

-- A mark belongs to the student and the subject, so it follows them into another class.
create table confirmed_marks (
  user_id integer not null references users on delete cascade,
  school_year integer not null,
  subject_id integer not null references subjects,
  period text not null check (period in ('q1', 'q2', 'q3', 'q4', 'h1', 'h2', 'year')),
  mark integer not null check (mark between 2 and 5),
  confirmed_by integer references users on delete set null,
  confirmed_at timestamptz not null default now(),
  primary key (user_id, school_year, subject_id, period)
);
create index on confirmed_marks (confirmed_by);
`;
