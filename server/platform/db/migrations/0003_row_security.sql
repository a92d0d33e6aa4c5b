-- Holds the new tables by row-level security, as 0001 does the first ones.
DO $$
DECLARE each_table regclass;
BEGIN
  FOR each_table IN
    SELECT DISTINCT polrelid::regclass FROM pg_policy WHERE polname IN ('own_store', 'server_only')
  LOOP
    EXECUTE format('ALTER TABLE %s FORCE ROW LEVEL SECURITY', each_table);
    EXECUTE format('GRANT SELECT, INSERT, UPDATE, DELETE ON %s TO pg_database_owner', each_table);
  END LOOP;
END $$;
