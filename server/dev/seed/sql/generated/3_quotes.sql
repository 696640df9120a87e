INSERT INTO quotes (id, number, project_id, client_id, status, vat_rate, issued_at)
SELECT pg_temp.derive_id('quote', quote_index::text), format('%s/%s', extract(year FROM issued_at), quote_index), id, client_id,
  pg_temp.draw_choice('quote status', quote_index,
    CASE WHEN issued_at > current_date - 180 THEN '{sent,draft,accepted,rejected}' ELSE '{accepted,accepted,rejected}' END::text[]),
  0.22, issued_at
FROM generate_series(1, pg_temp.scale_count(800)) AS quote_index
JOIN generated_projects ON index = pg_temp.draw_integer('quote project', quote_index, pg_temp.scale_count(500))
CROSS JOIN LATERAL (SELECT start_date + pg_temp.draw_integer('quote date', quote_index, 60) AS issued_at) AS issue
ORDER BY issued_at;

INSERT INTO quote_lines (quote_id, position, description, qty, unit_price)
SELECT pg_temp.derive_id('quote', index::text), position,
  pg_temp.draw_choice('line', index * 100 + position, '{Rilievo architettonico,Visure catastali,Progetto definitivo,Pratica edilizia,Direzione dei lavori}'),
  pg_temp.draw_integer('qty', index * 100 + position, 12, 2) / 2.0, 50 + pg_temp.draw_integer('price', index * 100 + position, 400000, 2) / 100.0
FROM generate_series(1, pg_temp.scale_count(800)) AS index, generate_series(1, 1 + pg_temp.draw_integer('line count', index, 14, 2)) AS position;
