-- The plans are PNG images, so they need no vips.
CREATE TEMPORARY TABLE demo_plans (code, name, sample_name, age) AS VALUES
  ('26-014', 'Piano terra', 'floor-plan-0', 41),
  ('26-014', 'Piano primo', 'floor-plan-1', 40);

INSERT INTO files (id, project_id, folder_id, name, mime, size_bytes, storage_key, uploaded_by, created_at)
SELECT file_id, projects.id, pg_temp.derive_id('folder', code || 'Rilievo'), plan.name || '.png', samples.mime, samples.size_bytes,
  format('seed/%s/%s', sample_name, file_id), pg_temp.get_user_id('elena'), current_date - 100 - age + time '10:00'
FROM demo_plans AS plan JOIN projects USING (code) JOIN samples ON samples.name = sample_name,
LATERAL pg_temp.derive_id('plan file', code || plan.name) AS file_id;

INSERT INTO plans (id, project_id, file_id, name, created_at)
SELECT pg_temp.derive_id('plan', code || name), projects.id, pg_temp.derive_id('plan file', code || name), name, current_date - age + time '10:00'
FROM demo_plans JOIN projects USING (code);

-- age is in days, and selects the photos that 3_files.sql dates to that day.
CREATE TEMPORARY TABLE demo_site_visits (code, age, mailbox, start_time, weather, notes, photo_indexes) AS VALUES
  ('26-014', 25, 'giulia', time '09:30', 'Sereno', 'Consegnate all’impresa le tavole esecutive aggiornate.', '{}'::int[]),
  ('26-014', 11, 'marco', '14:30', 'Pioggia', 'Proteggere la falda scoperta con teli a fine giornata.', '{8,9}'),
  ('26-014', 4, 'giulia', '10:45', 'Nuvoloso', 'Predisporre tre campioni di tinta a calce per il prossimo sopralluogo.', '{17,18}'),
  ('26-021', 1, 'giulia', '10:20', 'Sereno', NULL, '{11}');

CREATE TEMPORARY TABLE demo_observations (code, number, age, text, party, due_offset, plan_name, x, y, photo_indexes) AS VALUES
  ('26-014', 1, 25, 'Parapetto provvisorio mancante sul vano scala', 'Edil Reno', -22, 'Piano primo', 0.54, 0.64, '{}'::int[]),
  ('26-014', 2, 25, 'Scarico del lavabo fuori asse di 12 cm', 'Idraulica Navile', -12, 'Piano terra', 0.85, 0.8, '{}'),
  ('26-014', 3, 11, E'Fessura sopra l’architrave\nPassante, 3 mm. Cucire con barre elicoidali.', 'Edil Reno', -2, 'Piano terra', 0.22, 0.14, '{1,2}'),
  ('26-014', 4, 11, 'Distacco dell’intonaco sotto il cornicione', 'Edil Reno', -4, 'Piano terra', 0.16, 0.82, '{3}'),
  ('26-014', 5, 11, 'Guaina non risvoltata sulla soglia', 'Edil Reno', 9, 'Piano terra', 0.76, 0.15, '{4}'),
  ('26-014', 6, 4, 'Scatola di derivazione fuori quota', 'Elettro Savena', 11, 'Piano terra', 0.64, 0.76, '{1}'),
  ('26-014', 7, 4, 'Umidità di risalita sul muro di cinta: eseguire un saggio', NULL, NULL, NULL, NULL, NULL, '{2}'),
  ('26-021', 1, 1, 'Pluviale scollegato sul prospetto nord', 'Coperture Appennino', 6, NULL, NULL, NULL, '{1}');

CREATE TEMPORARY TABLE demo_entries (code, number, age, status, text, photo_indexes) AS VALUES
  ('26-014', 1, 11, 'resolved', 'Parapetto montato e verificato.', '{}'::int[]),
  ('26-014', 2, 11, 'open', 'Tracce aperte, lo scarico è ancora da spostare.', '{}'),
  ('26-014', 2, 4, 'resolved', NULL, '{}'),
  ('26-014', 3, 4, 'open', 'Barre inserite, manca la stuccatura.', '{3}'),
  ('26-014', 4, 4, 'resolved', 'Ripristinato con malta di calce.', '{4}');

