-- The triggers would number, announce and update every row singly.
ALTER TABLE observations DISABLE TRIGGER USER;
ALTER TABLE observation_entries DISABLE TRIGGER USER;
ALTER TABLE site_visits DISABLE TRIGGER USER;
SET CONSTRAINTS ALL IMMEDIATE;

-- The newest project has 500 observations, all on one plan. The others share the rest, and a few have many.
CREATE TEMPORARY TABLE generated_observations AS
SELECT key, index AS project_index, project.id AS project_id, colleague_id, newer_count, number, 1 + (number - 1) / 5 AS visit_number,
  pg_temp.derive_id('observation', key::text) AS id, day + time '10:00' AS recorded_at,
  CASE WHEN pg_temp.draw_fraction('void', key) < 0.02 AND newer_count > 0 THEN 'void'
    WHEN pg_temp.draw_fraction('open', key) < CASE WHEN day > current_date - 90 THEN 0.6 ELSE 0.03 END THEN 'open' ELSE 'resolved' END AS status
FROM (
  SELECT key, index, row_number() OVER (PARTITION BY index ORDER BY key)::int AS number, count(*) OVER (PARTITION BY index)::int AS observation_count
  FROM generate_series(1, pg_temp.scale_count(10000)) AS key,
  LATERAL (
    SELECT pg_temp.scale_count(500) - CASE WHEN key <= 500 THEN 0 ELSE pg_temp.draw_integer('observed project', key, pg_temp.scale_count(500) - 1, 1.5) END AS index
  ) AS choice
) AS numbered
JOIN generated_projects AS project USING (index),
LATERAL (SELECT start_date + (last_date - start_date) * ((number - 1) / 5 * 5) / observation_count AS day) AS visit;
ANALYZE generated_observations;

-- Each project's first file is its plan. That of the newest project is a real floor plan.
UPDATE files SET name = 'Piano terra.png', mime = samples.mime, size_bytes = samples.size_bytes, storage_key = format('seed/%s/%s', samples.name, id)
FROM samples WHERE samples.name = 'floor-plan-0' AND id = pg_temp.derive_id('file', pg_temp.scale_count(500)::text || '/1');

INSERT INTO plans (id, project_id, file_id, name, created_at)
SELECT pg_temp.derive_id('plan', index::text), id, pg_temp.derive_id('file', index::text || '/1'), 'Piano terra', start_date FROM generated_projects;

INSERT INTO site_visits (id, project_id, number, author_id, started_at, ended_at, created_at, attendees, new_count, snapshot, report_storage_key)
SELECT visit_id, project_id, visit_number, colleague_id, recorded_at, recorded_at + interval '1 hour', recorded_at + interval '1 hour',
  jsonb_build_array(jsonb_build_object('name', 'Paolo ' || pg_temp.draw_surname('attendee', project_index + visit_number % 4), 'role', 'Impresa', 'hasSigned', true)),
  count(*), '{}', 'missing/report/' || visit_id
FROM generated_observations, pg_temp.derive_id('site visit', project_index::text || '/' || visit_number::text) AS visit_id
GROUP BY visit_id, project_id, project_index, visit_number, colleague_id, recorded_at ORDER BY recorded_at;

INSERT INTO observations (id, project_id, number, site_visit_id, author_id, recorded_at, status, text, responsible_party, due_date, plan_id, pin_x, pin_y, file_ids)
SELECT id, project_id, number, pg_temp.derive_id('site visit', project_index::text || '/' || visit_number::text), colleague_id, recorded_at, status,
  concat_ws(' ',
    pg_temp.draw_choice('defect', key, '{Fessura,Infiltrazione,Copriferro scarso,Guaina non risvoltata,Intonaco distaccato,Scatola fuori quota,Massetto umido}'),
    pg_temp.draw_choice('defect room', key, '{in cucina,in bagno,nel vano scala,in facciata,sul tetto,nel sottotetto,in cantina}'),
    pg_temp.draw_choice('defect side', key, '{lato nord,lato sud,lato est,lato ovest}')),
  'Impresa ' || pg_temp.draw_surname('contractor', project_index * 10 + pg_temp.draw_integer('party', key, 4, 2)),
  CASE WHEN key % 4 > 0 THEN recorded_at::date + 14 END,
  pg_temp.derive_id('plan', project_index::text),
  round(0.1 + 0.8 * pg_temp.draw_fraction('x', key)::numeric, 4), round(0.1 + 0.8 * pg_temp.draw_fraction('y', key)::numeric, 4),
  ARRAY[pg_temp.derive_id('file', project_index::text || '/' || (number * 2)::text), pg_temp.derive_id('file', project_index::text || '/' || (number * 2 + 1)::text)]
FROM generated_observations ORDER BY recorded_at, key;

INSERT INTO observation_entries (id, observation_id, author_id, recorded_at, status)
SELECT pg_temp.derive_id('entry', key::text), id, colleague_id, least(recorded_at + interval '7 days', current_date), status
FROM generated_observations WHERE status <> 'open' ORDER BY recorded_at, key;

ALTER TABLE observations ENABLE TRIGGER USER;
ALTER TABLE observation_entries ENABLE TRIGGER USER;
ALTER TABLE site_visits ENABLE TRIGGER USER;
