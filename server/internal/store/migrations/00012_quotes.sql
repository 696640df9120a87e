-- +goose Up
ALTER TABLE quotes
  ADD COLUMN contribution_rate numeric(5, 4) NOT NULL DEFAULT 0 CHECK (contribution_rate >= 0 AND contribution_rate < 1),
  ADD COLUMN withholding_rate numeric(5, 4) NOT NULL DEFAULT 0 CHECK (withholding_rate >= 0 AND withholding_rate < 1),
  ADD COLUMN notes text CHECK (char_length(notes) <= 10000);

ALTER TABLE quote_lines ADD COLUMN kind text NOT NULL DEFAULT 'fee' CHECK (kind IN ('fee', 'expense'));
