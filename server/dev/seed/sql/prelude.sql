-- Settings and temporary objects that the scripts of every profile use.
SET LOCAL TIME ZONE 'Europe/Rome';
SET LOCAL squadra.skip_activity = 'on';
SET LOCAL jit = off;
-- These triggers would send an event and queue a thumbnail for every row. finish.sql enables them again.
ALTER TABLE files DISABLE TRIGGER USER;
ALTER TABLE activities DISABLE TRIGGER USER;
-- This one would replace the updated_at of every project that has assignees.
ALTER TABLE project_assignees DISABLE TRIGGER increment_version_on_insert;

CREATE TEMPORARY TABLE samples (name text PRIMARY KEY, mime text NOT NULL, size_bytes bigint NOT NULL);

-- A version 3 UUID, which is the same on every load.
CREATE FUNCTION pg_temp.derive_id(entity text, key text) RETURNS uuid LANGUAGE sql IMMUTABLE
RETURN overlay(overlay(md5(entity || ':' || key) PLACING '3' FROM 13) PLACING '8' FROM 17)::uuid;

CREATE FUNCTION pg_temp.get_user_id(mailbox text) RETURNS uuid LANGUAGE sql STABLE
RETURN (SELECT id FROM users WHERE email = mailbox || '@studio.example');

CREATE FUNCTION pg_temp.get_facade_name(index bigint) RETURNS text LANGUAGE sql IMMUTABLE
RETURN 'facade-' || (index % 32)::text;
