-- Restores the indexes and constraints that 2_files.sql dropped.
SET LOCAL maintenance_work_mem = '256MB';
DO $$ BEGIN EXECUTE (SELECT string_agg(create_statement, ';') FROM deferred_definitions); END $$;
