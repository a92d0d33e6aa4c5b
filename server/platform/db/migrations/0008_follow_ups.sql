-- A follow-up carries a copy of its customer's owner, as appointments do.
CREATE TRIGGER copy_owner BEFORE INSERT OR UPDATE OF customer_id ON follow_ups FOR EACH ROW EXECUTE FUNCTION copy_owner();
--> statement-breakpoint

-- An appointment that moves, is restored or is marked no-show after Done needs following up again.
CREATE FUNCTION follow_up_again() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
  NEW.followed_up := false;
  RETURN NEW;
END $$;
--> statement-breakpoint
CREATE TRIGGER follow_up_again BEFORE UPDATE OF starts_at, status, customer_id ON appointments FOR EACH ROW
WHEN (OLD.starts_at <> NEW.starts_at OR OLD.customer_id <> NEW.customer_id
  OR (OLD.status <> NEW.status AND (NEW.status = 'no_show' OR OLD.status = 'cancelled')))
EXECUTE FUNCTION follow_up_again();
