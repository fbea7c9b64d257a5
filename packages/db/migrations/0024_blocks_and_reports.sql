-- Between accounts, so that it holds on every team the two share, and leaving lifts nothing.
CREATE TABLE blocks (
  blocker_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  blocked_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  created_at timestamptz(3) NOT NULL DEFAULT now(),
  PRIMARY KEY (blocker_id, blocked_id)
);
CREATE INDEX ON blocks (blocked_id);

CREATE TABLE reports (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  team_id uuid NOT NULL REFERENCES teams ON DELETE CASCADE,
  reporter_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  subject_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  reason text NOT NULL,
  -- Copies of the messages that the reporter chose, which outlast their writer's leaving.
  messages jsonb NOT NULL,
  for_operator boolean NOT NULL,
  settled_at timestamptz,
  created_at timestamptz(3) NOT NULL DEFAULT now()
);
CREATE INDEX ON reports (team_id, created_at);
CREATE INDEX ON reports (created_at) WHERE for_operator;
CREATE INDEX ON reports (reporter_id);
CREATE INDEX ON reports (subject_id);
