-- Five years until 100 days from today. Giulia and Elena own the most, and each slot's project is one of its period.
CREATE TEMPORARY TABLE calendar_slots AS
SELECT slot_index, owner.id AS owner_id, project.id AS project_id,
  date_bin('30 minutes', pg_temp.draw_working_time('slot time', slot_index, current_date + 100 - (1825 * age)::int), current_date) AS start_at
FROM generate_series(1, pg_temp.scale_count(4000)) AS slot_index
CROSS JOIN pg_temp.draw_fraction('slot age', slot_index) AS age
JOIN generated_users AS owner ON owner.index = pg_temp.draw_integer('slot owner', slot_index, pg_temp.scale_count(15), 2)
JOIN generated_projects AS project
  ON project.newer_count = (pg_temp.scale_count(250) * age)::int + pg_temp.draw_integer('slot project', slot_index, pg_temp.scale_count(50)) - 1
ORDER BY start_at;

INSERT INTO appointments (id, owner_id, title, start_at, end_at, place, project_id, reminder_minutes)
SELECT pg_temp.derive_id('appointment', slot_index::text), owner_id,
  pg_temp.draw_choice('appointment', slot_index, '{Sopralluogo,Riunione con impresa,Rilievo,Direzione lavori,Consegna pratica,Notaio,Collaudo}'),
  start_at, start_at + interval '90 minutes', 'Bologna', project_id, CASE WHEN slot_index % 3 = 0 THEN 30 END
FROM calendar_slots;

INSERT INTO reminders (id, owner_id, text, due_at, done, project_id)
SELECT pg_temp.derive_id('reminder', slot_index::text), owner_id,
  pg_temp.draw_choice('reminder', slot_index, '{Inviare il verbale,Chiamare il catasto,Richiedere il DURC}'),
  start_at, start_at < current_date - 2, project_id
FROM calendar_slots WHERE slot_index % 2 = 0;
