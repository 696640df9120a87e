-- +goose Up
-- pg_trgm is a trusted extension, so the owner of the database can create it.
CREATE EXTENSION IF NOT EXISTS pg_trgm WITH SCHEMA public;

ALTER TABLE files
  DROP CONSTRAINT files_source_check,
  ADD CONSTRAINT files_source_check CHECK (source IN ('camera', 'library', 'scan', 'document', 'web')),
  ADD COLUMN content_version integer NOT NULL DEFAULT 1,
  -- When the current content replaced an earlier one.
  ADD COLUMN replaced_at timestamptz CHECK (is_encodable_instant(replaced_at)),
  ADD COLUMN search_text text NOT NULL GENERATED ALWAYS AS (normalize_search_text(name || ' ' || coalesce(caption, ''))) STORED;
CREATE INDEX ON files USING gin (search_text public.gin_trgm_ops);

ALTER TABLE uploads ADD COLUMN replaces_file_id uuid;

ALTER TABLE folders ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON folders FOR EACH ROW EXECUTE FUNCTION increment_version();

-- The next two tables keep a row of files as JSON, so a new column of files needs no change here.
-- They have no foreign key, because their rows outlive the file, its folder and its project.
CREATE TABLE trashed_files (
  id uuid PRIMARY KEY,
  project_id uuid NOT NULL,
  storage_key text NOT NULL,
  file_row jsonb NOT NULL,
  trashed_by uuid,
  trashed_at timestamptz NOT NULL DEFAULT now()
);
CREATE INDEX ON trashed_files (project_id, trashed_at, id);
CREATE INDEX ON trashed_files (trashed_at);
CREATE INDEX ON trashed_files (storage_key);

-- The superseded versions of a file. file_row omits the columns that all versions share.
CREATE TABLE file_versions (
  file_id uuid NOT NULL,
  content_version integer NOT NULL,
  storage_key text NOT NULL,
  file_row jsonb NOT NULL,
  superseded_at timestamptz NOT NULL DEFAULT now(),
  PRIMARY KEY (file_id, content_version)
);
CREATE INDEX ON file_versions (storage_key);

-- The content under these keys is removed from removable_at on, as soon as referenced_contents does not name it.
CREATE TABLE released_contents (storage_key text PRIMARY KEY, removable_at timestamptz NOT NULL DEFAULT now());

-- Every table that holds a storage key belongs in this view, and needs an index on that key.
CREATE VIEW referenced_contents AS
SELECT storage_key FROM files
UNION ALL SELECT storage_key FROM file_versions
UNION ALL SELECT storage_key FROM trashed_files;

-- The projects that a folder has left, whose members may learn that it was moved and not deleted.
CREATE TABLE former_folder_projects (
  folder_id uuid NOT NULL REFERENCES folders ON DELETE CASCADE ON UPDATE CASCADE,
  project_id uuid NOT NULL,
  PRIMARY KEY (folder_id, project_id)
);

-- +goose StatementBegin
CREATE FUNCTION record_former_project() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  INSERT INTO former_folder_projects SELECT id, OLD.project_id FROM folders WHERE id = NEW.id ON CONFLICT DO NOTHING;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_former_project AFTER UPDATE ON folders
FOR EACH ROW WHEN (OLD.project_id <> NEW.project_id) EXECUTE FUNCTION record_former_project();

-- +goose StatementBegin
CREATE FUNCTION archive_file_version(file files) RETURNS void LANGUAGE plpgsql AS $$
BEGIN
  INSERT INTO file_versions (file_id, content_version, storage_key, file_row)
  VALUES (file.id, file.content_version, file.storage_key, to_jsonb(file) - ARRAY['project_id', 'folder_id', 'name', 'caption', 'search_text'])
  ON CONFLICT DO NOTHING;
END $$;
-- +goose StatementEnd

-- +goose StatementBegin
CREATE FUNCTION supersede_content() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM archive_file_version(OLD);
  NEW.content_version := OLD.content_version + 1;
  NEW.replaced_at := coalesce(nullif(NEW.replaced_at, OLD.replaced_at), now());
  RETURN NEW;
END $$;
-- +goose StatementEnd
CREATE TRIGGER supersede_content BEFORE UPDATE ON files
FOR EACH ROW WHEN (OLD.storage_key <> NEW.storage_key) EXECUTE FUNCTION supersede_content();

-- The argument names the relation that holds the deleted rows.
-- +goose StatementBegin
CREATE FUNCTION trash_files() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  EXECUTE format($query$
    INSERT INTO trashed_files (id, project_id, storage_key, file_row, trashed_by)
    SELECT id, project_id, storage_key, to_jsonb(deleted),
      (SELECT id FROM users WHERE id::text = lower(current_setting('squadra.actor_id', true)))
    FROM %I AS deleted
    ON CONFLICT (id) DO UPDATE SET (project_id, storage_key, file_row, trashed_by, trashed_at) =
      (excluded.project_id, excluded.storage_key, excluded.file_row, excluded.trashed_by, excluded.trashed_at)
  $query$, TG_ARGV[0]);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER trash_deleted_files AFTER DELETE ON files REFERENCING OLD TABLE AS old_rows
FOR EACH STATEMENT EXECUTE FUNCTION trash_files('old_rows');
CREATE TRIGGER trash_truncated_files BEFORE TRUNCATE ON files
FOR EACH STATEMENT EXECUTE FUNCTION trash_files('files');

-- A row that is inserted with the ID of a trashed file continues that file's versions. Other content makes a new one.
-- Triggers fire in order of name, so record_activity still finds the file in the trash.
-- +goose StatementBegin
CREATE FUNCTION remove_from_trash() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
DECLARE
  restored record;
  previous files;
BEGIN
  FOR restored IN EXECUTE $query$
    DELETE FROM trashed_files USING new_rows WHERE trashed_files.id = new_rows.id RETURNING file_row, new_rows.project_id, new_rows.storage_key
  $query$ LOOP
    previous := jsonb_populate_record(NULL::files, restored.file_row);
    IF restored.storage_key <> previous.storage_key THEN
      PERFORM archive_file_version(previous);
      previous.content_version := previous.content_version + 1;
      previous.replaced_at := now();
    END IF;
    IF previous.content_version > 1 THEN
      UPDATE files SET content_version = previous.content_version, replaced_at = previous.replaced_at WHERE id = previous.id;
    END IF;
    -- See delete_moved_subject_activity.
    IF restored.project_id <> previous.project_id THEN
      DELETE FROM activities WHERE project_id = previous.project_id AND details ->> 'fileId' = previous.id::text;
    END IF;
  END LOOP;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER remove_from_trash AFTER INSERT ON files REFERENCING NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION remove_from_trash();
