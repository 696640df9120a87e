-- +goose Up
-- These tables have no foreign key to the workspace. Their rows never block a deletion, and they outlive it: an
-- upload must not create a second file after the first was deleted, and its unconfirmed bytes must still be removed.
-- The phone generates the IDs, so they are unique only per owner.

CREATE TABLE upload_groups (
  owner_id uuid NOT NULL,
  id uuid NOT NULL,
  project_id uuid NOT NULL,
  -- NULL selects the project's default folder.
  folder_id uuid,
  -- The ID of the group's file_added activity, which exists after the first completion with a file.
  activity_id uuid NOT NULL DEFAULT gen_random_uuid(),
  -- When an item was last declared or confirmed.
  updated_at timestamptz NOT NULL DEFAULT now(),
  -- Reset to NULL when a late item is confirmed.
  completed_at timestamptz,
  PRIMARY KEY (owner_id, id)
);
CREATE INDEX ON upload_groups (updated_at) WHERE completed_at IS NULL;

CREATE TABLE uploads (
  owner_id uuid NOT NULL,
  id uuid NOT NULL,
  group_id uuid NOT NULL,
  name text NOT NULL,
  mime text NOT NULL,
  size_bytes bigint NOT NULL CHECK (size_bytes > 0),
  sha256 text NOT NULL CHECK (sha256 ~ '^[0-9a-f]{64}$'),
  storage_key text NOT NULL UNIQUE,
  -- Set before bytes are written under storage_key, and reset to NULL when unconfirmed bytes are removed.
  transfer_started_at timestamptz,
  -- NULL until the upload is confirmed.
  file_id uuid,
  -- A cancelled upload that has no file can no longer be confirmed.
  cancelled_at timestamptz,
  PRIMARY KEY (owner_id, id),
  FOREIGN KEY (owner_id, group_id) REFERENCES upload_groups ON DELETE CASCADE
);
CREATE INDEX ON uploads (owner_id, group_id);
CREATE INDEX ON uploads (transfer_started_at) WHERE file_id IS NULL;
