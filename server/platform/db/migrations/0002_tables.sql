ALTER TABLE "customers" ALTER COLUMN "phone" DROP NOT NULL;--> statement-breakpoint
ALTER TABLE "customers" ALTER COLUMN "email" SET DATA TYPE text collate "C";--> statement-breakpoint
ALTER TABLE "customers" ALTER COLUMN "reversed_phone" DROP NOT NULL;--> statement-breakpoint
ALTER TABLE "customers" ADD COLUMN "outlook_from_tier" boolean DEFAULT false NOT NULL;--> statement-breakpoint
CREATE INDEX "customers_by_email" ON "customers" USING btree ("dealership_id","email","id");