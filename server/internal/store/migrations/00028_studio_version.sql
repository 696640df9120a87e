-- +goose Up
ALTER TABLE studio ADD COLUMN version integer NOT NULL DEFAULT 1;
CREATE TRIGGER increment_version BEFORE UPDATE ON studio FOR EACH ROW EXECUTE FUNCTION increment_version();
