-- +goose Up
-- The request that set a user's current password with a link, so that its repeat succeeds.
-- The hash covers the token and the request's random ID, which nothing stores, so it cannot be used to guess the password.
CREATE TABLE password_link_redemptions (
  user_id uuid PRIMARY KEY REFERENCES users ON DELETE CASCADE,
  request_sha256 bytea NOT NULL UNIQUE,
  created_at timestamptz NOT NULL DEFAULT now()
);

-- +goose StatementBegin
CREATE OR REPLACE FUNCTION void_password_links() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  DELETE FROM password_reset_requests WHERE lower(email) = lower(OLD.email);
  DELETE FROM password_links WHERE user_id = NEW.id;
  DELETE FROM password_link_redemptions WHERE user_id = NEW.id;
  RETURN NULL;
END $$;
-- +goose StatementEnd

-- An administrator has seen the token of a copied link, and could otherwise take that account after losing the role.
-- +goose StatementBegin
CREATE FUNCTION void_copied_password_links() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  DELETE FROM password_links WHERE issued_by = OLD.id AND status = 'copied';
  RETURN OLD;
END $$;
-- +goose StatementEnd
CREATE TRIGGER void_copied_password_links_on_update AFTER UPDATE ON users
FOR EACH ROW WHEN (OLD.active AND OLD.role = 'admin' AND NOT (NEW.active AND NEW.role = 'admin'))
EXECUTE FUNCTION void_copied_password_links();
-- It precedes the foreign key's action, which clears issued_by.
CREATE TRIGGER void_copied_password_links_on_delete BEFORE DELETE ON users
FOR EACH ROW EXECUTE FUNCTION void_copied_password_links();
