-- +goose Up
ALTER TABLE files ADD COLUMN markup jsonb CHECK (jsonb_typeof(markup) = 'array');

-- Markup belongs to one content version, and file_versions keeps that of the earlier ones.
-- +goose StatementBegin
CREATE FUNCTION clear_markup() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  NEW.markup := NULL;
  RETURN NEW;
END $$;
-- +goose StatementEnd
CREATE TRIGGER clear_markup BEFORE UPDATE ON files
FOR EACH ROW WHEN (OLD.storage_key <> NEW.storage_key) EXECUTE FUNCTION clear_markup();

-- No file ID below has a foreign key, so it stays while the file is in the trash. Every read checks the file's project.
CREATE TABLE plans (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  file_id uuid NOT NULL,
  page integer NOT NULL DEFAULT 1 CHECK (page >= 1),
  name text NOT NULL CHECK (btrim(name) <> ''),
  needs_pin_check boolean NOT NULL DEFAULT false,
  created_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(created_at)),
  version integer NOT NULL DEFAULT 1,
  UNIQUE (id, project_id)
);
CREATE INDEX ON plans (project_id, created_at, id);
CREATE INDEX ON plans (file_id);
CREATE TRIGGER increment_version BEFORE UPDATE ON plans FOR EACH ROW EXECUTE FUNCTION increment_version();
SELECT create_live_triggers('plans', 'plan');

-- The outcome of the last rendering of each plan. After a failure, the size stays that of the last image.
CREATE TABLE plan_images (
  plan_id uuid PRIMARY KEY REFERENCES plans ON DELETE CASCADE,
  image_key text NOT NULL,
  width integer CHECK (width > 0),
  height integer CHECK (height > 0),
  image_error text CHECK (image_error IN ('unsupported_type', 'converter_missing', 'too_large', 'unreadable'))
);

-- This function and get_observation_scope are SECURITY DEFINER, so a role that deletes a project or a user needs no
-- privilege on these tables.
CREATE FUNCTION get_plan_scope(plan_id uuid) RETURNS text
LANGUAGE sql STABLE SECURITY DEFINER
RETURN (SELECT 'project:' || project_id FROM plans WHERE id = plan_id);
SELECT create_live_triggers('plan_images', 'plan', 'get_plan_scope(changed.plan_id)', 'changed.plan_id');

CREATE FUNCTION get_image_key(storage_key text, page integer) RETURNS text
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN md5(page::text || ':' || storage_key);

CREATE TABLE site_visits (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  number integer NOT NULL CHECK (number >= 1),
  author_id uuid REFERENCES users ON DELETE SET NULL,
  started_at timestamptz NOT NULL CHECK (is_encodable_instant(started_at)),
  ended_at timestamptz NOT NULL CHECK (is_encodable_instant(ended_at)),
  -- An array of Attendee in openapi.yaml. The signatures are in snapshot.
  attendees jsonb NOT NULL DEFAULT '[]',
  weather text,
  notes text,
  file_ids uuid[] NOT NULL DEFAULT '{}',
  new_count integer NOT NULL DEFAULT 0,
  resolved_count integer NOT NULL DEFAULT 0,
  still_open_count integer NOT NULL DEFAULT 0,
  missing_photo_count integer NOT NULL DEFAULT 0,
  omitted_photo_count integer NOT NULL DEFAULT 0,
  missing_plan_count integer NOT NULL DEFAULT 0,
  -- A model.SiteVisitSnapshot, from which the report is rendered.
  snapshot jsonb NOT NULL,
  -- Tells a repeated request from another one with the same ID.
  request_sha256 bytea,
  report_storage_key text UNIQUE,
  report_page_count integer,
  report_file_id uuid,
  created_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(created_at)),
  UNIQUE (project_id, number),
  CONSTRAINT site_visits_end_check CHECK (ended_at >= started_at)
);
CREATE INDEX ON site_visits USING gin (file_ids);
SELECT create_live_triggers('site_visits', 'site_visit');

