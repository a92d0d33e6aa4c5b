CREATE TABLE "unconfirmed_texts" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"link_id" uuid NOT NULL,
	"body" text NOT NULL,
	"received_at" timestamp(3) with time zone NOT NULL,
	"stored_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "unconfirmed_texts" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "follow_ups" (
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"assigned_user_id" uuid,
	"date" date,
	"note" text DEFAULT '' NOT NULL,
	"automatic" boolean DEFAULT false NOT NULL,
	"beside_ids" uuid[] DEFAULT '{}' NOT NULL,
	"quiet_dones" integer DEFAULT 0 NOT NULL,
	"heard_at" timestamp(3) with time zone,
	"set_at" timestamp(3) with time zone NOT NULL,
	"set_by_user_id" uuid,
	"mark_id" uuid,
	CONSTRAINT "follow_ups_customer_id_pk" PRIMARY KEY("customer_id")
);
--> statement-breakpoint
ALTER TABLE "follow_ups" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "import_columns" (
	"dealership_id" uuid NOT NULL,
	"kind" text NOT NULL,
	"choices" jsonb NOT NULL,
	CONSTRAINT "import_columns_dealership_id_kind_pk" PRIMARY KEY("dealership_id","kind")
);
--> statement-breakpoint
ALTER TABLE "import_columns" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "withdrawn_texts" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL
);
--> statement-breakpoint
ALTER TABLE "withdrawn_texts" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "inventory_files" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"vehicle_ids" uuid[] NOT NULL,
	"not_seen_since" uuid[] NOT NULL
);
--> statement-breakpoint
ALTER TABLE "inventory_files" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "lead_turns" (
	"dealership_id" uuid NOT NULL,
	"user_id" uuid PRIMARY KEY NOT NULL,
	"turn" integer NOT NULL
);
--> statement-breakpoint
ALTER TABLE "lead_turns" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "mailboxes" (
	"dealership_id" uuid NOT NULL,
	"name" text NOT NULL,
	"uid_validity" text DEFAULT '' NOT NULL,
	"last_uid" bigint DEFAULT 0 NOT NULL,
	"read_since" timestamp(3) with time zone,
	"caught_up_at" timestamp(3) with time zone,
	"checked_at" timestamp(3) with time zone NOT NULL,
	"problem" text,
	CONSTRAINT "mailboxes_dealership_id_name_pk" PRIMARY KEY("dealership_id","name")
);
--> statement-breakpoint
ALTER TABLE "mailboxes" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "taken_prospects" (
	"dealership_id" uuid NOT NULL,
	"fingerprint" text NOT NULL,
	"taken_at" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "taken_prospects_dealership_id_fingerprint_pk" PRIMARY KEY("dealership_id","fingerprint")
);
--> statement-breakpoint
ALTER TABLE "taken_prospects" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "unreadable_mails" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"fingerprint" text NOT NULL,
	"sender" text NOT NULL,
	"subject" text NOT NULL,
	"arrived_at" timestamp(3) with time zone NOT NULL,
	"reason" text NOT NULL,
	"dismissed" boolean DEFAULT false NOT NULL
);
--> statement-breakpoint
ALTER TABLE "unreadable_mails" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "nudge_starts" (
	"dealership_id" uuid NOT NULL,
	"started_at" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "nudge_starts_dealership_id_pk" PRIMARY KEY("dealership_id")
);
--> statement-breakpoint
ALTER TABLE "nudge_starts" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "nudges" (
	"dealership_id" uuid NOT NULL,
	"user_id" uuid NOT NULL,
	"wait_id" uuid NOT NULL,
	"sent_at" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "nudges_dealership_id_wait_id_user_id_pk" PRIMARY KEY("dealership_id","wait_id","user_id")
);
--> statement-breakpoint
ALTER TABLE "nudges" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
DROP INDEX "awaited_segments_by_carrier_id";--> statement-breakpoint
DROP INDEX "customers_by_owner_last";--> statement-breakpoint
DROP INDEX "customers_by_owner_phone";--> statement-breakpoint
DROP INDEX "customers_by_owner_initial";--> statement-breakpoint
DROP INDEX "customers_by_owner_ending";--> statement-breakpoint
ALTER TABLE "customers" ALTER COLUMN "phone" DROP NOT NULL;--> statement-breakpoint
ALTER TABLE "customers" ALTER COLUMN "email" SET DATA TYPE text collate "C";--> statement-breakpoint
ALTER TABLE "customers" ALTER COLUMN "reversed_phone" DROP NOT NULL;--> statement-breakpoint
ALTER TABLE "appointments" ADD COLUMN "booked_at" timestamp(3) with time zone;--> statement-breakpoint
ALTER TABLE "appointments" ADD COLUMN "followed_up" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "login_codes" ADD COLUMN "retry_key_hash" text;--> statement-breakpoint
ALTER TABLE "customers" ADD COLUMN "outlook_from_tier" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "awaited_segments" ADD COLUMN "lower_case_id" text GENERATED ALWAYS AS (lower(carrier_id)) STORED NOT NULL;--> statement-breakpoint
ALTER TABLE "conversations" ADD COLUMN "closed_at" timestamp(3) with time zone;--> statement-breakpoint
ALTER TABLE "conversations" ADD COLUMN "last_message_id" uuid;--> statement-breakpoint
ALTER TABLE "conversations" ADD COLUMN "has_failed_text" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "messages" ADD COLUMN "sent_at" timestamp(3) with time zone;--> statement-breakpoint
ALTER TABLE "messages" ADD COLUMN "flagged" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "messages" ADD COLUMN "retry_at" timestamp(3) with time zone;--> statement-breakpoint
ALTER TABLE "messages" ADD COLUMN "deferrals" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "opt_outs" ADD COLUMN "origin" text DEFAULT 'request' NOT NULL;--> statement-breakpoint
ALTER TABLE "inventory_vehicles" ADD COLUMN "left_feed" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "leads" ADD COLUMN "origin" text;--> statement-breakpoint
ALTER TABLE "leads" ADD COLUMN "added_at" timestamp(3) with time zone;--> statement-breakpoint
ALTER TABLE "leads" ADD COLUMN "added_by_user_id" uuid;--> statement-breakpoint
ALTER TABLE "users" ADD COLUMN "away" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "users" ADD COLUMN "nudges_off" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "dealerships" ADD COLUMN "closed_dates" jsonb DEFAULT '[]'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "work_marks" ADD COLUMN "outcome" text;--> statement-breakpoint
ALTER TABLE "work_marks" ADD COLUMN "superseded" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "work_marks" ADD COLUMN "appointment_ids" uuid[];--> statement-breakpoint
ALTER TABLE "work_marks" ADD COLUMN "undo" jsonb;--> statement-breakpoint
ALTER TABLE "unconfirmed_texts" ADD CONSTRAINT "unconfirmed_texts_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "unconfirmed_texts" ADD CONSTRAINT "unconfirmed_texts_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "follow_ups" ADD CONSTRAINT "follow_ups_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "follow_ups" ADD CONSTRAINT "follow_ups_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "follow_ups" ADD CONSTRAINT "follow_ups_set_by_user_id_users_id_fk" FOREIGN KEY ("set_by_user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "import_columns" ADD CONSTRAINT "import_columns_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "withdrawn_texts" ADD CONSTRAINT "withdrawn_texts_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "inventory_files" ADD CONSTRAINT "inventory_files_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "lead_turns" ADD CONSTRAINT "lead_turns_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "lead_turns" ADD CONSTRAINT "lead_turns_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "mailboxes" ADD CONSTRAINT "mailboxes_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "taken_prospects" ADD CONSTRAINT "taken_prospects_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "unreadable_mails" ADD CONSTRAINT "unreadable_mails_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "nudge_starts" ADD CONSTRAINT "nudge_starts_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "nudges" ADD CONSTRAINT "nudges_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "nudges" ADD CONSTRAINT "nudges_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "unconfirmed_texts_by_customer" ON "unconfirmed_texts" USING btree ("customer_id");--> statement-breakpoint
CREATE INDEX "follow_ups_by_date" ON "follow_ups" USING btree ("dealership_id","date") WHERE date is not null;--> statement-breakpoint
CREATE INDEX "follow_ups_by_owner" ON "follow_ups" USING btree ("assigned_user_id","date") WHERE date is not null;--> statement-breakpoint
CREATE INDEX "taken_prospects_by_time" ON "taken_prospects" USING btree ("dealership_id","taken_at");--> statement-breakpoint
CREATE UNIQUE INDEX "unreadable_mails_once" ON "unreadable_mails" USING btree ("dealership_id","fingerprint");--> statement-breakpoint
ALTER TABLE "leads" ADD CONSTRAINT "leads_added_by_user_id_users_id_fk" FOREIGN KEY ("added_by_user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "appointments_to_follow_up" ON "appointments" USING btree ("dealership_id","starts_at") WHERE booked_at < starts_at and not followed_up and status <> 'cancelled';--> statement-breakpoint
CREATE INDEX "customers_by_email" ON "customers" USING btree ("dealership_id","email","id");--> statement-breakpoint
CREATE INDEX "awaited_segments_by_lower_case_id" ON "awaited_segments" USING btree ("lower_case_id");--> statement-breakpoint
CREATE INDEX "messages_flagged" ON "messages" USING btree ("dealership_id","conversation_id") WHERE flagged;--> statement-breakpoint
CREATE INDEX "customers_by_owner_last" ON "customers" USING btree ("assigned_user_id","last_first_key","id") WHERE assigned_user_id is not null;--> statement-breakpoint
CREATE INDEX "customers_by_owner_phone" ON "customers" USING btree ("assigned_user_id","phone") WHERE assigned_user_id is not null;--> statement-breakpoint
CREATE INDEX "customers_by_owner_initial" ON "customers" USING btree ("assigned_user_id","initial_last_key","id") WHERE assigned_user_id is not null;--> statement-breakpoint
CREATE INDEX "customers_by_owner_ending" ON "customers" USING btree ("assigned_user_id","reversed_phone") WHERE assigned_user_id is not null;--> statement-breakpoint
CREATE POLICY "own_store" ON "unconfirmed_texts" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "follow_ups" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "import_columns" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "withdrawn_texts" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "inventory_files" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "lead_turns" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "mailboxes" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "taken_prospects" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "unreadable_mails" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "nudge_starts" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "nudges" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));