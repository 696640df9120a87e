-- +goose Up
CREATE EXTENSION IF NOT EXISTS unaccent WITH SCHEMA public;

-- Sorts digit sequences by numeric value: "2" before "10".
CREATE COLLATION natural_order (provider = icu, locale = 'it-u-kn');

-- unaccent() is only STABLE. Naming its dictionary makes the result usable in generated columns.
CREATE FUNCTION normalize_search_text(value text) RETURNS text
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN lower(public.unaccent('public.unaccent'::regdictionary, normalize(value, NFKC)));

-- One row with 'infinity' or a five-digit year would make its whole list impossible to encode as RFC 3339.
CREATE FUNCTION is_encodable_date(value date) RETURNS boolean
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN value >= date '0001-01-01 BC' AND value < date '10000-01-01';

CREATE FUNCTION is_encodable_instant(value timestamptz) RETURNS boolean
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN value >= timestamptz '0001-01-01 00:00+00 BC' AND value < timestamptz '10000-01-01 00:00+00';

-- +goose StatementBegin
CREATE FUNCTION set_updated_at() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  IF NEW.updated_at = OLD.updated_at THEN
    NEW.updated_at := now();
  END IF;
  RETURN NEW;
END $$;
-- +goose StatementEnd

CREATE TABLE users (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  email text NOT NULL CHECK (email ~ '^[^@\s]+@[^@\s]+$'),
  display_name text NOT NULL CHECK (btrim(display_name) <> ''),
  role text NOT NULL DEFAULT 'member' CHECK (role IN ('member', 'admin')),
  active boolean NOT NULL DEFAULT true,
  password_hash text NOT NULL,
  accent_color text NOT NULL DEFAULT '#0B62D6' CHECK (accent_color ~ '^#[0-9A-Fa-f]{6}$'),
  theme text NOT NULL DEFAULT 'auto' CHECK (theme IN ('light', 'dark', 'auto')),
  language text CHECK (language IN ('it', 'en')),
  reminder_emails_enabled boolean NOT NULL DEFAULT true,
  created_at timestamptz NOT NULL DEFAULT now()
);
CREATE UNIQUE INDEX users_email_key ON users (lower(email));

CREATE TABLE sessions (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  created_at timestamptz NOT NULL DEFAULT now(),
  last_used_at timestamptz NOT NULL DEFAULT now()
);
CREATE INDEX ON sessions (user_id);

CREATE TABLE passkeys (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  credential_id bytea NOT NULL UNIQUE,
  credential jsonb NOT NULL,
  device_name text NOT NULL,
  created_at timestamptz NOT NULL DEFAULT now(),
  last_used_at timestamptz
);
CREATE INDEX ON passkeys (user_id);

CREATE TABLE rate_limits (
  key text PRIMARY KEY,
  attempt_count integer NOT NULL,
  expires_at timestamptz NOT NULL
);

CREATE TABLE clients (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  name text COLLATE natural_order NOT NULL CHECK (btrim(name) <> ''),
  tax_id text UNIQUE CHECK (btrim(tax_id) <> ''),
  email text,
  phone text,
  address text,
  updated_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(updated_at)),
  search_text text NOT NULL GENERATED ALWAYS AS (normalize_search_text(name)) STORED
);
CREATE INDEX ON clients (name, id);
CREATE TRIGGER set_updated_at BEFORE UPDATE ON clients FOR EACH ROW EXECUTE FUNCTION set_updated_at();

CREATE TABLE projects (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  code text COLLATE natural_order NOT NULL UNIQUE CHECK (btrim(code) <> ''),
  title text NOT NULL CHECK (btrim(title) <> ''),
  client_id uuid NOT NULL REFERENCES clients,
  status text NOT NULL DEFAULT 'in_progress' CHECK (status IN ('in_progress', 'completed', 'suspended')),
  address text NOT NULL,
  lat double precision CHECK (lat BETWEEN -90 AND 90),
  lng double precision CHECK (lng BETWEEN -180 AND 180),
  start_date date NOT NULL CHECK (is_encodable_date(start_date)),
  end_date date CHECK (is_encodable_date(end_date)),
  updated_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(updated_at)),
  search_text text NOT NULL GENERATED ALWAYS AS (normalize_search_text(code || ' ' || title)) STORED,
  CONSTRAINT projects_coordinates_check CHECK ((lat IS NULL) = (lng IS NULL)),
  CONSTRAINT projects_dates_check CHECK (end_date >= start_date)
);
CREATE INDEX ON projects (code, id);
CREATE INDEX ON projects (client_id);
CREATE INDEX ON projects (status);
CREATE TRIGGER set_updated_at BEFORE UPDATE ON projects FOR EACH ROW EXECUTE FUNCTION set_updated_at();

