-- +goose Up
-- A record that is created again under its ID continues its version. If it restarted at 1, an edit that read the
-- deleted record could overwrite the new one.
CREATE TABLE deleted_row_versions (
  table_name name NOT NULL,
  id uuid NOT NULL,
  last_version integer NOT NULL,
  deleted_at timestamptz NOT NULL DEFAULT now(),
  PRIMARY KEY (id, table_name)
);

-- +goose StatementBegin
CREATE FUNCTION record_deleted_versions() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  INSERT INTO deleted_row_versions (table_name, id, last_version) SELECT TG_TABLE_NAME, id, version FROM old_rows
  ON CONFLICT (id, table_name) DO UPDATE SET last_version = excluded.last_version, deleted_at = excluded.deleted_at;
  RETURN NULL;
END $$;
-- +goose StatementEnd

-- +goose StatementBegin
CREATE FUNCTION continue_deleted_version() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  NEW.version := greatest(NEW.version, (SELECT last_version + 1 FROM deleted_row_versions WHERE id = NEW.id AND table_name = TG_TABLE_NAME));
  RETURN NEW;
END $$;
-- +goose StatementEnd
-- Any role could otherwise attach them to a temporary table of its own.
REVOKE EXECUTE ON FUNCTION record_deleted_versions, continue_deleted_version FROM PUBLIC;

-- +goose StatementBegin
DO $$
DECLARE
  table_name text;
BEGIN
  FOREACH table_name IN ARRAY ARRAY['appointments', 'clients', 'projects', 'quotes', 'reminders'] LOOP
    EXECUTE format($triggers$
      CREATE TRIGGER record_deleted_versions AFTER DELETE ON %1$I REFERENCING OLD TABLE AS old_rows
        FOR EACH STATEMENT EXECUTE FUNCTION record_deleted_versions();
      CREATE TRIGGER continue_deleted_version BEFORE INSERT ON %1$I FOR EACH ROW EXECUTE FUNCTION continue_deleted_version();
    $triggers$, table_name);
  END LOOP;
END $$;
-- +goose StatementEnd
