-- +goose Up
-- Reactivation and a new password revoke a user's sessions and passkeys, whoever writes them. An inactive user's
-- sessions stay until the reactivation, so that their phones are told why they are refused.
-- The server sets squadra.keep_credentials when users change their own password.
-- +goose StatementBegin
CREATE FUNCTION revoke_credentials() RETURNS trigger LANGUAGE plpgsql SECURITY DEFINER SET search_path = public, pg_temp AS $$
BEGIN
  -- Sessions come first: their deletion waits for a registration in progress, whose passkey is then deleted too.
  DELETE FROM sessions WHERE user_id = NEW.id;
  DELETE FROM passkeys WHERE user_id = NEW.id;
  RETURN NULL;
END $$;
-- +goose StatementEnd
CREATE TRIGGER revoke_credentials AFTER UPDATE ON users
FOR EACH ROW WHEN (NEW.active AND (
  NOT OLD.active
  OR (OLD.password_hash <> NEW.password_hash AND current_setting('squadra.keep_credentials', true) IS DISTINCT FROM 'on')
)) EXECUTE FUNCTION revoke_credentials();
