-- +goose Up
-- One row for each spreadsheet that was imported through the API, so that a repeated request imports nothing twice.
CREATE TABLE import_receipts (
  id uuid PRIMARY KEY,
  actor_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  format text NOT NULL CHECK (format IN ('clients', 'projects', 'quotes')),
  preview_digest text NOT NULL,
  created_count integer NOT NULL,
  updated_count integer NOT NULL,
  unchanged_count integer NOT NULL,
  created_at timestamptz NOT NULL DEFAULT now()
);
