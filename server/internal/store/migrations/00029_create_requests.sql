-- +goose Up
-- The hash of the API request that created the row. It identifies a repeat of that request after the row has changed.
ALTER TABLE appointments ADD COLUMN request_sha256 bytea;
ALTER TABLE clients ADD COLUMN request_sha256 bytea;
ALTER TABLE folders ADD COLUMN request_sha256 bytea;
ALTER TABLE plans ADD COLUMN request_sha256 bytea;
ALTER TABLE projects ADD COLUMN request_sha256 bytea;
ALTER TABLE quotes ADD COLUMN request_sha256 bytea;
ALTER TABLE reminders ADD COLUMN request_sha256 bytea;
ALTER TABLE users ADD COLUMN request_sha256 bytea;
