ALTER TABLE roster_records
  ADD former_name text,
  ADD phone text,
  ADD notes text,
  -- The member of a record that 0.1.0 linked besides their first. It waits to be merged.
  ADD second_record_of uuid REFERENCES memberships ON DELETE SET NULL,
  -- With no member now, this tells one who has left from a record marked Joined by hand.
  ADD was_linked boolean NOT NULL DEFAULT false,
  -- Its member hid their places when they parted from it. It counts only while there is no member.
  ADD was_hiding boolean NOT NULL DEFAULT false,

  -- An id in the bundled list. It has no foreign key: a long import that copied places into
  -- their table would hold up every other team's profile that names one of them.
  ADD likely_place_id integer,
  ADD former_match_key text COLLATE "C",
  -- Apart from search_text: a member may hide their places, and some words are for admins only.
  ADD place_text text COLLATE "C" NOT NULL DEFAULT '',
  ADD private_text text COLLATE "C" NOT NULL DEFAULT '';

-- 0.1.0 did not note who had left. "Joined" is true of them too, but "left" is not of the others.
UPDATE roster_records SET was_linked = true WHERE membership_id IS NOT NULL;

UPDATE roster_records r SET second_record_of = r.membership_id, membership_id = NULL
FROM (
  SELECT r.id, row_number() OVER (
    PARTITION BY r.membership_id
    ORDER BY (r.email = u.email) IS TRUE DESC, (r.shown_year = m.class_year) IS TRUE DESC, r.id) AS n
  FROM roster_records r JOIN memberships m ON m.id = r.membership_id JOIN users u ON u.id = m.user_id
) linked
WHERE linked.id = r.id AND linked.n > 1;

DROP INDEX roster_by_member;
CREATE UNIQUE INDEX roster_by_member ON roster_records (membership_id) WHERE membership_id IS NOT NULL;
CREATE INDEX ON roster_records (second_record_of) WHERE second_record_of IS NOT NULL;
CREATE INDEX roster_by_name ON roster_records (team_id, sort_name, id);
CREATE INDEX ON roster_records (former_match_key, team_id) WHERE former_match_key IS NOT NULL;

-- Someone has said that this record is not this member, so matching never pairs them.
CREATE TABLE roster_mismatches (
  record_id uuid NOT NULL REFERENCES roster_records ON DELETE CASCADE,
  membership_id uuid NOT NULL REFERENCES memberships ON DELETE CASCADE,
  PRIMARY KEY (record_id, membership_id)
);
CREATE INDEX ON roster_mismatches (membership_id);
