CREATE TABLE "appointments" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"assigned_user_id" uuid,
	"starts_at" timestamp(3) with time zone NOT NULL,
	"status" text DEFAULT 'scheduled' NOT NULL,
	"vehicle_of_interest" text DEFAULT '' NOT NULL,
	"notes" text DEFAULT '' NOT NULL
);
--> statement-breakpoint
ALTER TABLE "appointments" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "assistant_turns" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"user_id" uuid NOT NULL,
	"question" text NOT NULL,
	"answer_text" text NOT NULL,
	"cards" json NOT NULL,
	"draft_body" text,
	"created_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "assistant_turns" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "known_devices" (
	"key_hash" text PRIMARY KEY NOT NULL,
	"email" text NOT NULL
);
--> statement-breakpoint
ALTER TABLE "known_devices" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "login_codes" (
	"email" text NOT NULL,
	"device" text NOT NULL,
	"code_hash" text,
	"expires_at" timestamp(3) with time zone NOT NULL,
	"attempts" integer DEFAULT 0 NOT NULL,
	"used" boolean DEFAULT false NOT NULL,
	"issued_at" jsonb DEFAULT '[]'::jsonb NOT NULL,
	"missed_at" jsonb DEFAULT '[]'::jsonb NOT NULL,
	CONSTRAINT "login_codes_email_device_pk" PRIMARY KEY("email","device")
);
--> statement-breakpoint
ALTER TABLE "login_codes" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "sessions" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"user_id" uuid NOT NULL,
	"token_hash" text NOT NULL,
	"last_used_at" timestamp(3) with time zone NOT NULL,
	"ended" boolean DEFAULT false NOT NULL,
	CONSTRAINT "sessions_token_hash_unique" UNIQUE("token_hash")
);
--> statement-breakpoint
ALTER TABLE "sessions" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "socket_tokens" (
	"token_hash" text PRIMARY KEY NOT NULL,
	"dealership_id" uuid NOT NULL,
	"session_id" uuid NOT NULL,
	"expires_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "socket_tokens" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "customers" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"assigned_user_id" uuid,
	"first_name" text NOT NULL,
	"last_name" text NOT NULL,
	"first_last_key" text collate "C" NOT NULL,
	"last_first_key" text collate "C" NOT NULL,
	"phone" text collate "C" NOT NULL,
	"phone_changed_at" timestamp(3) with time zone,
	"email" text,
	"credit_tier" text DEFAULT 'Unknown' NOT NULL,
	"approval_outlook" text DEFAULT 'unknown' NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL,
	"initial_last_key" text collate "C" GENERATED ALWAYS AS (left(first_last_key, 1) || last_first_key) STORED NOT NULL,
	"reversed_phone" text collate "C" GENERATED ALWAYS AS (reverse(phone)) STORED NOT NULL
);
--> statement-breakpoint
ALTER TABLE "customers" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "notes" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"author_user_id" uuid,
	"body" text NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "notes" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "trade_vehicles" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"year" integer,
	"make" text DEFAULT '' NOT NULL,
	"model" text DEFAULT '' NOT NULL,
	"mileage" integer,
	"valuation_cents" integer,
	"valuation_at" timestamp(3) with time zone,
	"valuation_source" text,
	"payoff_cents" integer
);
--> statement-breakpoint
ALTER TABLE "trade_vehicles" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "imported_customers" (
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"phone" text NOT NULL,
	"memory" jsonb NOT NULL
);
--> statement-breakpoint
ALTER TABLE "imported_customers" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "awaited_segments" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"message_id" uuid NOT NULL,
	"carrier_id" text NOT NULL,
	"phone" text NOT NULL,
	"sent_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "awaited_segments" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "conversations" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"assigned_user_id" uuid,
	"closed" boolean DEFAULT false NOT NULL,
	"settled_up_to" integer DEFAULT 0 NOT NULL,
	"last_position" integer DEFAULT 0 NOT NULL,
	"cancelled_count" integer DEFAULT 0 NOT NULL,
	"last_direction" text NOT NULL,
	"last_message_at" timestamp(3) with time zone NOT NULL,
	"waiting_since" timestamp(3) with time zone,
	"preview" text DEFAULT '' NOT NULL,
	"reply_status" text
);
--> statement-breakpoint
ALTER TABLE "conversations" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "inbound_parts" (
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"reference" integer NOT NULL,
	"total" integer NOT NULL,
	"index" integer NOT NULL,
	"body_json" text NOT NULL,
	"shown" boolean DEFAULT false NOT NULL,
	"received_at" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "inbound_parts_customer_id_reference_total_index_pk" PRIMARY KEY("customer_id","reference","total","index")
);
--> statement-breakpoint
ALTER TABLE "inbound_parts" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "messages" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"conversation_id" uuid NOT NULL,
	"position" integer NOT NULL,
	"direction" text NOT NULL,
	"body" text NOT NULL,
	"author_user_id" uuid,
	"status" text NOT NULL,
	"release_at" timestamp(3) with time zone,
	"created_at" timestamp(3) with time zone NOT NULL,
	"error" text,
	"revision" integer DEFAULT 1 NOT NULL,
	"answers_up_to" integer DEFAULT 0 NOT NULL,
	"attempt_id" uuid,
	"claimed_until" timestamp(3) with time zone
);
--> statement-breakpoint
ALTER TABLE "messages" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "opt_outs" (
	"dealership_id" uuid NOT NULL,
	"phone" text collate "C" NOT NULL,
	"pending" boolean DEFAULT false NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "opt_outs_dealership_id_phone_pk" PRIMARY KEY("dealership_id","phone")
);
--> statement-breakpoint
ALTER TABLE "opt_outs" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "receipts" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"carrier_id" text NOT NULL,
	"respelled_ids" text[] NOT NULL,
	"phone" text,
	"error" text,
	"received_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "receipts" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "inventory_vehicles" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"stock_no" text DEFAULT '' NOT NULL,
	"vin" text DEFAULT '' NOT NULL,
	"year" integer,
	"make" text DEFAULT '' NOT NULL,
	"model" text DEFAULT '' NOT NULL,
	"trim" text DEFAULT '' NOT NULL,
	"mileage" integer,
	"price_cents" integer,
	"status" text DEFAULT 'available' NOT NULL
);
--> statement-breakpoint
ALTER TABLE "inventory_vehicles" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "leads" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"assigned_user_id" uuid,
	"source" text NOT NULL,
	"received_at" timestamp(3) with time zone NOT NULL,
	"status" text DEFAULT 'new' NOT NULL,
	"vehicle_of_interest" text DEFAULT '' NOT NULL,
	"notes" text DEFAULT '' NOT NULL
);
--> statement-breakpoint
ALTER TABLE "leads" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "snippets" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"owner_user_id" uuid,
	"title" text NOT NULL,
	"body" text NOT NULL,
	"updated_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "snippets" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "users" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"email" text NOT NULL,
	"name" text NOT NULL,
	"role" text NOT NULL,
	"active" boolean DEFAULT true NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "users_email_unique" UNIQUE("email")
);
--> statement-breakpoint
ALTER TABLE "users" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "dealerships" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"name" text NOT NULL,
	"timezone" text NOT NULL,
	"hours" jsonb NOT NULL,
	"assistant_enabled" boolean DEFAULT false NOT NULL,
	"sms_number" text NOT NULL,
	CONSTRAINT "dealerships_sms_number_unique" UNIQUE("sms_number")
);
--> statement-breakpoint
ALTER TABLE "dealerships" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "book_values" (
	"dealership_id" uuid NOT NULL,
	"year" integer NOT NULL,
	"make_key" text NOT NULL,
	"model_key" text NOT NULL,
	"value_cents" integer NOT NULL,
	"at_mileage" integer,
	"cents_per_mile" double precision,
	"as_of" timestamp(3) with time zone NOT NULL,
	CONSTRAINT "book_values_dealership_id_year_make_key_model_key_pk" PRIMARY KEY("dealership_id","year","make_key","model_key")
);
--> statement-breakpoint
ALTER TABLE "book_values" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
CREATE TABLE "work_marks" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"dealership_id" uuid NOT NULL,
	"customer_id" uuid NOT NULL,
	"assigned_user_id" uuid,
	"user_id" uuid NOT NULL,
	"date" date NOT NULL,
	"round" integer NOT NULL,
	"lead_ids" uuid[] NOT NULL,
	"created_at" timestamp(3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "work_marks" ENABLE ROW LEVEL SECURITY;--> statement-breakpoint
ALTER TABLE "appointments" ADD CONSTRAINT "appointments_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "appointments" ADD CONSTRAINT "appointments_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "assistant_turns" ADD CONSTRAINT "assistant_turns_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "assistant_turns" ADD CONSTRAINT "assistant_turns_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "sessions" ADD CONSTRAINT "sessions_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "sessions" ADD CONSTRAINT "sessions_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "socket_tokens" ADD CONSTRAINT "socket_tokens_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "socket_tokens" ADD CONSTRAINT "socket_tokens_session_id_sessions_id_fk" FOREIGN KEY ("session_id") REFERENCES "public"."sessions"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "customers" ADD CONSTRAINT "customers_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "customers" ADD CONSTRAINT "customers_assigned_user_id_users_id_fk" FOREIGN KEY ("assigned_user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "notes" ADD CONSTRAINT "notes_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "notes" ADD CONSTRAINT "notes_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "notes" ADD CONSTRAINT "notes_author_user_id_users_id_fk" FOREIGN KEY ("author_user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "trade_vehicles" ADD CONSTRAINT "trade_vehicles_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "trade_vehicles" ADD CONSTRAINT "trade_vehicles_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "imported_customers" ADD CONSTRAINT "imported_customers_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "imported_customers" ADD CONSTRAINT "imported_customers_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "awaited_segments" ADD CONSTRAINT "awaited_segments_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "awaited_segments" ADD CONSTRAINT "awaited_segments_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "awaited_segments" ADD CONSTRAINT "awaited_segments_message_id_messages_id_fk" FOREIGN KEY ("message_id") REFERENCES "public"."messages"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "conversations" ADD CONSTRAINT "conversations_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "conversations" ADD CONSTRAINT "conversations_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "inbound_parts" ADD CONSTRAINT "inbound_parts_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "inbound_parts" ADD CONSTRAINT "inbound_parts_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "messages" ADD CONSTRAINT "messages_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "messages" ADD CONSTRAINT "messages_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "messages" ADD CONSTRAINT "messages_conversation_id_conversations_id_fk" FOREIGN KEY ("conversation_id") REFERENCES "public"."conversations"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "messages" ADD CONSTRAINT "messages_author_user_id_users_id_fk" FOREIGN KEY ("author_user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "opt_outs" ADD CONSTRAINT "opt_outs_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "inventory_vehicles" ADD CONSTRAINT "inventory_vehicles_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "leads" ADD CONSTRAINT "leads_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "leads" ADD CONSTRAINT "leads_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "snippets" ADD CONSTRAINT "snippets_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "snippets" ADD CONSTRAINT "snippets_owner_user_id_users_id_fk" FOREIGN KEY ("owner_user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "users" ADD CONSTRAINT "users_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "book_values" ADD CONSTRAINT "book_values_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "work_marks" ADD CONSTRAINT "work_marks_dealership_id_dealerships_id_fk" FOREIGN KEY ("dealership_id") REFERENCES "public"."dealerships"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "work_marks" ADD CONSTRAINT "work_marks_customer_id_customers_id_fk" FOREIGN KEY ("customer_id") REFERENCES "public"."customers"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "work_marks" ADD CONSTRAINT "work_marks_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "appointments_by_time" ON "appointments" USING btree ("dealership_id","starts_at");--> statement-breakpoint
CREATE INDEX "appointments_by_owner" ON "appointments" USING btree ("assigned_user_id","starts_at");--> statement-breakpoint
CREATE INDEX "appointments_by_customer" ON "appointments" USING btree ("customer_id","starts_at");--> statement-breakpoint
CREATE INDEX "assistant_turns_by_user" ON "assistant_turns" USING btree ("user_id","created_at");--> statement-breakpoint
CREATE INDEX "sessions_by_user" ON "sessions" USING btree ("user_id");--> statement-breakpoint
CREATE UNIQUE INDEX "customers_by_phone" ON "customers" USING btree ("dealership_id","phone");--> statement-breakpoint
CREATE INDEX "customers_by_first" ON "customers" USING btree ("dealership_id","first_last_key","id");--> statement-breakpoint
CREATE INDEX "customers_by_last" ON "customers" USING btree ("dealership_id","last_first_key","id");--> statement-breakpoint
CREATE INDEX "customers_by_initial" ON "customers" USING btree ("dealership_id","initial_last_key","id");--> statement-breakpoint
CREATE INDEX "customers_by_ending" ON "customers" USING btree ("dealership_id","reversed_phone","id");--> statement-breakpoint
CREATE INDEX "customers_by_owner" ON "customers" USING btree ("assigned_user_id","first_last_key","id");--> statement-breakpoint
CREATE INDEX "customers_by_owner_last" ON "customers" USING btree ("assigned_user_id","last_first_key","id");--> statement-breakpoint
CREATE INDEX "customers_by_owner_phone" ON "customers" USING btree ("assigned_user_id","phone");--> statement-breakpoint
CREATE INDEX "customers_by_owner_initial" ON "customers" USING btree ("assigned_user_id","initial_last_key","id");--> statement-breakpoint
CREATE INDEX "customers_by_owner_ending" ON "customers" USING btree ("assigned_user_id","reversed_phone");--> statement-breakpoint
CREATE INDEX "notes_by_customer" ON "notes" USING btree ("customer_id","created_at");--> statement-breakpoint
CREATE UNIQUE INDEX "trade_vehicles_by_customer" ON "trade_vehicles" USING btree ("customer_id");--> statement-breakpoint
CREATE UNIQUE INDEX "imported_customers_by_phone" ON "imported_customers" USING btree ("dealership_id","phone");--> statement-breakpoint
CREATE UNIQUE INDEX "imported_customers_by_customer" ON "imported_customers" USING btree ("customer_id");--> statement-breakpoint
CREATE INDEX "awaited_segments_by_carrier_id" ON "awaited_segments" USING btree ("carrier_id");--> statement-breakpoint
CREATE INDEX "awaited_segments_by_message" ON "awaited_segments" USING btree ("message_id");--> statement-breakpoint
CREATE INDEX "awaited_segments_by_time" ON "awaited_segments" USING btree ("sent_at");--> statement-breakpoint
CREATE UNIQUE INDEX "conversations_by_customer" ON "conversations" USING btree ("customer_id");--> statement-breakpoint
CREATE INDEX "conversations_open" ON "conversations" USING btree ("dealership_id","last_direction","last_message_at") WHERE not closed;--> statement-breakpoint
CREATE UNIQUE INDEX "messages_in_thread" ON "messages" USING btree ("conversation_id","position");--> statement-breakpoint
CREATE INDEX "messages_answering" ON "messages" USING btree ("conversation_id","answers_up_to") WHERE status in ('held', 'queued', 'sent', 'delivered');--> statement-breakpoint
CREATE INDEX "messages_unsent" ON "messages" USING btree ("customer_id","position") WHERE status in ('held', 'queued');--> statement-breakpoint
CREATE INDEX "messages_held" ON "messages" USING btree ("release_at") WHERE status = 'held';--> statement-breakpoint
CREATE INDEX "messages_queued" ON "messages" USING btree ("created_at") WHERE status = 'queued';--> statement-breakpoint
CREATE INDEX "messages_claimed" ON "messages" USING btree ("customer_id") WHERE claimed_until is not null;--> statement-breakpoint
CREATE INDEX "inventory_vehicles_by_vin" ON "inventory_vehicles" USING btree ("dealership_id","vin");--> statement-breakpoint
CREATE INDEX "inventory_vehicles_by_stock" ON "inventory_vehicles" USING btree ("dealership_id","stock_no");--> statement-breakpoint
CREATE INDEX "inventory_vehicles_in_stock" ON "inventory_vehicles" USING btree ("dealership_id") WHERE status <> 'sold';--> statement-breakpoint
CREATE INDEX "leads_by_time" ON "leads" USING btree ("dealership_id","received_at");--> statement-breakpoint
CREATE INDEX "leads_still_new" ON "leads" USING btree ("dealership_id","assigned_user_id") WHERE status = 'new';--> statement-breakpoint
CREATE INDEX "leads_by_owner" ON "leads" USING btree ("assigned_user_id","received_at");--> statement-breakpoint
CREATE INDEX "leads_by_customer" ON "leads" USING btree ("customer_id","received_at");--> statement-breakpoint
CREATE INDEX "snippets_by_store" ON "snippets" USING btree ("dealership_id");--> statement-breakpoint
CREATE INDEX "users_by_store" ON "users" USING btree ("dealership_id");--> statement-breakpoint
CREATE INDEX "work_marks_by_date" ON "work_marks" USING btree ("dealership_id","date");--> statement-breakpoint
CREATE UNIQUE INDEX "work_marks_by_customer" ON "work_marks" USING btree ("customer_id","date","round");--> statement-breakpoint
CREATE POLICY "own_store" ON "appointments" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "assistant_turns" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "server_only" ON "known_devices" AS PERMISSIVE FOR ALL TO public USING ((select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "server_only" ON "login_codes" AS PERMISSIVE FOR ALL TO public USING ((select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "sessions" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "socket_tokens" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "customers" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "notes" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "trade_vehicles" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "imported_customers" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "awaited_segments" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "conversations" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "inbound_parts" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "messages" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "opt_outs" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "server_only" ON "receipts" AS PERMISSIVE FOR ALL TO public USING ((select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "inventory_vehicles" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "leads" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "snippets" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "users" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "dealerships" AS PERMISSIVE FOR ALL TO public USING (id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "book_values" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));--> statement-breakpoint
CREATE POLICY "own_store" ON "work_marks" AS PERMISSIVE FOR ALL TO public USING (dealership_id = (select nullif(current_setting('app.store', true), '')::uuid) or (select current_setting('app.all_stores', true) = 'true'));