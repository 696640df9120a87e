-- +goose Up
-- version covers what an administrator edits, so that a user's own preferences do not make that edit stale.
ALTER TABLE users ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON users
FOR EACH ROW WHEN ((OLD.email, OLD.display_name, OLD.role, OLD.active) <> (NEW.email, NEW.display_name, NEW.role, NEW.active))
EXECUTE FUNCTION increment_version();

-- An invited user has no password yet.
ALTER TABLE users ALTER COLUMN password_hash SET DEFAULT '';

-- The link with which a user chooses a password: an invitation if they have none, otherwise a reset.
-- token_hash is the token's SHA-256. The token of an e-mail is generated when it is sent, so nothing else stores it.
CREATE TABLE password_links (
  user_id uuid PRIMARY KEY REFERENCES users ON DELETE CASCADE,
  id uuid NOT NULL DEFAULT gen_random_uuid(),
  token_hash bytea UNIQUE,
  status text NOT NULL CHECK (status IN ('copied', 'email_queued', 'email_sent', 'email_failed')),
  -- Null if the user asked for the link.
  issued_by uuid REFERENCES users ON DELETE SET NULL,
  expires_at timestamptz NOT NULL
);

-- "Forgot password?" stores any address here and a job looks it up, so the request's duration reveals no account.
CREATE TABLE password_reset_requests (
  email text NOT NULL,
  expires_at timestamptz NOT NULL
);

-- +goose StatementBegin
CREATE FUNCTION void_password_links() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  DELETE FROM password_reset_requests WHERE lower(email) = lower(OLD.email);
  DELETE FROM password_links WHERE user_id = NEW.id;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER void_password_links AFTER UPDATE ON users
FOR EACH ROW WHEN ((lower(OLD.email), OLD.active, OLD.password_hash) <> (lower(NEW.email), NEW.active, NEW.password_hash))
EXECUTE FUNCTION void_password_links();

-- The entity "person" is a user as administrators see it. The entity "user" reaches only that user.
CREATE FUNCTION get_administrator_scope() RETURNS text
LANGUAGE sql IMMUTABLE PARALLEL SAFE
RETURN 'administrators:00000000-0000-0000-0000-000000000000';

SELECT create_live_triggers('password_links', 'person', 'get_administrator_scope()', 'changed.user_id');

CREATE TRIGGER notify_person_insert AFTER INSERT ON users REFERENCING NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION notify_changes('person', 'changed.id', 'get_administrator_scope()');
CREATE TRIGGER notify_person_delete AFTER DELETE ON users REFERENCING OLD TABLE AS old_rows
FOR EACH STATEMENT EXECUTE FUNCTION notify_changes('person', 'changed.id', 'get_administrator_scope()');
CREATE TRIGGER notify_person_sign_in AFTER INSERT ON sessions REFERENCING NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION notify_changes('person', 'changed.user_id', 'get_administrator_scope()');
CREATE TRIGGER notify_person_sign_out AFTER DELETE ON sessions REFERENCING OLD TABLE AS old_rows
FOR EACH STATEMENT EXECUTE FUNCTION notify_changes('person', 'changed.user_id', 'get_administrator_scope()');

-- +goose StatementBegin
CREATE FUNCTION notify_person_update() RETURNS trigger LANGUAGE plpgsql SET search_path = public, pg_temp AS $$
BEGIN
  PERFORM pg_notify('changes', json_build_object(
    'entity', 'person', 'ids', ARRAY[NEW.id], 'oldScope', get_administrator_scope(), 'newScope', get_administrator_scope()
  )::text);
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER notify_person_update AFTER UPDATE ON users
FOR EACH ROW WHEN (OLD.version <> NEW.version OR (OLD.password_hash = '') <> (NEW.password_hash = ''))
EXECUTE FUNCTION notify_person_update();
