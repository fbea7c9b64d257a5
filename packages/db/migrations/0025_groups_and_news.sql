ALTER TYPE audience RENAME TO old_audience;
CREATE TYPE audience AS ENUM ('all', 'alumni_coach', 'students_coach', 'group');
ALTER TABLE announcements
  ALTER audience TYPE audience USING audience::text::audience,
  ADD COLUMN group_label text,
  ADD CHECK ((audience = 'group') = (group_label IS NOT NULL));
DROP TYPE old_audience;

-- Who was in the group when it was written to.
CREATE TABLE announcement_recipients (
  announcement_id uuid NOT NULL REFERENCES announcements ON DELETE CASCADE,
  membership_id uuid NOT NULL REFERENCES memberships ON DELETE CASCADE,
  PRIMARY KEY (announcement_id, membership_id)
);
CREATE INDEX ON announcement_recipients (membership_id);

-- Without a row, whatever was posted since the member joined is new.
CREATE TABLE announcement_reads (
  membership_id uuid PRIMARY KEY REFERENCES memberships ON DELETE CASCADE,
  read_up_to timestamptz NOT NULL
);
INSERT INTO announcement_reads SELECT id, now() FROM memberships;

CREATE INDEX ON memberships (team_id, joined_at);

ALTER TABLE users ADD COLUMN notify_monthly boolean NOT NULL DEFAULT true;

ALTER TABLE teams
  ADD COLUMN only_admins_mail_all boolean NOT NULL DEFAULT false,
  ADD COLUMN news_mailed_at timestamptz NOT NULL DEFAULT now();
