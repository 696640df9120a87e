-- The four test logins come first. The other users cannot sign in.
CREATE TEMPORARY TABLE generated_users AS
SELECT index, coalesce(pg_temp.get_user_id(('{giulia,elena,marco,paolo}'::text[])[index]), pg_temp.derive_id('user', index::text)) AS id
FROM generate_series(1, pg_temp.scale_count(15)) AS index;

INSERT INTO users (id, email, display_name, password_hash)
SELECT id, format('collega%s@studio.example', index),
  pg_temp.draw_choice('first name', index, '{Anna,Luca,Sara,Davide,Marta,Niccolò}') || ' ' || pg_temp.draw_surname('user', index), ''
FROM generated_users WHERE index > 4;

INSERT INTO clients (id, name, tax_id, email, phone, address)
SELECT pg_temp.derive_id('client', index::text),
  pg_temp.draw_choice('client kind', index, '{Famiglia,Condominio,Immobiliare,Impresa,Studio,Società agricola}') || ' ' || pg_temp.draw_surname('client', index),
  lpad(index::text, 11, '0'), format('info@cliente%s.example', index), '+39 051 000 ' || lpad(index::text, 4, '0'),
  format('Via %s %s, Bologna', pg_temp.draw_surname('client street', index), pg_temp.draw_integer('client house', index, 120))
FROM generate_series(1, pg_temp.scale_count(300)) AS index;

-- Ten years of projects, oldest first. A few clients and colleagues have many of them.
CREATE TEMPORARY TABLE generated_projects AS
SELECT index, pg_temp.derive_id('project', index::text) AS id, project_count - index AS newer_count,
  pg_temp.derive_id('client', pg_temp.draw_integer('project client', index, pg_temp.scale_count(300), 2)::text) AS client_id,
  pg_temp.derive_id('user', (4 + pg_temp.draw_integer('colleague', index, pg_temp.scale_count(15) - 4, 1.3))::text) AS colleague_id,
  pg_temp.derive_id('user', (4 + pg_temp.draw_integer('second colleague', index, pg_temp.scale_count(15) - 4))::text) AS second_colleague_id,
  start_date, least(current_date - 1, start_date + 60 + pg_temp.draw_integer('duration', index, 900, 1.5)) AS last_date
FROM pg_temp.scale_count(500) AS project_count
CROSS JOIN generate_series(1, project_count) AS index
CROSS JOIN LATERAL (SELECT current_date - 70 - (project_count - index) * 3500 / project_count AS start_date) AS dates;
ANALYZE generated_projects;

INSERT INTO projects (id, code, title, client_id, status, address, lat, lng, start_date)
SELECT id, format('%s-%s', 17 + (index - 1) / pg_temp.scale_count(50), to_char(1 + (index - 1) % pg_temp.scale_count(50), 'FM000')),
  concat_ws(' ', pg_temp.draw_choice('work', index, '{Restauro,Recupero,Ampliamento,Frazionamento,Rilievo,Facciata,Sottotetto}'),
    pg_temp.draw_choice('building', index, '{Villa,Casale,Palazzo,Capannone}'), pg_temp.draw_surname('building name', index)),
  client_id,
  CASE WHEN newer_count < 2 THEN 'in_progress' WHEN pg_temp.draw_fraction('suspended', index) < 0.03 THEN 'suspended'
    WHEN last_date < current_date - 1 THEN 'completed' ELSE 'in_progress' END,
  format('Via %s %s, %s', pg_temp.draw_surname('street', index), pg_temp.draw_integer('house', index, 120),
    pg_temp.draw_choice('city', index, '{Bologna,Imola,Modena,Ferrara,Forlì}')),
  round(44.2 + 0.6 * pg_temp.draw_fraction('lat', index)::numeric, 6), round(10.8 + 1.2 * pg_temp.draw_fraction('lng', index)::numeric, 6),
  start_date
FROM generated_projects;

-- Giulia has 15% of the projects at any scale. Marco has only the five oldest: the worst case for a list of recent rows.
INSERT INTO project_assignees (project_id, user_id)
SELECT id, colleague_id FROM generated_projects
UNION SELECT id, second_colleague_id FROM generated_projects
UNION SELECT id, pg_temp.get_user_id('giulia') FROM generated_projects WHERE newer_count < 2 OR pg_temp.draw_fraction('giulia', index) < 0.15
UNION SELECT id, pg_temp.get_user_id('marco') FROM generated_projects WHERE index <= 5;

INSERT INTO folders (id, project_id, parent_id, name, is_default)
SELECT pg_temp.derive_id('folder', index::text || name), id, pg_temp.derive_id('folder', index::text || parent_name), name, name = 'Foto cantiere'
FROM generated_projects, (VALUES
  ('Catasto', NULL), ('Rilievo', NULL), ('Progetto', NULL), ('Esecutivo', 'Progetto'), ('Foto cantiere', NULL), ('Pratiche edilizie', NULL)
) AS folder (name, parent_name)
ORDER BY index;
ANALYZE users, clients, projects, folders;
