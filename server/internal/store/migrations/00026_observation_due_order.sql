-- +goose Up
-- The list by due date ends with the observations that have none.
CREATE INDEX ON observations (coalesce(due_date, '9999-12-31'), number, id);
CREATE INDEX ON observations (coalesce(due_date, '9999-12-31'), number, id) WHERE status = 'open';
