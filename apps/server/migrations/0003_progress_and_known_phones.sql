CREATE TABLE "deleted_sessions" (
	"token_hash" text PRIMARY KEY NOT NULL,
	"deleted_at" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
CREATE TABLE "known_phones" (
	"user_id" uuid PRIMARY KEY NOT NULL,
	"key_hash" text NOT NULL,
	"token_hash" text NOT NULL
);
--> statement-breakpoint
CREATE TABLE "card_refusals" (
	"user_id" uuid PRIMARY KEY NOT NULL,
	"front_id" uuid NOT NULL,
	"back_id" uuid NOT NULL,
	"cause" text NOT NULL,
	"card" jsonb
);
--> statement-breakpoint
CREATE TABLE "verification_starts" (
	"user_id" uuid PRIMARY KEY NOT NULL,
	"after_case_id" bigint,
	"started_at" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "purpose" text DEFAULT 'sign_in' NOT NULL;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "user_id" uuid;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "allowance" text DEFAULT 'anyone' NOT NULL;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "network_counters" text[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "request_hash" text;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "used_by_hash" text;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "used_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "email_codes" ADD COLUMN "made_account" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "sign_in_locks" ADD COLUMN "phone_failures" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "sign_in_locks" ADD COLUMN "phone_locked_until" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "sign_in_locks" ADD COLUMN "last_wrong_hash" text;--> statement-breakpoint
ALTER TABLE "documents" ADD COLUMN "from_selfie" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "outbox" ADD COLUMN "address" text;--> statement-breakpoint
ALTER TABLE "card_readings" ADD COLUMN "names" jsonb;--> statement-breakpoint
ALTER TABLE "known_phones" ADD CONSTRAINT "known_phones_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "card_refusals" ADD CONSTRAINT "card_refusals_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "card_refusals" ADD CONSTRAINT "card_refusals_front_id_documents_id_fk" FOREIGN KEY ("front_id") REFERENCES "public"."documents"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "card_refusals" ADD CONSTRAINT "card_refusals_back_id_documents_id_fk" FOREIGN KEY ("back_id") REFERENCES "public"."documents"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "verification_starts" ADD CONSTRAINT "verification_starts_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "known_phones_key_hash_index" ON "known_phones" USING btree ("key_hash");--> statement-breakpoint
CREATE INDEX "card_refusals_front_id_index" ON "card_refusals" USING btree ("front_id");--> statement-breakpoint
CREATE INDEX "card_refusals_back_id_index" ON "card_refusals" USING btree ("back_id");--> statement-breakpoint
ALTER TABLE "email_codes" ADD CONSTRAINT "email_codes_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "email_codes_user_id_index" ON "email_codes" USING btree ("user_id");--> statement-breakpoint
-- The app gives every upload an id, so a portrait with none was cut from the selfie.
UPDATE "documents" SET "from_selfie" = true WHERE "kind" = 'portrait' AND "upload_id" IS NULL;
