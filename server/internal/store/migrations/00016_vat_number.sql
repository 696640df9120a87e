-- +goose Up
-- vat_number is not unique: the companies of a VAT group share one.
ALTER TABLE clients ADD COLUMN vat_number text CHECK (btrim(vat_number) <> '');

ALTER TABLE clients
  DROP COLUMN search_text,
  ADD COLUMN search_text text NOT NULL GENERATED ALWAYS AS (
    normalize_search_text(name || ' ' || coalesce(address, '') || ' ' || coalesce(email, ''))
    || ' ' || replace(normalize_search_text(coalesce(tax_id, '')), ' ', '')
    || ' ' || replace(normalize_search_text(coalesce(vat_number, '')), ' ', '')
    || ' ' || replace(normalize_search_text(coalesce(phone, '')), ' ', '')
  ) STORED;

CREATE OR REPLACE TRIGGER record_update_activity AFTER UPDATE ON clients
FOR EACH ROW WHEN (
  (OLD.name, OLD.tax_id, OLD.vat_number, OLD.email, OLD.phone, OLD.address)
  IS DISTINCT FROM (NEW.name, NEW.tax_id, NEW.vat_number, NEW.email, NEW.phone, NEW.address)
) EXECUTE FUNCTION record_client_activity();