CREATE TABLE project_assignees (
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  user_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  PRIMARY KEY (project_id, user_id)
);
CREATE INDEX ON project_assignees (user_id, project_id);

CREATE TABLE folders (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  parent_id uuid CHECK (parent_id <> id),
  name text COLLATE natural_order NOT NULL CHECK (btrim(name) <> ''),
  is_default boolean NOT NULL DEFAULT false,
  UNIQUE (id, project_id),
  CONSTRAINT folders_name_key UNIQUE NULLS NOT DISTINCT (project_id, parent_id, name),
  -- The composite key keeps a subfolder in the project of its parent.
  FOREIGN KEY (parent_id, project_id) REFERENCES folders (id, project_id) ON DELETE CASCADE ON UPDATE CASCADE
);
CREATE INDEX ON folders (parent_id);
CREATE UNIQUE INDEX folders_default_key ON folders (project_id) WHERE is_default;

-- A folder that moves must not displace, or conflict with, the default folder of its new project.
-- +goose StatementBegin
CREATE FUNCTION clear_default_flag() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  NEW.is_default := false;
  RETURN NEW;
END $$;
-- +goose StatementEnd
CREATE TRIGGER clear_default_flag BEFORE UPDATE ON folders
FOR EACH ROW WHEN (OLD.is_default AND OLD.project_id <> NEW.project_id) EXECUTE FUNCTION clear_default_flag();

CREATE TABLE files (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  project_id uuid NOT NULL,
  folder_id uuid NOT NULL,
  name text COLLATE natural_order NOT NULL CHECK (btrim(name) <> ''),
  mime text NOT NULL,
  size_bytes bigint NOT NULL CHECK (size_bytes >= 0),
  storage_key text NOT NULL UNIQUE,
  source text NOT NULL DEFAULT 'web' CHECK (source IN ('camera', 'library', 'scan', 'web')),
  uploaded_by uuid REFERENCES users ON DELETE SET NULL,
  created_at timestamptz NOT NULL DEFAULT now() CHECK (is_encodable_instant(created_at)),
  captured_at timestamptz CHECK (is_encodable_instant(captured_at)),
  lat double precision CHECK (lat BETWEEN -90 AND 90),
  lng double precision CHECK (lng BETWEEN -180 AND 180),
  caption text CHECK (char_length(caption) <= 500),
  is_photo boolean NOT NULL GENERATED ALWAYS AS (mime IN ('image/jpeg', 'image/png')) STORED,
  effective_at timestamptz NOT NULL GENERATED ALWAYS AS (coalesce(captured_at, created_at)) STORED,
  CONSTRAINT files_coordinates_check CHECK ((lat IS NULL) = (lng IS NULL)),
  -- The composite key keeps a file in the project of its folder.
  FOREIGN KEY (folder_id, project_id) REFERENCES folders (id, project_id) ON DELETE CASCADE ON UPDATE CASCADE
);
CREATE UNIQUE INDEX files_name_key ON files (folder_id, lower(name));
-- A column after id filters a list without a read of the table, and does not affect its order.
CREATE INDEX ON files (folder_id, effective_at, id, is_photo);
CREATE INDEX ON files (folder_id, name, id, is_photo);
CREATE INDEX ON files (project_id, name, id, is_photo);
CREATE INDEX ON files (effective_at, id);
CREATE INDEX ON files (name, id);
CREATE INDEX ON files (project_id, is_photo, effective_at, id);
CREATE INDEX ON files (project_id, effective_at, id);

