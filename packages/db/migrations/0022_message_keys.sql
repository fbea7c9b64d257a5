-- Chosen by the sender's browser, which knows by it that a message whose reply was lost did arrive.
ALTER TABLE messages ADD COLUMN send_key text;
CREATE UNIQUE INDEX ON messages (sender_id, send_key);
