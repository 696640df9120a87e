-- +goose Up
-- The only row holds the ID that the database's media directory holds too.
CREATE TABLE media_directory (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  -- Where the directory was last opened. NULL until one is adopted.
  last_path text
);
CREATE UNIQUE INDEX ON media_directory ((true));
INSERT INTO media_directory DEFAULT VALUES;

-- What `squadra import files` stored under each key, so that a later import can restore lost content.
CREATE TABLE imported_contents (
  storage_key text PRIMARY KEY,
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  sha256 text NOT NULL
);
CREATE INDEX ON imported_contents (project_id, sha256);

-- Earlier imports recorded no key. Their files are recognized by path, size and date, unless that is ambiguous.
WITH RECURSIVE folder_paths (id, prefix) AS (
  SELECT id, name::text COLLATE "C" || '/' FROM folders WHERE parent_id IS NULL
  UNION ALL
  SELECT folders.id, prefix || name COLLATE "C" || '/' FROM folders JOIN folder_paths ON folder_paths.id = parent_id
), prefixes AS (
  TABLE folder_paths
  UNION ALL
  -- The files of a project's own directory are in its default folder.
  SELECT id, '' FROM folders WHERE is_default
), candidates AS MATERIALIZED (
  SELECT DISTINCT storage_key, project_id, size_bytes, created_at, prefix || source_name COLLATE "C" AS source_path
  FROM files JOIN prefixes ON prefixes.id = folder_id,
    -- A name that was in use got a suffix such as " (2)".
    unnest(ARRAY[name, regexp_replace(name, ' \(\d+\)(\.[^.]*)?$', '\1')]) AS source_name
  WHERE source = 'web' AND storage_key LIKE 'files/%'
)
INSERT INTO imported_contents (storage_key, project_id, sha256)
SELECT storage_key, project_id, min(sha256)
FROM candidates JOIN imported_files USING (project_id, size_bytes)
WHERE created_at = modified_at AND candidates.source_path = normalize(imported_files.source_path)
GROUP BY storage_key, project_id HAVING count(DISTINCT sha256) = 1;
