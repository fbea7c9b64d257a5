-- A restore loads rows in the transaction that makes the schema, where an added value cannot be used.
ALTER TYPE mail_status RENAME TO old_mail_status;
CREATE TYPE mail_status AS ENUM ('queued', 'sent', 'expired', 'printed', 'refused', 'dropped');
ALTER TABLE outbox DROP CONSTRAINT outbox_check, ALTER status DROP DEFAULT;
ALTER TABLE outbox ALTER status TYPE mail_status USING status::text::mail_status;
ALTER TABLE outbox ALTER status SET DEFAULT 'queued',
  ADD CONSTRAINT outbox_check CHECK ((status = 'queued') = (sealed_letter IS NOT NULL));
DROP TYPE old_mail_status;

-- In the order in which they are served.
CREATE TYPE mail_lane AS ENUM ('awaited', 'team', 'bulk');

ALTER TABLE outbox
  ADD COLUMN lane mail_lane NOT NULL DEFAULT 'awaited',
  ADD COLUMN about_id text,
  ADD COLUMN due_at timestamptz NOT NULL DEFAULT now(),
  ADD COLUMN settled_at timestamptz,
  ADD COLUMN acceptance text;

-- Mail was sent by one job each. It is now taken straight from the outbox.
UPDATE outbox SET due_at = created_at, lane = CASE
  WHEN kind IN ('announcements-notification', 'events-notification', 'jobs-notification',
    'graduation', 'early-access-code') THEN 'bulk'
  WHEN team_id IS NOT NULL THEN 'team'
  ELSE 'awaited' END::mail_lane
WHERE status = 'queued';
DELETE FROM graphile_worker._private_jobs
WHERE task_id IN (SELECT id FROM graphile_worker._private_tasks WHERE identifier = 'send-mail');

CREATE INDEX outbox_turns ON outbox
  (lane, coalesce(team_id, '00000000-0000-0000-0000-000000000000'), due_at) WHERE status = 'queued';
CREATE INDEX ON outbox (team_id, settled_at) WHERE lane = 'bulk' AND settled_at IS NOT NULL;

-- One row: which process sends for the whole site, and whether the mail server has asked for rest.
CREATE TABLE mail_sender (
  id boolean PRIMARY KEY DEFAULT true CHECK (id),
  holder text,
  held_until timestamptz NOT NULL DEFAULT now(),
  resting_until timestamptz NOT NULL DEFAULT now(),
  rests_in_a_row integer NOT NULL DEFAULT 0,
  rest_reason text
);

CREATE TABLE refused_addresses (
  email text PRIMARY KEY,
  reason text NOT NULL,
  refused_at timestamptz NOT NULL DEFAULT now()
);

-- A team is paused while it has a reason. Refusals count from the last change.
CREATE TABLE mail_pauses (
  team_id uuid PRIMARY KEY REFERENCES teams ON DELETE CASCADE,
  reason text,
  changed_at timestamptz NOT NULL DEFAULT now()
);