CREATE TABLE quotes (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  number text COLLATE natural_order NOT NULL CHECK (btrim(number) <> ''),
  project_id uuid NOT NULL REFERENCES projects ON DELETE CASCADE,
  client_id uuid NOT NULL REFERENCES clients,
  status text NOT NULL DEFAULT 'draft' CHECK (status IN ('draft', 'sent', 'accepted', 'rejected')),
  vat_rate numeric(5, 4) NOT NULL CHECK (vat_rate >= 0 AND vat_rate < 1),
  issued_at date NOT NULL CHECK (is_encodable_date(issued_at))
);
CREATE UNIQUE INDEX quotes_number_key ON quotes (number, extract(year FROM issued_at));
CREATE INDEX ON quotes (project_id);
CREATE INDEX ON quotes (client_id);
CREATE INDEX ON quotes (issued_at, id);

CREATE TABLE quote_lines (
  quote_id uuid NOT NULL REFERENCES quotes ON DELETE CASCADE,
  position integer NOT NULL,
  description text NOT NULL,
  qty numeric(14, 4) NOT NULL CHECK (qty <> 'NaN'),
  unit_price numeric(14, 4) NOT NULL CHECK (unit_price <> 'NaN'),
  PRIMARY KEY (quote_id, position)
);

CREATE TABLE appointments (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  owner_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  title text NOT NULL CHECK (btrim(title) <> '' AND char_length(title) <= 120),
  start_at timestamptz NOT NULL CHECK (is_encodable_instant(start_at)),
  end_at timestamptz NOT NULL CHECK (is_encodable_instant(end_at)),
  place text,
  project_id uuid REFERENCES projects ON DELETE SET NULL,
  notes text,
  reminder_minutes integer CHECK (reminder_minutes IN (0, 10, 30, 60, 1440)),
  CONSTRAINT appointments_end_check CHECK (end_at > start_at)
);
CREATE INDEX ON appointments (owner_id, start_at, id, end_at);
CREATE INDEX ON appointments (owner_id, end_at);
CREATE INDEX ON appointments (project_id);

CREATE TABLE reminders (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  owner_id uuid NOT NULL REFERENCES users ON DELETE CASCADE,
  text text NOT NULL CHECK (btrim(text) <> '' AND char_length(text) <= 500),
  due_at timestamptz NOT NULL CHECK (is_encodable_instant(due_at)),
  done boolean NOT NULL DEFAULT false,
  project_id uuid REFERENCES projects ON DELETE SET NULL
);
CREATE INDEX ON reminders (owner_id, done, due_at, id);
CREATE INDEX ON reminders (owner_id, due_at, id);
CREATE INDEX ON reminders (project_id);

CREATE TABLE activities (
  id uuid PRIMARY KEY DEFAULT gen_random_uuid(),
  type text NOT NULL CHECK (type IN ('file_added', 'project_status', 'appointment', 'quote_status', 'client_change')),
  actor_id uuid REFERENCES users ON DELETE SET NULL,
  project_id uuid REFERENCES projects ON DELETE CASCADE,
  client_id uuid REFERENCES clients ON DELETE CASCADE,
  owner_id uuid REFERENCES users ON DELETE CASCADE,
  summary text NOT NULL,
  details jsonb NOT NULL DEFAULT '{}',
  at timestamptz NOT NULL DEFAULT clock_timestamp(),
  -- A row with an owner is private to that user. Any other row is visible with its project or, without one, its client.
  scope text COLLATE "C" GENERATED ALWAYS AS (
    coalesce('user:' || owner_id::text, 'project:' || project_id::text, 'client:' || client_id::text)
  ) STORED,
  CONSTRAINT activities_subject_check CHECK (num_nonnulls(project_id, client_id, owner_id) > 0)
);
CREATE INDEX ON activities (at, id);
CREATE INDEX ON activities (scope, at, id);
CREATE INDEX ON activities (project_id, at, id);
CREATE INDEX ON activities (owner_id) WHERE owner_id IS NOT NULL;
CREATE INDEX ON activities (client_id) WHERE client_id IS NOT NULL;
