-- The two newest projects have only photos: 500 per unit of scale, and 50.
-- The others share the remaining files by a log-logistic distribution, so a few are many times the median size.
CREATE TEMPORARY TABLE project_sizes AS
WITH weights AS (
  SELECT index, (fraction / (1.002 - fraction)) ^ 0.5 AS weight
  FROM generated_projects, pg_temp.draw_fraction('project size', index) AS fraction
  WHERE newer_count >= 2
), totals AS (
  SELECT index, round((pg_temp.scale_count(99500) - 50) * sum(weight) OVER (ORDER BY index) / sum(weight) OVER ())::int AS running_total
  FROM weights
)
SELECT index, running_total - lag(running_total, 1, 0) OVER (ORDER BY index) AS file_count FROM totals
UNION ALL
SELECT index, CASE newer_count WHEN 0 THEN pg_temp.scale_count(500) ELSE 50 END FROM generated_projects WHERE newer_count < 2;

-- A batch is the files that one person added at once. One in six is documents.
CREATE TEMPORARY TABLE batches AS
SELECT key, index AS project_index, project.id AS project_id, colleague_id, first_position, last_position,
  folder_name, pg_temp.derive_id('folder', index::text || folder_name) AS folder_id, folder_name = 'Foto cantiere' AS has_photos,
  pg_temp.draw_working_time('batch time', key, day) AS added_at,
  -- Only these files get content, which covers the first page of every screen: a million hard links would take minutes.
  CASE WHEN newer_count < 2 OR day > current_date - 14 THEN 1 ELSE file_count - 3 END AS first_stored_position
FROM generated_projects AS project
JOIN project_sizes USING (index)
CROSS JOIN LATERAL (SELECT CASE newer_count WHEN 0 THEN 80 ELSE 4 + pg_temp.draw_integer('batch size', index, 20) END AS batch_size) AS size
CROSS JOIN generate_series(1, file_count, batch_size) AS first_position
CROSS JOIN LATERAL (
  SELECT index * 100000::bigint + first_position AS key, least(first_position + batch_size - 1, file_count) AS last_position,
    start_date + (last_date - start_date) * (first_position - 1) / file_count AS day
) AS batch
CROSS JOIN LATERAL (
  SELECT CASE WHEN newer_count < 2 OR last_position > file_count - 4 OR pg_temp.draw_integer('batch kind', key, 6) > 1 THEN 'Foto cantiere'
    ELSE pg_temp.draw_choice('batch folder', key, '{Progetto,Esecutivo,Pratiche edilizie,Catasto,Rilievo}') END AS folder_name
) AS folder;
ANALYZE batches, samples;

-- Building an index or checking a constraint once is several times faster than doing so for each row.
CREATE TEMPORARY TABLE deferred_definitions AS
SELECT format('ALTER TABLE %s DROP CONSTRAINT %I', conrelid::regclass, conname) AS drop_statement,
  format('ALTER TABLE %s ADD CONSTRAINT %I %s', conrelid::regclass, conname, pg_get_constraintdef(oid)) AS create_statement
FROM pg_constraint WHERE conrelid IN ('files'::regclass, 'activities'::regclass) AND contype IN ('f', 'u')
UNION ALL
SELECT format('DROP INDEX %s', indexrelid::regclass), pg_get_indexdef(indexrelid)
FROM pg_index WHERE indrelid IN ('files'::regclass, 'activities'::regclass) AND indexrelid NOT IN (SELECT conindid FROM pg_constraint);
DO $$ BEGIN EXECUTE (SELECT string_agg(drop_statement, ';') FROM deferred_definitions); END $$;

-- The rows are stored in order of time, with projects interleaved, as in a database that grew over years.
INSERT INTO files (id, project_id, folder_id, name, mime, size_bytes, storage_key, source, uploaded_by, created_at, captured_at, caption)
SELECT file_id, project_id, folder_id, format(CASE WHEN has_photos THEN 'IMG_%s.jpg' ELSE 'Tavola %s.pdf' END, position),
  samples.mime, samples.size_bytes,
  concat_ws('/', CASE WHEN position >= first_stored_position THEN 'seed' ELSE 'missing' END, samples.name, file_id),
  CASE WHEN has_photos THEN 'camera' ELSE 'web' END, colleague_id, added_at,
  CASE WHEN has_photos THEN added_at - interval '40 seconds' * (last_position - position) END,
  CASE WHEN has_photos AND position % 8 = 0 THEN concat_ws(' ',
    pg_temp.draw_choice('caption subject', key + position, '{Crepa,Infiltrazione,Umidità,Getto,Armatura,Intonaco,Massetto,Serramento,Ponteggio,Impianto}'),
    pg_temp.draw_choice('caption room', key + position, '{in cucina,in bagno,nel vano scala,in facciata,sul tetto,nel sottotetto,in cantina}'),
    pg_temp.draw_choice('caption side', key + position, '{lato nord,lato sud,lato est,lato ovest}')) END
FROM (SELECT * FROM batches ORDER BY added_at, key) AS batch
CROSS JOIN generate_series(first_position, last_position) AS position
CROSS JOIN pg_temp.derive_id('file', project_index::text || '/' || position::text) AS file_id
JOIN samples ON samples.name = CASE WHEN has_photos THEN pg_temp.get_facade_name(project_index + position) ELSE 'plan' END;
