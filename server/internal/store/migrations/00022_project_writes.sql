-- +goose Up
ALTER TABLE clients ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON clients FOR EACH ROW EXECUTE FUNCTION increment_version();

ALTER TABLE projects ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON projects FOR EACH ROW EXECUTE FUNCTION increment_version();

-- A project's assignees are part of it, so a change to them raises its version.
-- +goose StatementBegin
CREATE FUNCTION increment_project_version() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  -- EXECUTE plans for the size of each statement.
  EXECUTE format('UPDATE projects SET version = version + 1 WHERE id IN (SELECT project_id FROM (%s) AS changed)', CASE TG_OP
    WHEN 'INSERT' THEN 'TABLE new_rows'
    WHEN 'DELETE' THEN 'TABLE old_rows'
    ELSE '(TABLE old_rows EXCEPT TABLE new_rows) UNION (TABLE new_rows EXCEPT TABLE old_rows)'
  END);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER increment_version_on_insert AFTER INSERT ON project_assignees REFERENCING NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION increment_project_version();
CREATE TRIGGER increment_version_on_update AFTER UPDATE ON project_assignees REFERENCING OLD TABLE AS old_rows NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION increment_project_version();
CREATE TRIGGER increment_version_on_delete AFTER DELETE ON project_assignees REFERENCING OLD TABLE AS old_rows
FOR EACH STATEMENT EXECUTE FUNCTION increment_project_version();

-- The folders of a project that the API creates: an array of paths, in which "/" separates a subfolder from its parent.
ALTER TABLE studio ADD COLUMN standard_folders jsonb NOT NULL
  DEFAULT '["Catasto", "Rilievo", "Progetto", "Pratiche edilizie", "Foto cantiere", "Verbali"]'
  CHECK (jsonb_typeof(standard_folders) = 'array' AND NOT jsonb_path_exists(standard_folders, 'strict $[*] ? (@.type() != "string")', silent => true));
