-- +goose Up
ALTER TABLE imported_files
  -- Where this version was stored. NULL if an earlier import's file cannot be identified.
  ADD COLUMN storage_key text,
  -- Orders the versions of a path. Those of earlier imports have no known order.
  ADD COLUMN imported_at timestamptz NOT NULL DEFAULT 'epoch';

-- The folder of each directory that `squadra import files` has seen. The row outlives the folder, so that a repeated
-- import does not bring a deleted folder back. source_path is in Unicode's composed form.
CREATE TABLE imported_folders (
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  source_path text NOT NULL,
  folder_id uuid,
  PRIMARY KEY (project_id, source_path)
);

-- Earlier imports recorded only files. The folder of a directory is the one that still has its path.
WITH RECURSIVE folder_paths (id, project_id, source_path) AS (
  SELECT id, project_id, name::text COLLATE "C" FROM folders WHERE parent_id IS NULL
  UNION ALL
  SELECT folders.id, folders.project_id, source_path || '/' || name COLLATE "C" FROM folders JOIN folder_paths ON folder_paths.id = parent_id
), directories AS (
  SELECT DISTINCT project_id, array_to_string(names[:depth], '/') AS source_path
  FROM imported_files, string_to_array(normalize(source_path), '/') AS names, generate_series(1, cardinality(names) - 1) AS depth
)
INSERT INTO imported_folders SELECT project_id, source_path, id FROM directories LEFT JOIN folder_paths USING (project_id, source_path)
ON CONFLICT DO NOTHING;

-- The files that have the name, size and date of an imported version. A name that was in use got a suffix such as " (2)".
CREATE TEMPORARY TABLE candidates ON COMMIT DROP AS
WITH stored AS MATERIALIZED (
  SELECT DISTINCT project_id, folder_id, storage_key, size_bytes, created_at AS modified_at, source_name COLLATE "C" AS source_name
  FROM files, unnest(ARRAY[name, regexp_replace(name, ' \(\d+\)(\.[^.]*)?$', '\1')]) AS source_name
  WHERE source = 'web' AND storage_key LIKE 'files/%'
), imported AS MATERIALIZED (
  SELECT project_id, source_path, sha256, size_bytes, modified_at,
    substring(normalize(source_path) FROM '^(.*)/') AS directory_path, substring(normalize(source_path) FROM '[^/]*$') AS source_name
  FROM imported_files
)
SELECT * FROM imported JOIN stored USING (project_id, source_name, size_bytes, modified_at);

-- A renamed or moved folder is the only other one that holds such files.
UPDATE imported_folders SET folder_id = renamed.folder_id
FROM (
  SELECT project_id, directory_path, min(folder_id::text)::uuid AS folder_id FROM candidates
  WHERE NOT EXISTS (SELECT FROM imported_folders WHERE folder_id = candidates.folder_id)
  GROUP BY project_id, directory_path HAVING count(DISTINCT folder_id) = 1
) AS renamed
WHERE imported_folders.folder_id IS NULL AND (imported_folders.project_id, source_path) = (renamed.project_id, directory_path);

UPDATE imported_files SET storage_key = identified.storage_key
FROM (
  SELECT candidates.project_id, candidates.source_path, sha256, min(storage_key) AS storage_key
  FROM candidates
  JOIN folders ON folders.id = candidates.folder_id
  LEFT JOIN imported_folders ON (imported_folders.project_id, imported_folders.source_path) = (candidates.project_id, directory_path)
  -- The files of a project's own directory are in its default folder.
  WHERE imported_folders.folder_id = folders.id OR directory_path IS NULL AND is_default
  GROUP BY candidates.project_id, candidates.source_path, sha256 HAVING count(*) = 1
) AS identified
WHERE (imported_files.project_id, imported_files.source_path, imported_files.sha256) =
  (identified.project_id, identified.source_path, identified.sha256);
