-- An address may ask for several teams. Only a repeat of a request that still waits is the same one.
ALTER TABLE waitlist DROP CONSTRAINT waitlist_email_key,
  ADD COLUMN is_undelivered boolean NOT NULL DEFAULT false;
CREATE INDEX ON waitlist (email);
CREATE INDEX ON waitlist (access_code_id);
CREATE UNIQUE INDEX waitlist_one_request ON waitlist (email, lower(team_name)) WHERE access_code_id IS NULL;

UPDATE outbox SET about_id = w.id::text FROM waitlist w
WHERE kind = 'early-access-code' AND recipient = w.email;
UPDATE waitlist w SET is_undelivered = true WHERE (
  SELECT status FROM outbox WHERE kind = 'early-access-code' AND recipient = w.email
  ORDER BY created_at DESC LIMIT 1) IN ('expired', 'refused');

ALTER TABLE feedback ALTER user_id DROP NOT NULL,
  ADD COLUMN reply_to text,
  ADD COLUMN done_at timestamptz,
  ADD CHECK ((user_id IS NULL) <> (reply_to IS NULL));
CREATE INDEX ON feedback (reply_to) WHERE reply_to IS NOT NULL;

ALTER TABLE users ADD COLUMN suspended_at timestamptz;
CREATE INDEX ON users (suspended_at) WHERE suspended_at IS NOT NULL;

-- When a person, and not a job or an operator, last changed something.
ALTER TABLE team_changes ADD COLUMN active_at timestamptz;
INSERT INTO team_changes (team_id, counters, active_at)
SELECT team_id, '{}', max(moment) FROM (
  SELECT team_id, joined_at AS moment FROM memberships
  UNION ALL SELECT team_id, created_at FROM messages
  UNION ALL SELECT team_id, created_at FROM announcements
  UNION ALL SELECT team_id, created_at FROM events
  UNION ALL SELECT team_id, created_at FROM job_posts) acts
GROUP BY team_id
ON CONFLICT (team_id) DO UPDATE SET active_at = excluded.active_at;

-- A team's counts, which hold for as long as its change counters add up to `version`.
CREATE TABLE team_tallies (
  team_id uuid PRIMARY KEY REFERENCES teams ON DELETE CASCADE,
  version bigint NOT NULL,
  members integer NOT NULL,
  roster integer NOT NULL,
  invited integer NOT NULL,
  accepted integer NOT NULL
);

CREATE TYPE move_outcome AS ENUM ('moved', 'stopped', 'cancelled');

CREATE TABLE account_moves (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  operator_id uuid REFERENCES users ON DELETE SET NULL,
  from_email text NOT NULL,
  to_email text NOT NULL,
  confirm_hash text NOT NULL UNIQUE,
  stop_hash text NOT NULL UNIQUE,
  created_at timestamptz NOT NULL DEFAULT now(),
  confirmed_at timestamptz,
  warned_at timestamptz,
  outcome move_outcome,
  ended_at timestamptz
);
CREATE INDEX ON account_moves (user_id);
CREATE INDEX ON account_moves (operator_id);
CREATE UNIQUE INDEX account_moves_one_open ON account_moves (user_id) WHERE outcome IS NULL;

-- An entry outlasts the operator, the account and the team that it names.
CREATE TABLE operator_log (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  operator_id uuid REFERENCES users ON DELETE SET NULL,
  action text NOT NULL,
  about_user_id uuid REFERENCES users ON DELETE SET NULL,
  about_team_id uuid REFERENCES teams ON DELETE SET NULL,
  detail text,
  created_at timestamptz NOT NULL DEFAULT clock_timestamp()
);
CREATE INDEX ON operator_log (created_at);
CREATE INDEX ON operator_log (operator_id);
CREATE INDEX ON operator_log (about_user_id);
CREATE INDEX ON operator_log (about_team_id);

CREATE INDEX ON ownership_claims (decided_by);
