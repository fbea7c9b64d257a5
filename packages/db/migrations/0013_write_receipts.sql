ALTER TABLE write_receipts ADD COLUMN press_hash text;
CREATE INDEX ON write_receipts (press_hash);
