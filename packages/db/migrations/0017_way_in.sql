ALTER TABLE users
  ALTER password_hash DROP NOT NULL,
  -- Made from a personal invitation, which may have been forwarded.
  ADD mailbox_unproven boolean NOT NULL DEFAULT false,
  ADD CHECK (NOT mailbox_unproven OR password_hash IS NULL);

CREATE TABLE mailed_codes (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  email text NOT NULL,
  asker_hash text NOT NULL,
  code_hash text NOT NULL,
  tries integer NOT NULL DEFAULT 0,
  -- Set when the code may make an account.
  first_name text,
  last_name text,
  expires_at timestamptz NOT NULL
);
CREATE INDEX ON mailed_codes (email);
CREATE INDEX ON mailed_codes (asker_hash);

-- Why a team is no longer, or not, on someone's My Teams page.
CREATE TABLE notices (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  team_id uuid REFERENCES teams ON DELETE CASCADE,
  kind text NOT NULL,
  -- A deleted team has no row to name it, and must leave nothing readable.
  sealed_title text,
  created_at timestamptz NOT NULL DEFAULT now(),
  UNIQUE (user_id, team_id),
  CHECK ((team_id IS NULL) <> (sealed_title IS NULL))
);
CREATE INDEX ON notices (team_id);
