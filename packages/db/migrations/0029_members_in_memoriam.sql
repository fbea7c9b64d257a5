ALTER TABLE memberships ADD COLUMN in_memoriam boolean NOT NULL DEFAULT false;
CREATE INDEX memberships_in_memoriam ON memberships (team_id) INCLUDE (id) WHERE in_memoriam;

-- A member is in memoriam once their record is marked so, until the mark or the match is undone.
-- Being matched to such a record is not enough: old rosters bury people who then join.
CREATE FUNCTION follow_memoriam() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  IF NEW.membership_id = OLD.membership_id THEN
    UPDATE memberships SET in_memoriam = NOT NEW.still_alive WHERE id = NEW.membership_id;
  ELSE
    UPDATE memberships SET in_memoriam = false
    WHERE in_memoriam AND id IN (OLD.membership_id, CASE WHEN NEW.still_alive THEN NEW.membership_id END);
  END IF;
  RETURN NULL;
END $$;
CREATE TRIGGER follow_memoriam AFTER UPDATE OF still_alive, membership_id ON roster_records FOR EACH ROW
  WHEN ((OLD.still_alive, OLD.membership_id) IS DISTINCT FROM (NEW.still_alive, NEW.membership_id))
  EXECUTE FUNCTION follow_memoriam();
