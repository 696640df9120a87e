-- +goose Up
-- False for a file that was deleted with its folder, and for one that was trashed before this migration.
ALTER TABLE trashed_files ADD COLUMN is_trashed_alone boolean NOT NULL DEFAULT false;

-- A cascade deletes the folder before its files.
-- +goose StatementBegin
CREATE OR REPLACE FUNCTION trash_files() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  EXECUTE format($query$
    INSERT INTO trashed_files (id, project_id, storage_key, file_row, trashed_by, is_trashed_alone)
    SELECT id, project_id, storage_key, to_jsonb(deleted),
      (SELECT id FROM users WHERE id::text = lower(current_setting('squadra.actor_id', true))),
      EXISTS (SELECT FROM folders WHERE folders.id = deleted.folder_id)
    FROM %I AS deleted
    ON CONFLICT (id) DO UPDATE SET (project_id, storage_key, file_row, trashed_by, trashed_at, is_trashed_alone) =
      (excluded.project_id, excluded.storage_key, excluded.file_row, excluded.trashed_by, excluded.trashed_at, excluded.is_trashed_alone)
  $query$, TG_ARGV[0]);
  RETURN NULL;
END $$;
-- +goose StatementEnd
