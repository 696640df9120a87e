-- +goose Up
ALTER TABLE activities
  DROP CONSTRAINT activities_type_check,
  ADD CONSTRAINT activities_type_check CHECK (type IN (
    'file_added', 'file_moved', 'file_deleted', 'file_restored', 'file_replaced', 'folder_deleted',
    'project_status', 'appointment', 'quote_status', 'client_change'
  ));

CREATE FUNCTION summarize_files(details jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN coalesce(details ->> 'fileName', CASE details ->> 'fileCount' WHEN '1' THEN '1 file' ELSE (details ->> 'fileCount') || ' files' END);

CREATE OR REPLACE FUNCTION summarize_activity(activity_type text, details jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN CASE activity_type
  WHEN 'file_added' THEN format('%s added to %s', summarize_files(details), details ->> 'folderName')
  WHEN 'file_moved' THEN format('%s moved to %s', summarize_files(details), coalesce(details ->> 'folderName', 'another project'))
  WHEN 'file_deleted' THEN format('%s deleted', summarize_files(details))
  WHEN 'file_restored' THEN format('%s restored to %s', summarize_files(details), details ->> 'folderName')
  WHEN 'file_replaced' THEN format('%s updated in %s', summarize_files(details), details ->> 'folderName')
  WHEN 'folder_deleted' THEN format('Folder %s deleted', details ->> 'folderName')
  WHEN 'project_status' THEN format('Project %s', replace(details ->> 'projectStatus', '_', ' '))
  WHEN 'quote_status' THEN format('Quote %s %s', details ->> 'quoteNumber', details ->> 'quoteStatus')
  WHEN 'client_change' THEN format('Client %s %s', details ->> 'clientName', details ->> 'action')
  WHEN 'appointment' THEN format('Appointment %s %s', details ->> 'appointmentTitle', details ->> 'action')
END;

-- Keeps a project from being deleted, so that an activity can refer to it. It returns false for one that is deleted, or is
-- being deleted: waiting for that transaction could end in a deadlock.
CREATE FUNCTION try_lock_project(project_id uuid) RETURNS boolean
LANGUAGE sql VOLATILE
RETURN EXISTS (SELECT FROM projects WHERE id = project_id FOR KEY SHARE SKIP LOCKED);

-- Uploads from the app are recorded when their group completes, so only source = 'web' counts as added here.
-- +goose StatementBegin
CREATE OR REPLACE FUNCTION record_file_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM record_activity(CASE WHEN is_restored THEN 'file_restored' ELSE 'file_added' END,
    describe_added_files(array_agg(id ORDER BY effective_at DESC, id)),
    project_id => project_id,
    default_actor_id => CASE WHEN count(DISTINCT uploaded_by) = 1 AND NOT is_restored THEN (array_agg(uploaded_by))[1] END)
  FROM (
    SELECT *, storage_key IS NOT DISTINCT FROM (SELECT storage_key FROM trashed_files WHERE id = inserted_files.id) AS is_restored
    FROM inserted_files
  ) AS inserted
  WHERE source = 'web' OR is_restored
  GROUP BY project_id, folder_id, is_restored;
  RETURN NULL;
END $$;
-- +goose StatementEnd

-- Some users see only one of the two projects of a move, so neither activity names the other project or its folder.
-- +goose StatementBegin
CREATE FUNCTION record_file_update_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  -- EXECUTE plans the joins for the size of each statement.
  EXECUTE $query$
    SELECT record_activity(type, details, project_id => project_id) FROM (
      SELECT 'file_moved' AS type, new_rows.project_id,
        describe_added_files(array_agg(id ORDER BY new_rows.effective_at DESC, id))
          || jsonb_build_object('moveDirection', CASE WHEN bool_and(old_rows.project_id = new_rows.project_id) THEN 'within' ELSE 'in' END) AS details
      FROM old_rows JOIN new_rows USING (id)
      WHERE (old_rows.project_id, old_rows.folder_id) <> (new_rows.project_id, new_rows.folder_id)
      GROUP BY new_rows.project_id, new_rows.folder_id, old_rows.project_id = new_rows.project_id
      UNION ALL
      SELECT 'file_moved', old_rows.project_id,
        jsonb_build_object('moveDirection', 'out', 'fileCount', count(*), 'photoCount', count(*) FILTER (WHERE old_rows.is_photo))
      FROM old_rows JOIN new_rows USING (id)
      WHERE old_rows.project_id <> new_rows.project_id
      GROUP BY old_rows.project_id
      UNION ALL
      SELECT 'file_replaced', new_rows.project_id, describe_added_files(array_agg(id ORDER BY new_rows.effective_at DESC, id))
      FROM old_rows JOIN new_rows USING (id)
      WHERE old_rows.storage_key <> new_rows.storage_key
      GROUP BY new_rows.project_id, new_rows.folder_id
    ) AS changes
    WHERE try_lock_project(project_id)
  $query$;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_update_activity AFTER UPDATE ON files REFERENCING OLD TABLE AS old_rows NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION record_file_update_activity();

-- +goose StatementBegin
CREATE FUNCTION record_file_delete_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM record_activity('file_deleted', jsonb_strip_nulls(jsonb_build_object(
      'fileCount', count(*),
      'photoCount', count(*) FILTER (WHERE is_photo),
      'fileId', CASE WHEN count(*) = 1 THEN min(id::text) END,
      'fileName', CASE WHEN count(*) = 1 THEN min(name) END)),
    project_id => project_id)
  FROM old_rows GROUP BY project_id HAVING try_lock_project(project_id);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_delete_activity AFTER DELETE ON files REFERENCING OLD TABLE AS old_rows
FOR EACH STATEMENT EXECUTE FUNCTION record_file_delete_activity();

-- A subfolder that is deleted with its parent is not recorded.
-- +goose StatementBegin
CREATE FUNCTION record_folder_delete_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  IF (OLD.parent_id IS NULL OR EXISTS (SELECT FROM folders WHERE id = OLD.parent_id)) AND try_lock_project(OLD.project_id) THEN
    PERFORM record_activity('folder_deleted', jsonb_build_object('folderName', OLD.name), project_id => OLD.project_id);
  END IF;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_delete_activity AFTER DELETE ON folders FOR EACH ROW EXECUTE FUNCTION record_folder_delete_activity();