CREATE FUNCTION pg_temp.list_photo_ids(project_code text, age int, indexes int[]) RETURNS uuid[] LANGUAGE sql STABLE
RETURN ARRAY(
  SELECT id FROM (
    SELECT files.id, row_number() OVER (ORDER BY effective_at) AS index FROM files JOIN projects ON projects.id = project_id
    WHERE code = project_code AND is_photo AND created_at::date = current_date - age
  ) AS photos WHERE index = ANY (indexes) ORDER BY index);

-- An ellipse and an arrow on the first photo of each observation.
UPDATE files SET markup = jsonb_build_array(
  jsonb_build_object('color', '#FF3B30', 'points', (
    SELECT jsonb_agg(ARRAY[round((0.42 + 0.13 * cosd(angle))::numeric, 4), round((0.48 + 0.15 * sind(angle))::numeric, 4)] ORDER BY angle)
    FROM generate_series(0, 360, 10) AS angle)),
  '{"color": "#FF3B30", "points": [[0.78, 0.84], [0.56, 0.6]]}'::jsonb,
  '{"color": "#FF3B30", "points": [[0.575, 0.69], [0.56, 0.6], [0.63, 0.61]]}'::jsonb)
WHERE id IN (SELECT (pg_temp.list_photo_ids(code, age, photo_indexes))[1] FROM demo_observations);

-- A looped stroke that differs with loop_count.
CREATE FUNCTION pg_temp.draw_signature(loop_count int) RETURNS jsonb LANGUAGE sql IMMUTABLE
RETURN (
  SELECT jsonb_build_array(jsonb_build_object('points', jsonb_agg(ARRAY[
    round((0.14 + 0.72 * progress - 0.05 * sin(phase))::numeric, 4),
    round((0.55 + 0.34 * (1 - 0.8 * progress) * cos(phase) * (0.75 + 0.25 * sin(phase * 0.37)))::numeric, 4)] ORDER BY step)))
  FROM generate_series(0, 160) AS step, LATERAL (SELECT step / 160.0 AS progress, step / 160.0 * 2 * pi() * loop_count AS phase) AS position);

-- The bodies of POST /site-visits, which createDemoSiteVisits files.
CREATE TEMPORARY TABLE demo_site_requests AS
SELECT users.id AS author_id, started_at, jsonb_strip_nulls(jsonb_build_object(
  'id', pg_temp.derive_id('site visit', code || age), 'projectId', projects.id, 'language', 'it',
  'startedAt', started_at, 'endedAt', started_at + interval '50 minutes',
  'weather', weather, 'notes', notes, 'fileIds', pg_temp.list_photo_ids(code, age, visit.photo_indexes),
  'attendees', jsonb_build_array(
    jsonb_build_object('name', display_name, 'signature', pg_temp.draw_signature(length(display_name) - 6),
      'role', CASE mailbox WHEN 'giulia' THEN 'Direttore dei lavori' ELSE 'Direttore operativo' END),
    jsonb_build_object('name', 'Paolo Neri', 'role', 'Edil Reno', 'signature', pg_temp.draw_signature(4))
  ) || CASE age WHEN 25 THEN '[{"name": "Anna Bentivoglio", "role": "Committente"}]' ELSE '[]' END::jsonb,
  'observations', ARRAY(
    SELECT jsonb_build_object(
      'id', pg_temp.derive_id('observation', code || number), 'text', text, 'responsibleParty', party, 'dueDate', current_date + due_offset,
      'pin', CASE WHEN plan_name IS NOT NULL THEN jsonb_build_object('planId', pg_temp.derive_id('plan', code || plan_name), 'x', x, 'y', y) END,
      'fileIds', pg_temp.list_photo_ids(code, age, photo_indexes))
    FROM demo_observations WHERE (code, age) = (visit.code, visit.age) ORDER BY number),
  'entries', ARRAY(
    SELECT jsonb_build_object(
      'id', pg_temp.derive_id('entry', concat_ws(' ', code, number, age)), 'observationId', pg_temp.derive_id('observation', code || number),
      'recordedAt', started_at + interval '10 minutes', 'status', status, 'text', text, 'fileIds', pg_temp.list_photo_ids(code, age, photo_indexes))
    FROM demo_entries WHERE (code, age) = (visit.code, visit.age) ORDER BY number))) AS request
FROM demo_site_visits AS visit
JOIN projects USING (code)
JOIN users ON users.id = pg_temp.get_user_id(mailbox),
LATERAL (SELECT (current_date - age + start_time)::timestamptz AS started_at) AS start;