-- The storage keys in each visit's snapshot.
CREATE TABLE site_visit_contents (
  site_visit_id uuid NOT NULL REFERENCES site_visits ON DELETE CASCADE,
  storage_key text NOT NULL,
  PRIMARY KEY (storage_key, site_visit_id)
);
CREATE INDEX ON site_visit_contents (site_visit_id);

CREATE OR REPLACE VIEW referenced_contents AS
SELECT storage_key FROM files
UNION ALL SELECT storage_key FROM file_versions
UNION ALL SELECT storage_key FROM trashed_files
UNION ALL SELECT logo_storage_key FROM studio WHERE logo_storage_key IS NOT NULL
UNION ALL SELECT storage_key FROM site_visit_contents
UNION ALL SELECT report_storage_key FROM site_visits WHERE report_storage_key IS NOT NULL;

-- A visit's row is written after its observations and entries, because its snapshot holds their numbers.
CREATE TABLE observations (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  number integer NOT NULL CHECK (number >= 1),
  site_visit_id uuid REFERENCES site_visits ON DELETE SET NULL DEFERRABLE INITIALLY DEFERRED,
  author_id uuid REFERENCES users ON DELETE SET NULL,
  recorded_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(recorded_at)),
  -- Set by the trigger update_observation_status.
  status text NOT NULL DEFAULT 'open' CHECK (status IN ('open', 'resolved', 'void')),
  text text NOT NULL CHECK (btrim(text) <> ''),
  responsible_party text CHECK (btrim(responsible_party) <> ''),
  due_date date CHECK (due_date >= '0001-01-01' AND is_encodable_date(due_date)),
  plan_id uuid,
  pin_x double precision CHECK (pin_x BETWEEN 0 AND 1),
  pin_y double precision CHECK (pin_y BETWEEN 0 AND 1),
  file_ids uuid[] NOT NULL DEFAULT '{}',
  -- As in site_visits. It is null for an observation that a visit opened.
  request_sha256 bytea,
  version integer NOT NULL DEFAULT 1,
  search_text text NOT NULL GENERATED ALWAYS AS (normalize_search_text(number::text || ' ' || text || ' ' || coalesce(responsible_party, ''))) STORED,
  UNIQUE (project_id, number),
  CONSTRAINT observations_pin_check CHECK (plan_id IS NULL OR num_nonnulls(pin_x, pin_y) = 2),
  -- The composite key keeps a pin in the project of its plan.
  FOREIGN KEY (plan_id, project_id) REFERENCES plans (id, project_id) ON DELETE SET NULL (plan_id)
);
CREATE INDEX ON observations (project_id, status, number);
CREATE INDEX ON observations (plan_id, status) WHERE plan_id IS NOT NULL;
CREATE INDEX ON observations (site_visit_id) WHERE site_visit_id IS NOT NULL;
CREATE INDEX ON observations (recorded_at, number, id);
CREATE INDEX ON observations (due_date, number, id) WHERE status = 'open';
CREATE INDEX ON observations USING gin (search_text public.gin_trgm_ops);
CREATE INDEX ON observations USING gin (file_ids);
CREATE TRIGGER increment_version BEFORE UPDATE ON observations FOR EACH ROW EXECUTE FUNCTION increment_version();
SELECT create_live_triggers('observations', 'observation');

CREATE TABLE observation_entries (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  observation_id uuid NOT NULL REFERENCES observations ON DELETE CASCADE,
  site_visit_id uuid REFERENCES site_visits ON DELETE SET NULL DEFERRABLE INITIALLY DEFERRED,
  author_id uuid REFERENCES users ON DELETE SET NULL,
  recorded_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(recorded_at)),
  -- Orders the entries that have the same recorded_at.
  arrival_index bigint NOT NULL GENERATED ALWAYS AS IDENTITY,
  status text CHECK (status IN ('open', 'resolved', 'void')),
  text text,
  file_ids uuid[] NOT NULL DEFAULT '{}'
);
CREATE INDEX ON observation_entries (observation_id, recorded_at, arrival_index);
CREATE INDEX ON observation_entries (site_visit_id) WHERE site_visit_id IS NOT NULL;
CREATE INDEX ON observation_entries USING gin (file_ids);

