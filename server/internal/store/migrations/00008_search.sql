-- +goose Up
-- Removes punctuation too, so "damico" finds "D'Amico". unaccent() has already replaced its typographic variants.
CREATE OR REPLACE FUNCTION normalize_search_text(value text) RETURNS text
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN translate(lower(public.unaccent('public.unaccent'::regdictionary, normalize(value, NFKC))), $$.,;:!?'"`/\|()[]<>&+*°-$$, '');

ALTER TABLE projects
  DROP COLUMN search_text,
  ADD COLUMN search_text text NOT NULL GENERATED ALWAYS AS (normalize_search_text(code || ' ' || title || ' ' || address)) STORED;

-- A project matches by its client's search_name only. Spaces in a tax ID or a phone number are arbitrary.
ALTER TABLE clients
  DROP COLUMN search_text,
  ADD COLUMN search_name text NOT NULL GENERATED ALWAYS AS (normalize_search_text(name)) STORED,
  ADD COLUMN search_text text NOT NULL GENERATED ALWAYS AS (
    normalize_search_text(name || ' ' || coalesce(address, '') || ' ' || coalesce(email, ''))
    || ' ' || replace(normalize_search_text(coalesce(tax_id, '')), ' ', '')
    || ' ' || replace(normalize_search_text(coalesce(phone, '')), ' ', '')
  ) STORED;

DROP INDEX quotes_issued_at_id_idx;
CREATE INDEX ON quotes (issued_at, number, id);
