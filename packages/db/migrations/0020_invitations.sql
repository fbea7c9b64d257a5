-- Many providers deliver a.b+tag@ to the inbox of ab@, so limits and opt-outs go by this.
CREATE FUNCTION inbox_of(email text) RETURNS text LANGUAGE sql IMMUTABLE PARALLEL SAFE
  RETURN replace(split_part(split_part(email, '@', 1), '+', 1), '.', '') || '@' || split_part(email, '@', 2);

CREATE TYPE invitation_kind AS ENUM ('invitation', 'reminder', 'nudge');

-- One press of Send, until its letters are written.
CREATE TABLE invitation_batches (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  team_id uuid NOT NULL REFERENCES teams ON DELETE CASCADE,
  sender_id uuid NOT NULL REFERENCES memberships ON DELETE CASCADE,
  kind invitation_kind NOT NULL,
  note text
);
CREATE INDEX ON invitation_batches (team_id);
CREATE INDEX ON invitation_batches (sender_id);

CREATE TYPE invitation_status AS ENUM ('queued', 'sent', 'printed', 'refused', 'unsent');

-- What a team has mailed to one inbox. It outlives the record, or deleting and importing again
-- would reset the limits.
CREATE TABLE invitations (
  team_id uuid NOT NULL REFERENCES teams ON DELETE CASCADE,
  inbox text NOT NULL,
  email text NOT NULL,
  record_id uuid,
  -- Of someone pasted in, until they have a record.
  pasted_name text,
  pasted_year integer,
  -- Set until the letter is written.
  batch_id uuid,
  -- Of the latest letter, once it is written.
  link_hash text,
  member_type member_type,
  -- An admin chose this person, so they need no approval to join.
  is_vouched boolean NOT NULL,
  status invitation_status NOT NULL DEFAULT 'queued',
  queued_at timestamptz NOT NULL DEFAULT now(),
  sent_count integer NOT NULL DEFAULT 0,
  sent_at timestamptz,
  accepted_at timestamptz,
  accepted_by uuid REFERENCES users ON DELETE CASCADE,
  PRIMARY KEY (team_id, inbox)
);
CREATE INDEX ON invitations (accepted_by) WHERE accepted_by IS NOT NULL;
CREATE INDEX invitations_queued ON invitations (batch_id) WHERE status = 'queued';

CREATE TABLE invitation_links (
  token_hash text PRIMARY KEY,
  record_id uuid NOT NULL REFERENCES roster_records ON DELETE CASCADE,
  inviter_id uuid REFERENCES memberships ON DELETE SET NULL,
  -- The team's shared link at the time. A personal link never reveals a later one.
  shared_token text NOT NULL,
  expires_at timestamptz NOT NULL,
  spent_at timestamptz,
  renewed_at timestamptz
);
CREATE INDEX ON invitation_links (record_id);
CREATE INDEX ON invitation_links (inviter_id);

CREATE FUNCTION end_invitation_links() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  DELETE FROM invitation_links WHERE record_id = OLD.id;
  -- Or a record given its old address back would count as invited, by a link that is dead.
  UPDATE invitations SET record_id = NULL
  WHERE team_id = OLD.team_id AND inbox = inbox_of(OLD.email) AND record_id = OLD.id;
  RETURN NULL;
END $$;
CREATE TRIGGER end_invitation_links AFTER UPDATE OF email ON roster_records
  FOR EACH ROW WHEN (OLD.email IS DISTINCT FROM NEW.email) EXECUTE FUNCTION end_invitation_links();

-- An account made by a link, for as long as "This wasn't me" can undo it.
CREATE TABLE invitation_claims (
  token_hash text PRIMARY KEY,
  team_id uuid NOT NULL REFERENCES teams ON DELETE CASCADE,
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  record_id uuid REFERENCES roster_records ON DELETE SET NULL,
  email text NOT NULL,
  expires_at timestamptz NOT NULL
);
CREATE INDEX ON invitation_claims (team_id);
CREATE INDEX ON invitation_claims (user_id);
CREATE INDEX ON invitation_claims (record_id);

CREATE TABLE invitation_opt_outs (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  inbox text NOT NULL,
  -- Null for the whole site.
  team_id uuid REFERENCES teams ON DELETE CASCADE,
  UNIQUE NULLS NOT DISTINCT (inbox, team_id)
);
CREATE INDEX ON invitation_opt_outs (team_id);

CREATE TABLE address_suggestions (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  team_id uuid NOT NULL REFERENCES teams ON DELETE CASCADE,
  record_id uuid NOT NULL REFERENCES roster_records ON DELETE CASCADE,
  member_id uuid NOT NULL REFERENCES memberships ON DELETE CASCADE,
  email text NOT NULL,
  created_at timestamptz(3) NOT NULL DEFAULT now(),
  UNIQUE (record_id, member_id)
);
CREATE INDEX ON address_suggestions (team_id, created_at);
CREATE INDEX ON address_suggestions (member_id);
