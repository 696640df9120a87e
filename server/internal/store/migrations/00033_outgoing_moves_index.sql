-- +goose Up
-- Every GET /me of a member counts these rows.
CREATE INDEX ON activities (project_id) WHERE details ->> 'moveDirection' = 'out';
