-- One row for each batch of files, project, quote, client and appointment.
INSERT INTO activities (id, type, at, actor_id, project_id, client_id, owner_id, summary, details)
SELECT pg_temp.derive_id('activity', type || key), type, at, actor_id, project_id, client_id, owner_id, summarize_activity(type, details), details
FROM (
  SELECT 'file_added', key::text, added_at, colleague_id, project_id, NULL::uuid, NULL::uuid,
    jsonb_build_object(
      'folderId', folder_id, 'folderName', folder_name, 'fileCount', last_position - first_position + 1,
      'photoCount', CASE WHEN has_photos THEN last_position - first_position + 1 ELSE 0 END,
      'photoIds', ARRAY(
        SELECT pg_temp.derive_id('file', project_index::text || '/' || position::text)
        FROM generate_series(greatest(first_position, last_position - 3), last_position) AS position WHERE has_photos))
  FROM batches
  UNION ALL
  SELECT 'project_status', code, pg_temp.draw_working_time('status time', index, CASE status WHEN 'in_progress' THEN projects.start_date ELSE last_date END),
    pg_temp.get_user_id('elena'), id, NULL, NULL, jsonb_build_object('projectStatus', status)
  FROM projects JOIN generated_projects USING (id)
  UNION ALL
  SELECT 'quote_status', number, issued_at + 7 + time '11:00', pg_temp.get_user_id('elena'), project_id, NULL, NULL,
    jsonb_build_object('quoteId', id, 'quoteNumber', number, 'quoteStatus', status)
  FROM quotes
  UNION ALL
  SELECT 'client_change', tax_id, coalesce((SELECT min(start_date) FROM projects WHERE client_id = clients.id), current_date - 400) + time '09:00',
    NULL, NULL, id, NULL, jsonb_build_object('action', 'created', 'clientId', id, 'clientName', name)
  FROM clients
  UNION ALL
  SELECT 'appointment', id::text, start_at - interval '101 days', owner_id, project_id, NULL, owner_id,
    jsonb_build_object('action', 'created', 'appointmentId', id, 'appointmentTitle', title, 'appointmentStart', start_at)
  FROM appointments
) AS activity (type, key, at, actor_id, project_id, client_id, owner_id, details)
ORDER BY at;