CREATE FUNCTION get_observation_scope(observation_id uuid) RETURNS text
LANGUAGE sql STABLE SECURITY DEFINER
RETURN (SELECT 'project:' || project_id FROM observations WHERE id = observation_id);
SELECT create_live_triggers('observation_entries', 'observation', 'get_observation_scope(changed.observation_id)', 'changed.observation_id');

-- Serializes the transactions that number a project's observations and visits.
CREATE FUNCTION lock_project_numbers(project_id uuid) RETURNS void
LANGUAGE sql VOLATILE
RETURN pg_advisory_xact_lock(hashtextextended('numbers:' || project_id::text, 0));

-- Unlike a sequence, the maximum leaves no gap after a rollback or a repeated insert.
-- +goose StatementBegin
CREATE FUNCTION assign_number() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM lock_project_numbers(NEW.project_id);
  EXECUTE format('SELECT coalesce(max(number), 0) + 1 FROM %I WHERE project_id = $1', TG_TABLE_NAME) INTO NEW.number USING NEW.project_id;
  RETURN NEW;
END $$;
-- +goose StatementEnd
CREATE TRIGGER assign_number BEFORE INSERT ON observations FOR EACH ROW WHEN (NEW.number IS NULL) EXECUTE FUNCTION assign_number();
CREATE TRIGGER assign_number BEFORE INSERT ON site_visits FOR EACH ROW WHEN (NEW.number IS NULL) EXECUTE FUNCTION assign_number();

-- The lock is a statement of its own, so that the update sees the entries of a transaction that it waited for.
-- +goose StatementBegin
CREATE FUNCTION update_observation_status() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
DECLARE
  observation_ids uuid[] := ARRAY(SELECT DISTINCT observation_id FROM new_rows WHERE status IS NOT NULL);
BEGIN
  PERFORM FROM observations WHERE id = ANY (observation_ids) ORDER BY id FOR NO KEY UPDATE;
  UPDATE observations SET status = latest.status
  FROM (
    SELECT DISTINCT ON (observation_id) observation_id, status FROM observation_entries
    WHERE observation_id = ANY (observation_ids) AND status IS NOT NULL
    ORDER BY observation_id, recorded_at DESC, arrival_index DESC
  ) AS latest
  WHERE observations.id = latest.observation_id AND observations.status <> latest.status;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER update_observation_status AFTER INSERT ON observation_entries REFERENCING NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION update_observation_status();

ALTER TABLE activities
  DROP CONSTRAINT activities_type_check,
  ADD CONSTRAINT activities_type_check CHECK (type IN (
    'file_added', 'file_moved', 'file_deleted', 'file_restored', 'file_replaced', 'folder_deleted',
    'project_status', 'appointment', 'quote_status', 'client_change', 'plan', 'observation', 'observation_entry', 'site_visit'
  ));

