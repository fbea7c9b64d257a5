-- A restore loads rows in the transaction that makes the schema, where an added value cannot be used.
ALTER TYPE image_kind RENAME TO old_image_kind;
CREATE TYPE image_kind AS ENUM ('photo', 'past_photo', 'banner', 'gallery', 'crest');
ALTER TABLE images ALTER kind TYPE image_kind USING kind::text::image_kind;
DROP TYPE old_image_kind;

ALTER TABLE teams
  ADD COLUMN sport text,
  ADD COLUMN color text CHECK (color ~ '^#[0-9a-f]{6}$'),
  ADD COLUMN crest_id uuid REFERENCES images ON DELETE SET NULL;
CREATE INDEX ON teams (crest_id);
