ALTER TABLE outbox ADD COLUMN is_pausable boolean NOT NULL DEFAULT true;
