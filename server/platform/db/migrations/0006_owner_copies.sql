-- Copies new owners once for each statement, not once for each customer, since
-- a manager can move thousands at a time. Follow-ups carry the copy too.
DROP TRIGGER spread_owner ON customers;
--> statement-breakpoint
CREATE OR REPLACE FUNCTION spread_owner() RETURNS trigger LANGUAGE plpgsql AS $$
DECLARE
  owner_id uuid;
  moved uuid[];
BEGIN
  -- Not a join: its plan is kept, and one made for a single row is slow for many.
  FOR owner_id, moved IN
    SELECT assigned_user_id, array_agg(id) FROM (
      SELECT id, assigned_user_id FROM new_rows EXCEPT SELECT id, assigned_user_id FROM old_rows
    ) changed GROUP BY assigned_user_id
  LOOP
    UPDATE appointments SET assigned_user_id = owner_id WHERE customer_id = ANY(moved);
    UPDATE leads SET assigned_user_id = owner_id WHERE customer_id = ANY(moved);
    UPDATE work_marks SET assigned_user_id = owner_id WHERE customer_id = ANY(moved);
    UPDATE conversations SET assigned_user_id = owner_id WHERE customer_id = ANY(moved);
    UPDATE follow_ups SET assigned_user_id = owner_id WHERE customer_id = ANY(moved);
  END LOOP;
  RETURN NULL;
END $$;
--> statement-breakpoint
CREATE TRIGGER spread_owner AFTER UPDATE ON customers
REFERENCING OLD TABLE AS old_rows NEW TABLE AS new_rows
FOR EACH STATEMENT EXECUTE FUNCTION spread_owner();
