-- +goose Up
ALTER TABLE clients ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON clients FOR EACH ROW EXECUTE FUNCTION increment_version();

ALTER TABLE projects ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON projects FOR EACH ROW EXECUTE FUNCTION increment_version();

-- Increments the version of the parents whose child rows a statement changed.
-- The parent in squadra.new_row_id is being created, and keeps version 1.
-- Arguments: the parent table, and the child's column that refers to it.
-- It is SECURITY DEFINER, so a writer of the child table needs no UPDATE privilege on the parent.
-- +goose StatementBegin
CREATE FUNCTION increment_parent_version() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
DECLARE
  changed_rows CONSTANT text := CASE TG_OP
    WHEN 'INSERT' THEN 'TABLE new_rows'
    WHEN 'DELETE' THEN 'TABLE old_rows'
    ELSE '(TABLE new_rows EXCEPT TABLE old_rows) UNION ALL (TABLE old_rows EXCEPT TABLE new_rows)'
  END;
BEGIN
  EXECUTE format('UPDATE %I SET version = version + 1 WHERE id IN (SELECT %I FROM (%s) AS changed) AND id::text IS DISTINCT FROM $1',
    TG_ARGV[0], TG_ARGV[1], changed_rows) USING current_setting('squadra.new_row_id', true);
  RETURN NULL;
END $$;
-- +goose StatementEnd
-- Any role could otherwise attach it to a temporary table of its own.
REVOKE EXECUTE ON FUNCTION increment_parent_version FROM PUBLIC;

-- +goose StatementBegin
CREATE FUNCTION create_parent_version_triggers(child_table regclass, parent_table text, parent_id_column text)
RETURNS void LANGUAGE plpgsql AS $$
BEGIN
  EXECUTE format($triggers$
    CREATE TRIGGER increment_version_on_insert AFTER INSERT ON %1$s REFERENCING NEW TABLE AS new_rows
      FOR EACH STATEMENT EXECUTE FUNCTION increment_parent_version(%2$L, %3$L);
    CREATE TRIGGER increment_version_on_update AFTER UPDATE ON %1$s REFERENCING OLD TABLE AS old_rows NEW TABLE AS new_rows
      FOR EACH STATEMENT EXECUTE FUNCTION increment_parent_version(%2$L, %3$L);
    CREATE TRIGGER increment_version_on_delete AFTER DELETE ON %1$s REFERENCING OLD TABLE AS old_rows
      FOR EACH STATEMENT EXECUTE FUNCTION increment_parent_version(%2$L, %3$L);
  $triggers$, child_table, parent_table, parent_id_column);
END $$;
-- +goose StatementEnd

SELECT create_parent_version_triggers('project_assignees', 'projects', 'project_id');

-- The folders of a project that the API creates: an array of paths, in which "/" separates a subfolder from its parent.
ALTER TABLE studio ADD COLUMN standard_folders jsonb NOT NULL
  DEFAULT '["Catasto", "Rilievo", "Progetto", "Pratiche edilizie", "Foto cantiere", "Verbali"]'
  CHECK (jsonb_typeof(standard_folders) = 'array' AND NOT jsonb_path_exists(standard_folders, 'strict $[*] ? (@.type() != "string")', silent => true));
