-- Row-level security holds the tables' owner too, and the role that a
-- superuser steps down to can use them. A later table needs its own FORCE.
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
--> statement-breakpoint
GRANT USAGE, SELECT, UPDATE ON ALL SEQUENCES IN SCHEMA public TO pg_database_owner;
--> statement-breakpoint

-- An instant as the API writes it. A named zone would be looked up at each call.
CREATE FUNCTION iso(instant timestamptz) RETURNS text LANGUAGE sql STABLE
RETURN to_char(instant AT TIME ZONE interval '0', 'YYYY-MM-DD"T"HH24:MI:SS.MS"Z"');
--> statement-breakpoint

-- Sets what the connection sees, until it is set again.
CREATE FUNCTION set_scope(store uuid, all_stores boolean) RETURNS text LANGUAGE sql
RETURN set_config('app.store', coalesce(store::text, ''), false)
  || set_config('app.all_stores', all_stores::text, false);
--> statement-breakpoint

-- Finds a token's session and narrows the connection to its store, in one
-- round trip. Without a live session, the connection is left seeing nothing.
CREATE FUNCTION open_session(hash text, at timestamptz, used_since timestamptz)
RETURNS json LANGUAGE plpgsql AS $$
DECLARE
  hit record;
  scope text := set_scope(NULL, true);
BEGIN
  SELECT s.id, s.dealership_id, s.last_used_at, s.ended OR NOT u.active AS ended,
    json_build_object(
      'sessionId', s.id,
      'user', json_build_object(
        'id', u.id, 'dealershipId', u.dealership_id, 'email', u.email, 'name', u.name,
        'role', u.role, 'active', u.active, 'createdAt', iso(u.created_at)),
      'store', json_build_object(
        'id', d.id, 'name', d.name, 'timezone', d.timezone, 'hours', d.hours,
        'assistantEnabled', d.assistant_enabled, 'smsNumber', d.sms_number)
    ) AS session
  INTO hit
  FROM sessions s
  JOIN users u ON u.id = s.user_id
  JOIN dealerships d ON d.id = s.dealership_id
  WHERE s.token_hash = hash;

  IF NOT FOUND OR hit.ended OR hit.last_used_at <= used_since THEN
    scope := set_scope(NULL, false);
    RETURN json_build_object('refusal', CASE WHEN hit.ended THEN 'session_ended' ELSE 'session_expired' END);
  END IF;

  scope := set_scope(hit.dealership_id, false);
  -- At most hourly, so that reading is not writing.
  IF hit.last_used_at < at - interval '1 hour' THEN
    UPDATE sessions SET last_used_at = at WHERE id = hit.id;
  END IF;
  RETURN hit.session;
END $$;
--> statement-breakpoint

-- A customer's appointments, leads, marks and conversation carry a copy of
-- the customer's owner. The share lock waits out a reassignment under way.
CREATE FUNCTION copy_owner() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  SELECT assigned_user_id INTO NEW.assigned_user_id FROM customers WHERE id = NEW.customer_id FOR SHARE;
  RETURN NEW;
END $$;
--> statement-breakpoint
CREATE TRIGGER copy_owner BEFORE INSERT OR UPDATE OF customer_id ON appointments FOR EACH ROW EXECUTE FUNCTION copy_owner();
--> statement-breakpoint
CREATE TRIGGER copy_owner BEFORE INSERT OR UPDATE OF customer_id ON leads FOR EACH ROW EXECUTE FUNCTION copy_owner();
--> statement-breakpoint
CREATE TRIGGER copy_owner BEFORE INSERT OR UPDATE OF customer_id ON work_marks FOR EACH ROW EXECUTE FUNCTION copy_owner();
--> statement-breakpoint
CREATE TRIGGER copy_owner BEFORE INSERT OR UPDATE OF customer_id ON conversations FOR EACH ROW EXECUTE FUNCTION copy_owner();
--> statement-breakpoint
CREATE FUNCTION spread_owner() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  UPDATE appointments SET assigned_user_id = NEW.assigned_user_id WHERE customer_id = NEW.id;
  UPDATE leads SET assigned_user_id = NEW.assigned_user_id WHERE customer_id = NEW.id;
  UPDATE work_marks SET assigned_user_id = NEW.assigned_user_id WHERE customer_id = NEW.id;
  UPDATE conversations SET assigned_user_id = NEW.assigned_user_id WHERE customer_id = NEW.id;
  RETURN NULL;
END $$;
--> statement-breakpoint
CREATE TRIGGER spread_owner AFTER UPDATE OF assigned_user_id ON customers FOR EACH ROW
WHEN (OLD.assigned_user_id IS DISTINCT FROM NEW.assigned_user_id) EXECUTE FUNCTION spread_owner();
