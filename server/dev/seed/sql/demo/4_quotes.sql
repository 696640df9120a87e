INSERT INTO quotes (id, number, project_id, client_id, status, vat_rate, issued_at)
SELECT pg_temp.derive_id('quote', number), number, projects.id, projects.client_id, quote.status, vat_rate, issued_at::date
FROM (VALUES
  ('2027/004', '26-014', 'draft', 0.22, '2027-01-08'),
  ('2027/003', '26-021', 'accepted', 0.22, '2027-01-07'),
  ('2027/002', '26-026', 'sent', 0.22, '2027-01-05'),
  ('2027/001', '26-028', 'sent', 0.22, '2027-01-04'),
  ('2026/058', '26-023', 'rejected', 0.22, '2026-11-16'),
  ('2026/051', '26-024', 'accepted', 0.22, '2026-10-05'),
  ('2026/037', '26-019', 'accepted', 0.10, '2026-06-15'),
  ('2026/030', '26-017', 'sent', 0.22, '2026-05-18'),
  ('2026/016', '26-014', 'accepted', 0.22, '2026-03-09'),
  ('2026/012', '26-011', 'accepted', 0, '2026-02-25'),
  ('2025/064', '25-047', 'accepted', 0.22, '2025-11-10')
) AS quote (number, code, status, vat_rate, issued_at)
JOIN projects USING (code);

INSERT INTO quote_lines (quote_id, position, description, qty, unit_price)
SELECT pg_temp.derive_id('quote', number), position, description, qty, unit_price
FROM (VALUES
  ('2027/004', 1, 'Variante per il consolidamento della copertura', 1, 2400),
  ('2027/004', 2, 'Assistenza alle prove sulle travi in legno (ore)', 7.5, 65),
  ('2027/003', 1, 'Rilievo architettonico', 2, 150),
  ('2027/003', 2, 'Visure catastali', 1, 99.99),
  ('2027/003', 3, 'Progetto definitivo', 1, 6000),
  ('2027/002', 1, 'Rilievo laser scanner e restituzione grafica (m²)', 420, 6.5),
  ('2027/002', 2, 'Relazione storico-artistica e mappatura del degrado per la richiesta di autorizzazione alla Soprintendenza', 1, 3200),
  ('2027/002', 3, 'Verifica di vulnerabilità sismica', 1, 7800),
  ('2027/002', 4, 'Progetto esecutivo', 1, 14500),
  ('2027/002', 5, 'Sconto per ente senza scopo di lucro', 1, -2500),
  ('2027/001', 1, 'Studio di fattibilità', 1, 1800),
  ('2027/001', 2, 'Viste fotorealistiche', 4, 220),
  ('2026/058', 1, 'Progetto illuminotecnico del dehors', 1, 1234.5),
  ('2026/051', 1, 'Progetto degli interni (m²)', 185, 38),
  ('2026/051', 2, 'Pratica CILA', 1, 950),
  ('2026/037', 1, 'Piano del colore e campionature', 1, 1450),
  ('2026/037', 2, 'Coordinamento della sicurezza (mesi)', 10, 480),
  ('2026/030', 1, 'Sopralluoghi', 2, 150),
  ('2026/030', 2, 'Visure catastali', 1, 99.99),
  ('2026/016', 1, 'Rilievo e diagnosi', 1, 3800),
  ('2026/016', 2, 'Progetto di restauro', 1, 18500),
  ('2026/016', 3, 'Direzione dei lavori (mesi)', 14, 1100),
  ('2026/016', 4, 'Sconto cliente storico', 1, -1500),
  ('2026/012', 1, 'Progetto di fattibilità tecnico-economica', 1, 12345.5),
  ('2025/064', 1, 'Progetto delle camere tipo', 3, 2100),
  ('2025/064', 2, 'Direzione artistica', 1, 5400)
) AS line (number, position, description, qty, unit_price);

INSERT INTO quote_lines (quote_id, position, kind, description, qty, unit_price) VALUES
  (pg_temp.derive_id('quote', '2027/004'), 3, 'expense', 'Diritti di segreteria', 1, 140),
  (pg_temp.derive_id('quote', '2027/002'), 6, 'expense', 'Marche da bollo', 4, 16);

UPDATE quotes SET (contribution_rate, withholding_rate, notes) = (terms.contribution_rate, terms.withholding_rate, terms.notes)
FROM (VALUES
  ('2027/004', 0.04, 0, 'Validità dell’offerta: 30 giorni. Sono escluse le prove di laboratorio.'),
  ('2027/002', 0.04, 0.20, E'Validità dell’offerta: 60 giorni.\nPagamento: 30% all’accettazione, 40% alla consegna del progetto e saldo all’autorizzazione, con bonifico a 30 giorni dalla fattura.'),
  ('2026/012', 0.04, 0, 'Incarico svolto e fatturato da un professionista in regime forfettario: operazione senza IVA ai sensi dell’art. 1, commi 54-89, della legge 190/2014.')
) AS terms (number, contribution_rate, withholding_rate, notes)
WHERE quotes.number = terms.number;
