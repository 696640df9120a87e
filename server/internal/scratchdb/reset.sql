-- Objects of the migrated template, with which a copy returns to the template's state.
CREATE SCHEMA scratch;

-- Changes with any DDL, since that rewrites catalog rows, and with the planner's statistics.
CREATE VIEW scratch.current_checksum AS
SELECT md5(string_agg(entry, ',' ORDER BY entry COLLATE "C")) AS checksum
FROM (
  SELECT concat_ws(' ', oid, xmin, reltuples) FROM pg_class WHERE relnamespace = 'public'::regnamespace
  UNION ALL SELECT concat_ws(' ', oid, xmin) FROM pg_constraint WHERE connamespace = 'public'::regnamespace
  UNION ALL SELECT concat_ws(' ', oid, xmin) FROM pg_proc WHERE pronamespace = 'public'::regnamespace
  UNION ALL SELECT DISTINCT xmin::text FROM pg_attribute WHERE attrelid IN (SELECT oid FROM pg_class WHERE relnamespace = 'public'::regnamespace)
  -- delete_all_rows rewrites these rows.
  UNION ALL SELECT concat_ws(' ', oid, tgenabled) FROM pg_trigger
  UNION ALL SELECT concat_ws(' ', id, xmin) FROM goose_db_version
) AS entries (entry);

-- Autovacuum would otherwise change its statistics in the template later.
ANALYZE goose_db_version;
CREATE TABLE scratch.expected_checksum AS TABLE scratch.current_checksum;

CREATE VIEW scratch.used_tables AS
SELECT oid::regclass AS name, pg_relation_size(oid) AS size_bytes
FROM pg_class
WHERE relnamespace = 'public'::regnamespace AND relkind = 'r' AND relname <> 'goose_db_version' AND pg_relation_size(oid) > 0;

CREATE FUNCTION scratch.has_rows(name regclass, OUT result boolean) LANGUAGE plpgsql AS $$
BEGIN
  EXECUTE format('SELECT EXISTS (SELECT FROM %s)', name) INTO result;
END
$$;

CREATE FUNCTION scratch.delete_all_rows() RETURNS void LANGUAGE plpgsql AS $$
DECLARE
  names regclass[] := ARRAY(SELECT name FROM scratch.used_tables WHERE scratch.has_rows(name));
BEGIN
  EXECUTE (SELECT string_agg(format('ALTER TABLE %s DISABLE TRIGGER USER;', name), '') FROM unnest(names) AS name);
  -- Foreign keys are checked at the end of a statement, so one statement needs no order of tables.
  EXECUTE (SELECT 'WITH ' || string_agg(format('%I AS (DELETE FROM public.%s)', 'deleted_' || name, name), ', ') || ' SELECT' FROM unnest(names) AS name);
  -- The rows that the migrations insert.
  INSERT INTO media_directory DEFAULT VALUES;
  INSERT INTO studio DEFAULT VALUES;
  SET CONSTRAINTS ALL IMMEDIATE;
  EXECUTE (SELECT string_agg(format('ALTER TABLE %s ENABLE TRIGGER USER;', name), '') FROM unnest(names) AS name);
END
$$;

-- Returns false for a database that must be replaced: its schema has changed, or a copy is faster than deleting its rows.
CREATE FUNCTION scratch.reset_database() RETURNS boolean LANGUAGE plpgsql AS $$
BEGIN
  IF (TABLE scratch.current_checksum) <> (TABLE scratch.expected_checksum) OR (SELECT sum(size_bytes) FROM scratch.used_tables) > 1e6 THEN
    RETURN false;
  END IF;
  PERFORM scratch.delete_all_rows();
  RETURN true;
-- Dropping the schema public also drops current_checksum.
EXCEPTION WHEN undefined_table THEN
  RETURN false;
END
$$;
