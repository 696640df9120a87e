-- +goose Up
-- The only row describes the studio. While name or the position is null, its STUDIO_* variable applies.
CREATE TABLE studio (
  is_singleton boolean PRIMARY KEY DEFAULT true CHECK (is_singleton),
  name text CHECK (btrim(name) <> '' AND char_length(name) <= 200),
  address text CHECK (char_length(address) <= 500),
  vat_number text CHECK (char_length(vat_number) <= 50),
  tax_id text CHECK (char_length(tax_id) <= 50),
  phone text CHECK (char_length(phone) <= 100),
  email text CHECK (char_length(email) <= 254),
  logo_storage_key text,
  lat double precision CHECK (lat BETWEEN -90 AND 90),
  lng double precision CHECK (lng BETWEEN -180 AND 180),
  CONSTRAINT studio_position_check CHECK ((lat IS NULL) = (lng IS NULL))
);
INSERT INTO studio DEFAULT VALUES;

-- The API returns the studio as part of the user, so a change updates every user.
SELECT create_live_triggers('studio', 'user',
  scope_expression => $e$'user:' || unnest(ARRAY(SELECT id FROM users ORDER BY id))$e$,
  id_expression => 'unnest(ARRAY(SELECT id FROM users ORDER BY id))');
