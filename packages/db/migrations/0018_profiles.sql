CREATE TYPE contact_choice AS ENUM ('teammates', 'admins', 'nobody');

ALTER TABLE memberships
  ADD phone text,
  ADD contact_choice contact_choice NOT NULL DEFAULT 'admins',
  ADD offers text[] NOT NULL DEFAULT '{}',
  -- Answers to questions that the member's type is not asked. No list or search reads them.
  ADD kept_answers jsonb NOT NULL DEFAULT '{}',
  ADD last_save_id text;

ALTER TABLE teams ADD last_save_id text;
ALTER TABLE events ADD last_save_id text;
ALTER TABLE job_posts ADD revision integer NOT NULL DEFAULT 0, ADD last_save_id text;

-- A contact email given before there was a choice was given for teammates.
UPDATE memberships SET contact_choice = 'teammates' WHERE contact_email IS NOT NULL;
UPDATE join_requests SET profile = profile || '{"contactChoice": "teammates"}'
WHERE profile ->> 'contactEmail' IS NOT NULL;

-- A graduated class kept its end dates in the column, and lost its answers on mentorship.
UPDATE memberships SET athletics_end_date = NULL,
  kept_answers = jsonb_build_object('athleticsEndDate', athletics_end_date, 'seekingMentorship', false)
WHERE type <> 'student' AND athletics_end_date IS NOT NULL;
