-- +goose Up
-- The studio's logo can be the content of a file, and must outlive that file's stay in the trash.
CREATE OR REPLACE VIEW referenced_contents AS
SELECT storage_key FROM files
UNION ALL SELECT storage_key FROM file_versions
UNION ALL SELECT storage_key FROM trashed_files
UNION ALL SELECT logo_storage_key FROM studio WHERE logo_storage_key IS NOT NULL;
