ALTER TABLE events
  ADD COLUMN venue text,
  ADD COLUMN ends_at timestamptz(3),
  -- When it stops being upcoming: its end, or else the end of its day where it is held.
  ADD COLUMN over_at timestamptz(3),
  -- Rises with each edit, so that calendars take the newer copy.
  ADD COLUMN sequence integer NOT NULL DEFAULT 0;

UPDATE events SET over_at = (date_trunc('day', starts_at AT TIME ZONE zone) + '1 day') AT TIME ZONE zone
FROM (VALUES ('EST', 'America/New_York'), ('CST', 'America/Chicago'), ('MST', 'America/Denver'),
  ('AZ', 'America/Phoenix'), ('PST', 'America/Los_Angeles'), ('AKST', 'America/Anchorage'),
  ('HST', 'Pacific/Honolulu')) AS zones (label, zone)
WHERE timezone = label;
ALTER TABLE events ALTER over_at SET NOT NULL;
CREATE INDEX ON events (team_id, over_at);

-- A venue was stored in front of its city.
UPDATE events SET venue = left(location, -length(label) - 2), location = label
FROM places WHERE places.id = place_id AND right(location, length(label) + 2) = ', ' || label;

ALTER TABLE event_attendees ADD COLUMN guests integer NOT NULL DEFAULT 0;
