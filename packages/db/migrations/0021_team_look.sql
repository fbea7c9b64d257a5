ALTER TYPE image_kind ADD VALUE 'crest';

ALTER TABLE teams
  ADD COLUMN sport text,
  ADD COLUMN color text CHECK (color ~ '^#[0-9a-f]{6}$'),
  ADD COLUMN crest_id uuid REFERENCES images ON DELETE SET NULL;
CREATE INDEX ON teams (crest_id);