CREATE OR REPLACE FUNCTION summarize_activity(activity_type text, details jsonb) RETURNS text
LANGUAGE sql STABLE
RETURN CASE activity_type
  WHEN 'file_added' THEN format('%s added to %s', summarize_files(details), details ->> 'folderName')
  WHEN 'file_moved' THEN format('%s moved to %s', summarize_files(details), coalesce(details ->> 'folderName', 'another project'))
  WHEN 'file_deleted' THEN format('%s deleted', summarize_files(details))
  WHEN 'file_restored' THEN format('%s restored to %s', summarize_files(details), details ->> 'folderName')
  WHEN 'file_replaced' THEN format('%s updated in %s', summarize_files(details), details ->> 'folderName')
  WHEN 'folder_deleted' THEN format('Folder %s deleted', details ->> 'folderName')
  WHEN 'project_status' THEN format('Project %s', replace(details ->> 'projectStatus', '_', ' '))
  WHEN 'quote_status' THEN format('Quote %s %s', details ->> 'quoteNumber', details ->> 'quoteStatus')
  WHEN 'client_change' THEN format('Client %s %s', details ->> 'clientName', details ->> 'action')
  WHEN 'appointment' THEN format('Appointment %s %s', details ->> 'appointmentTitle', details ->> 'action')
  WHEN 'plan' THEN format('Plan %s %s', details ->> 'planName', details ->> 'action')
  WHEN 'observation' THEN format('Observation %s %s', details ->> 'observationNumber', details ->> 'action')
  WHEN 'observation_entry' THEN format('Observation %s %s', details ->> 'observationNumber', coalesce(details ->> 'observationStatus', 'commented'))
  WHEN 'site_visit' THEN format('Site visit %s filed', details ->> 'siteVisitNumber')
END;

-- +goose StatementBegin
CREATE FUNCTION record_plan_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
DECLARE
  changed plans := CASE TG_OP WHEN 'DELETE' THEN OLD ELSE NEW END;
BEGIN
  IF try_lock_project(changed.project_id) THEN
    PERFORM record_activity('plan',
      jsonb_build_object(
        'action', CASE TG_OP WHEN 'INSERT' THEN 'created' WHEN 'UPDATE' THEN 'updated' ELSE 'deleted' END,
        'planId', changed.id, 'planName', changed.name),
      project_id => changed.project_id);
  END IF;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_activity AFTER INSERT OR DELETE ON plans FOR EACH ROW EXECUTE FUNCTION record_plan_activity();
CREATE TRIGGER record_update_activity AFTER UPDATE ON plans
FOR EACH ROW WHEN ((OLD.name, OLD.file_id, OLD.page) <> (NEW.name, NEW.file_id, NEW.page)) EXECUTE FUNCTION record_plan_activity();

-- A visit's own activity stands for its observations and entries.
-- +goose StatementBegin
CREATE FUNCTION record_observation_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM record_activity('observation',
    jsonb_build_object(
      'action', CASE TG_OP WHEN 'INSERT' THEN 'created' ELSE 'updated' END, 'observationId', NEW.id, 'observationNumber', NEW.number),
    project_id => NEW.project_id,
    default_actor_id => CASE TG_OP WHEN 'INSERT' THEN NEW.author_id END);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_insert_activity AFTER INSERT ON observations
FOR EACH ROW WHEN (NEW.site_visit_id IS NULL) EXECUTE FUNCTION record_observation_activity();
CREATE TRIGGER record_update_activity AFTER UPDATE ON observations
FOR EACH ROW WHEN (
  (OLD.text, OLD.responsible_party, OLD.due_date, OLD.file_ids) IS DISTINCT FROM (NEW.text, NEW.responsible_party, NEW.due_date, NEW.file_ids)
) EXECUTE FUNCTION record_observation_activity();

-- +goose StatementBegin
CREATE FUNCTION record_entry_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM record_activity('observation_entry',
    jsonb_strip_nulls(jsonb_build_object('observationId', id, 'observationNumber', number, 'observationStatus', NEW.status)),
    project_id => project_id,
    default_actor_id => NEW.author_id)
  FROM observations WHERE id = NEW.observation_id;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_activity AFTER INSERT ON observation_entries
FOR EACH ROW WHEN (NEW.site_visit_id IS NULL) EXECUTE FUNCTION record_entry_activity();

-- +goose StatementBegin
CREATE FUNCTION record_site_visit_activity() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM record_activity('site_visit', jsonb_build_object('siteVisitId', NEW.id, 'siteVisitNumber', NEW.number),
    project_id => NEW.project_id, default_actor_id => NEW.author_id);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER record_activity AFTER INSERT ON site_visits FOR EACH ROW EXECUTE FUNCTION record_site_visit_activity();
