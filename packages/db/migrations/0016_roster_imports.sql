-- A team's latest import, for as long as it can be undone.
CREATE TABLE roster_imports (
  team_id uuid PRIMARY KEY REFERENCES teams ON DELETE CASCADE,
  id uuid NOT NULL,
  is_first boolean NOT NULL,
  added integer NOT NULL,
  changed integer NOT NULL,
  removed integer NOT NULL,
  -- JSON that only undoing reads.
  steps text NOT NULL,
  created_at timestamptz NOT NULL DEFAULT now()
);

-- What a team's admins have said about their files, which becomes the guess for the next one.
CREATE TABLE roster_import_choices (
  team_id uuid PRIMARY KEY REFERENCES teams ON DELETE CASCADE,
  sheet text,
  -- Pairs of a heading and its meaning, oldest first.
  headings jsonb NOT NULL
);
