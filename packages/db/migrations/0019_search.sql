-- The version of its rule that each table's derived columns follow.
CREATE TABLE reindexes (
  table_name text PRIMARY KEY,
  version integer NOT NULL,
  -- The last row rewritten so far; null once all are.
  last_id uuid
);

-- A roster search leaves out the places of these few.
CREATE INDEX memberships_hiding ON memberships (team_id) INCLUDE (id) WHERE hide_places;
