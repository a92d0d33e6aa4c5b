-- An import has locked its customers, and writes their leads' owners itself.
DROP TRIGGER copy_owner ON leads;
--> statement-breakpoint
CREATE TRIGGER copy_owner BEFORE INSERT ON leads FOR EACH ROW
WHEN (NEW.origin IS DISTINCT FROM 'import') EXECUTE FUNCTION copy_owner();
--> statement-breakpoint
CREATE TRIGGER copy_new_owner BEFORE UPDATE OF customer_id ON leads FOR EACH ROW EXECUTE FUNCTION copy_owner();
--> statement-breakpoint

-- No query filters by it, and sampling it is slow.
ALTER TABLE imported_customers ALTER COLUMN memory SET STATISTICS 0;
