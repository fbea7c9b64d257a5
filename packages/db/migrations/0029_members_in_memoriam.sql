ALTER TABLE memberships ADD COLUMN in_memoriam boolean NOT NULL DEFAULT false;
CREATE INDEX memberships_in_memoriam ON memberships (team_id) INCLUDE (id) WHERE in_memoriam;

-- A member is in memoriam from when their record is marked so, until that is undone or the two are
-- parted. Being matched to such a record is not enough: old rosters bury people who then join.
CREATE FUNCTION follow_memoriam() RETURNS trigger LANGUAGE plpgsql AS $$
DECLARE
  has_died boolean := (NEW.membership_id = OLD.membership_id AND NOT NEW.still_alive) IS TRUE;
BEGIN
  UPDATE memberships SET in_memoriam = has_died WHERE id = OLD.membership_id AND in_memoriam <> has_died;
  RETURN NULL;
END $$;
CREATE TRIGGER follow_memoriam AFTER UPDATE OF still_alive, membership_id ON roster_records FOR EACH ROW
  WHEN (OLD.membership_id IS NOT NULL
    AND (OLD.still_alive, OLD.membership_id) IS DISTINCT FROM (NEW.still_alive, NEW.membership_id))
  EXECUTE FUNCTION follow_memoriam();
CREATE TRIGGER end_memoriam AFTER DELETE ON roster_records FOR EACH ROW
  WHEN (OLD.membership_id IS NOT NULL AND NOT OLD.still_alive) EXECUTE FUNCTION follow_memoriam();
