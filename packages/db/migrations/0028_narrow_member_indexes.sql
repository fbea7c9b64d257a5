-- A read takes the narrowest index that holds its columns, and its time goes with the width.
-- These leave `memberships_filter` to a search and a filter together, and to a filter's choices.
-- On 5,000 members, a filter or a map's search takes 15 to 18% less of the database's time.
DROP INDEX memberships_search;
CREATE INDEX memberships_search ON memberships (team_id)
  INCLUDE (id, type, class_year, hometown_place_id, location_place_id, hide_places,
    open_to_mentoring, seeking_mentorship, sort_name, search_text, search_tags)
  WHERE NOT is_wordy;
CREATE INDEX memberships_facts ON memberships (team_id)
  INCLUDE (id, type, class_year, hometown_place_id, location_place_id, hide_places,
    open_to_mentoring, seeking_mentorship, sort_name, played_years,
    company_keys, industry_keys, major_keys, position_keys)
  WHERE NOT is_wordy;
