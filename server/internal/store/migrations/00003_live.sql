-- +goose Up
-- Every statement on a table below notifies the channel "changes" with JSON payloads:
--   {"entity": "file", "ids": [...], "oldScope": "project:<id>", "newScope": "project:<id>"}
-- A scope is the project, client or user that determines who may see the rows. The payload carries it because a
-- deleted row cannot be queried. oldScope is null for inserted rows, and newScope for deleted rows.

-- Arguments: the entity, then SQL expressions over the alias "changed" for its ID and its scope.
-- It executes them, so it must not be SECURITY DEFINER.
-- +goose StatementBegin
CREATE FUNCTION notify_changes() RETURNS trigger LANGUAGE plpgsql SET search_path = public, pg_temp AS $$
DECLARE
  -- Keeps a payload below the limit of 8,000 bytes.
  max_id_count CONSTANT integer := 150;
  entity CONSTANT text := TG_ARGV[0];
  -- Rows of a child table, such as quote lines, are part of their parent: any change to them updates it.
  is_child_table CONSTANT boolean := TG_ARGV[1] <> 'changed.id';
  old_source text := CASE TG_OP WHEN 'INSERT' THEN 'TABLE new_rows LIMIT 0' ELSE 'TABLE old_rows' END;
  new_source text := CASE TG_OP WHEN 'DELETE' THEN 'TABLE old_rows LIMIT 0' ELSE 'TABLE new_rows' END;
BEGIN
  IF is_child_table THEN
    old_source := format('(%s) UNION ALL (%s)', old_source, new_source);
    new_source := old_source;
  END IF;
  EXECUTE format($query$
    SELECT pg_notify('changes', json_build_object('entity', $1, 'ids', json_agg(id), 'oldScope', old_scope, 'newScope', new_scope)::text)
    FROM (
      SELECT *, (row_number() OVER (PARTITION BY old_scope, new_scope) - 1) / $2 AS chunk_index
      FROM (SELECT DISTINCT %1$s AS id, %2$s AS old_scope FROM (%3$s) AS changed) AS old_state
      FULL JOIN (SELECT DISTINCT %1$s AS id, %2$s AS new_scope FROM (%4$s) AS changed) AS new_state USING (id)
      WHERE old_scope IS NOT NULL OR new_scope IS NOT NULL
    ) AS changes
    GROUP BY old_scope, new_scope, chunk_index
  $query$, TG_ARGV[1], TG_ARGV[2], old_source, new_source) USING entity, max_id_count;
  RETURN NULL;
END $$;
-- +goose StatementEnd

-- TRUNCATE has no transition table, so the removed rows are unknown.
-- +goose StatementBegin
CREATE FUNCTION notify_truncation() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  PERFORM pg_notify('changes', '{"isTruncation": true}');
  RETURN NULL;
END $$;
-- +goose StatementEnd

-- A trigger with transition tables handles only one operation, hence one trigger per table and operation.
-- +goose StatementBegin
DO $$
DECLARE
  source record;
BEGIN
  FOR source IN
    SELECT * FROM (VALUES
      ('users', 'user', 'changed.id', $e$'user:' || changed.id$e$),
      ('sessions', 'session', 'changed.id', $e$'user:' || changed.user_id$e$),
      ('passkeys', 'passkey', 'changed.id', $e$'user:' || changed.user_id$e$),
      ('appointments', 'appointment', 'changed.id', $e$'user:' || changed.owner_id$e$),
      ('reminders', 'reminder', 'changed.id', $e$'user:' || changed.owner_id$e$),
      ('clients', 'client', 'changed.id', $e$'client:' || changed.id$e$),
      ('projects', 'project', 'changed.id', $e$'project:' || changed.id$e$),
      ('project_assignees', 'project', 'changed.project_id', $e$'project:' || changed.project_id$e$),
      ('folders', 'folder', 'changed.id', $e$'project:' || changed.project_id$e$),
      ('files', 'file', 'changed.id', $e$'project:' || changed.project_id$e$),
      ('quotes', 'quote', 'changed.id', $e$'project:' || changed.project_id$e$),
      ('quote_lines', 'quote', 'changed.quote_id', $e$(SELECT 'project:' || project_id FROM quotes WHERE id = changed.quote_id)$e$),
      ('activities', 'activity', 'changed.id', 'changed.scope')
    ) AS tables (table_name, entity, id_expression, scope_expression)
  LOOP
    EXECUTE format($triggers$
      CREATE TRIGGER notify_insert AFTER INSERT ON %1$I REFERENCING NEW TABLE AS new_rows
        FOR EACH STATEMENT EXECUTE FUNCTION notify_changes(%2$L, %3$L, %4$L);
      CREATE TRIGGER notify_update AFTER UPDATE ON %1$I REFERENCING OLD TABLE AS old_rows NEW TABLE AS new_rows
        FOR EACH STATEMENT EXECUTE FUNCTION notify_changes(%2$L, %3$L, %4$L);
      CREATE TRIGGER notify_delete AFTER DELETE ON %1$I REFERENCING OLD TABLE AS old_rows
        FOR EACH STATEMENT EXECUTE FUNCTION notify_changes(%2$L, %3$L, %4$L);
      CREATE TRIGGER notify_truncate AFTER TRUNCATE ON %1$I
        FOR EACH STATEMENT EXECUTE FUNCTION notify_truncation();
    $triggers$, source.table_name, source.entity, source.id_expression, source.scope_expression);
  END LOOP;
END $$;
-- +goose StatementEnd

-- A project shows the names of its assignees, so a rename also updates the user's projects.
-- +goose StatementBegin
CREATE FUNCTION notify_assignee_rename() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM pg_notify('changes', json_build_object(
    'entity', 'project', 'ids', ARRAY[project_id], 'oldScope', 'project:' || project_id, 'newScope', 'project:' || project_id
  )::text)
  FROM project_assignees WHERE user_id = NEW.id;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER notify_assignee_rename AFTER UPDATE OF display_name ON users
  FOR EACH ROW WHEN (OLD.display_name <> NEW.display_name) EXECUTE FUNCTION notify_assignee_rename();

-- A client can lose viewers when a project leaves it, and no query can find that client afterwards.
-- The notification names no row, so it only makes the server check who sees the client.
-- +goose StatementBegin
CREATE FUNCTION notify_former_client() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  PERFORM pg_notify('changes', json_build_object('entity', 'client', 'oldScope', 'client:' || OLD.client_id)::text);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER notify_former_client AFTER UPDATE OF client_id OR DELETE ON projects
  FOR EACH ROW EXECUTE FUNCTION notify_former_client();
