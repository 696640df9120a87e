-- +goose Up
-- What a ZIP download contains. A selection is too long for a URL, and a browser downloads only with GET.
-- The table has no foreign key, so that its rows never block a deletion.
CREATE TABLE archives (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  owner_id uuid NOT NULL,
  project_id uuid NOT NULL,
  -- NULL selects the whole project.
  folder_id uuid,
  -- NULL selects every file.
  file_ids uuid[],
  created_at timestamptz NOT NULL DEFAULT now()
);
