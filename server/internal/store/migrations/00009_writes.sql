-- +goose Up
-- Makes a table notify the channel "changes". The expressions are over the alias "changed"; see notify_changes.
-- A trigger with transition tables handles only one operation, hence one trigger per operation.
-- +goose StatementBegin
CREATE FUNCTION create_live_triggers(
  table_name regclass,
  entity text,
  scope_expression text DEFAULT $e$'project:' || changed.project_id$e$,
  id_expression text DEFAULT 'changed.id'
) RETURNS void LANGUAGE plpgsql AS $$
BEGIN
  EXECUTE format($triggers$
    CREATE TRIGGER notify_insert AFTER INSERT ON %1$s REFERENCING NEW TABLE AS new_rows
      FOR EACH STATEMENT EXECUTE FUNCTION notify_changes(%2$L, %3$L, %4$L);
    CREATE TRIGGER notify_update AFTER UPDATE ON %1$s REFERENCING OLD TABLE AS old_rows NEW TABLE AS new_rows
      FOR EACH STATEMENT EXECUTE FUNCTION notify_changes(%2$L, %3$L, %4$L);
    CREATE TRIGGER notify_delete AFTER DELETE ON %1$s REFERENCING OLD TABLE AS old_rows
      FOR EACH STATEMENT EXECUTE FUNCTION notify_changes(%2$L, %3$L, %4$L);
    CREATE TRIGGER notify_truncate AFTER TRUNCATE ON %1$s
      FOR EACH STATEMENT EXECUTE FUNCTION notify_truncation();
  $triggers$, table_name, entity, id_expression, scope_expression);
END $$;
-- +goose StatementEnd

-- Increments version if and only if an update changes the row.
-- +goose StatementBegin
CREATE FUNCTION increment_version() RETURNS trigger LANGUAGE plpgsql AS $$
DECLARE
  -- A BEFORE trigger sees no value for these in NEW.
  generated_columns text[] := ARRAY(SELECT attname FROM pg_attribute WHERE attrelid = TG_RELID AND attgenerated <> '');
BEGIN
  IF to_jsonb(NEW) - generated_columns <> to_jsonb(OLD) - generated_columns THEN
    NEW.version := OLD.version + 1;
  END IF;
  RETURN NEW;
END $$;
-- +goose StatementEnd

ALTER TABLE appointments ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON appointments FOR EACH ROW EXECUTE FUNCTION increment_version();

ALTER TABLE reminders ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON reminders FOR EACH ROW EXECUTE FUNCTION increment_version();
