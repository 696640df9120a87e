-- +goose Up
-- A job sets both columns, and only where the content differs from what mime says or could not be converted.
ALTER TABLE files
  ADD COLUMN detected_type text CHECK (detected_type IN ('image', 'pdf', 'signed_pdf', 'none')),
  ADD COLUMN conversion_error text CHECK (conversion_error IN ('unsupported_type', 'converter_missing', 'too_large', 'unreadable'));

-- PostgreSQL 15 cannot alter the expression of a generated column. Its indexes and this function depend on it.
DROP FUNCTION describe_added_files;
ALTER TABLE files DROP COLUMN is_photo;
-- A photo whose content is not recognized stays a photo, which then says why it has no preview.
ALTER TABLE files ADD COLUMN is_photo boolean NOT NULL GENERATED ALWAYS AS (coalesce(
  nullif(detected_type, 'none') = 'image',
  mime IN ('image/jpeg', 'image/png', 'image/heic', 'image/heif', 'image/tiff', 'image/webp')
)) STORED;
CREATE INDEX ON files (folder_id, effective_at, id, is_photo);
CREATE INDEX ON files (folder_id, name, id, is_photo);
CREATE INDEX ON files (project_id, name, id, is_photo);
CREATE INDEX ON files (project_id, is_photo, effective_at, id);
CREATE INDEX ON files (id) WHERE conversion_error = 'converter_missing';

-- The details of a file_added activity. The order of file_ids selects the folder and the five photos.
CREATE FUNCTION describe_added_files(file_ids uuid[]) RETURNS jsonb
LANGUAGE sql STABLE
RETURN (
  SELECT jsonb_strip_nulls(jsonb_build_object(
    'folderId', (array_agg(folders.id ORDER BY added.index))[1],
    'folderName', (array_agg(folders.name ORDER BY added.index))[1],
    'fileCount', count(*),
    'photoCount', count(*) FILTER (WHERE files.is_photo),
    'photoIds', (array_agg(files.id ORDER BY added.index) FILTER (WHERE files.is_photo))[:5],
    'fileId', CASE WHEN count(*) = 1 THEN file_ids[1] END,
    'fileName', CASE WHEN count(*) = 1 THEN min(files.name) END))
  FROM unnest(file_ids) WITH ORDINALITY AS added (id, index)
  JOIN files ON files.id = added.id
  JOIN folders ON folders.id = files.folder_id
);

-- Every file is inspected, because its mime can be wrong.
-- +goose StatementBegin
CREATE OR REPLACE FUNCTION request_thumbnails() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  INSERT INTO pending_thumbnails (file_id) SELECT id FROM inserted_files;
  RETURN NULL;
END $$;
-- +goose StatementEnd

-- +goose StatementBegin
CREATE FUNCTION reset_inspection() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  NEW.detected_type := NULL;
  NEW.conversion_error := NULL;
  INSERT INTO pending_thumbnails (file_id) VALUES (OLD.id) ON CONFLICT (file_id) DO UPDATE SET created_at = now();
  RETURN NEW;
END $$;
-- +goose StatementEnd
CREATE TRIGGER reset_inspection BEFORE UPDATE OF storage_key, mime ON files
FOR EACH ROW WHEN (OLD.storage_key <> NEW.storage_key OR OLD.mime <> NEW.mime) EXECUTE FUNCTION reset_inspection();

-- Stored files keep their own dates, so that new uploads precede them.
INSERT INTO pending_thumbnails (file_id, created_at) SELECT id, least(created_at, now()) FROM files ON CONFLICT DO NOTHING;
