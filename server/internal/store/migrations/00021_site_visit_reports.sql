-- +goose Up
-- The name of a download. The filed copy can be renamed or deleted.
ALTER TABLE site_visits ADD COLUMN report_file_name text;
CREATE INDEX ON site_visits (created_at) WHERE report_storage_key IS NULL;

-- The last attempt to render each report that is not stored yet. It is written first, so a crash delays the retry too.
CREATE TABLE site_visit_report_attempts (
  site_visit_id uuid PRIMARY KEY REFERENCES site_visits ON DELETE CASCADE,
  attempted_at timestamptz NOT NULL,
  retry_delay interval NOT NULL
);

-- +goose StatementBegin
CREATE FUNCTION release_site_visit_report() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  INSERT INTO released_contents VALUES (OLD.report_storage_key) ON CONFLICT DO NOTHING;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER release_report AFTER DELETE ON site_visits
FOR EACH ROW WHEN (OLD.report_storage_key IS NOT NULL) EXECUTE FUNCTION release_site_visit_report();
