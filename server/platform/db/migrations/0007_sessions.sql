-- A session's user gains away and nudgesOff, and its store closedDates.
CREATE OR REPLACE FUNCTION open_session(hash text, at timestamptz, used_since timestamptz)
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
        'role', u.role, 'active', u.active, 'away', u.away, 'nudgesOff', u.nudges_off,
        'createdAt', iso(u.created_at)),
      'store', json_build_object(
        'id', d.id, 'name', d.name, 'timezone', d.timezone, 'hours', d.hours,
        'closedDates', d.closed_dates, 'assistantEnabled', d.assistant_enabled, 'smsNumber', d.sms_number)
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

-- Sign-in limits belong to no store, so an administrator's connection cannot
-- see them. This widens it for the one statement that lifts an email's limits.
CREATE FUNCTION unlock_email(address text) RETURNS boolean LANGUAGE plpgsql AS $$
DECLARE
  scope text := current_setting('app.all_stores', true);
  lifted boolean;
BEGIN
  PERFORM set_config('app.all_stores', 'true', true);
  DELETE FROM login_codes WHERE email = address;
  lifted := FOUND;
  PERFORM set_config('app.all_stores', scope, true);
  RETURN lifted;
END $$;
