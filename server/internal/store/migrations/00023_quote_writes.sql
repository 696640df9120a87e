-- +goose Up
ALTER TABLE quotes
  ADD COLUMN version integer NOT NULL DEFAULT 1,
  ADD COLUMN search_text text NOT NULL GENERATED ALWAYS AS (normalize_search_text(number)) STORED;
CREATE TRIGGER increment_version BEFORE UPDATE ON quotes FOR EACH ROW EXECUTE FUNCTION increment_version();
-- Identifies a line within its quote while it is edited and moved, so that two people's edits can be merged.
-- The name id would be ambiguous in a web system's joins with quotes.
ALTER TABLE quote_lines ADD COLUMN line_id uuid NOT NULL DEFAULT gen_random_uuid();
SELECT create_parent_version_triggers('quote_lines', 'quotes', 'quote_id');

-- The rates that a new quote starts with, as fractions.
ALTER TABLE studio
  ADD COLUMN default_vat_rate numeric(5, 4) NOT NULL DEFAULT 0.22 CHECK (default_vat_rate >= 0 AND default_vat_rate < 1),
  ADD COLUMN default_contribution_rate numeric(5, 4) NOT NULL DEFAULT 0 CHECK (default_contribution_rate >= 0 AND default_contribution_rate < 1),
  ADD COLUMN default_withholding_rate numeric(5, 4) NOT NULL DEFAULT 0 CHECK (default_withholding_rate >= 0 AND default_withholding_rate < 1);
