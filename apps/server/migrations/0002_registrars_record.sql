CREATE TABLE "roster_photos" (
	"institution_id" uuid NOT NULL,
	"email" text NOT NULL,
	"sealed" "bytea",
	CONSTRAINT "roster_photos_institution_id_email_pk" PRIMARY KEY("institution_id","email")
);
--> statement-breakpoint
ALTER TABLE "badges" ADD COLUMN "replaced" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "badges" ADD COLUMN "ended" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "badges" ADD COLUMN "reminded_on" date;--> statement-breakpoint
ALTER TABLE "erased_identities" ADD COLUMN "blocked_in" uuid[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "identities" ADD COLUMN "roster_differences" text[];--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "renewed_until" date;--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "number" text;--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "surname" text;--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "given_names" text;--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "id_hash" text;--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "unit" text;--> statement-breakpoint
ALTER TABLE "roster_entries" ADD COLUMN "groups" text[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "cases" ADD COLUMN "roster_differences" text[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
ALTER TABLE "roster_photos" ADD CONSTRAINT "roster_photos_line_fk" FOREIGN KEY ("institution_id","email") REFERENCES "public"."roster_entries"("institution_id","email") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "identities_mismatch_index" ON "identities" USING btree ("user_id") WHERE roster_differences is not null;--> statement-breakpoint
CREATE INDEX "roster_entries_number_index" ON "roster_entries" USING btree ("institution_id",upper(number));--> statement-breakpoint
CREATE INDEX "roster_entries_id_hash_index" ON "roster_entries" USING btree ("id_hash");--> statement-breakpoint
UPDATE "badges" SET "replaced" = true WHERE "revoked_at" IS NOT NULL AND "suspend_reason" = 'Replaced: this ID number was approved for another account.';--> statement-breakpoint
-- An earlier sanction names no institution, so it stays in force in all that exist today.
UPDATE "erased_identities" SET "blocked_in" = ARRAY(SELECT "id" FROM "institutions") WHERE "standing" = 'blocked';--> statement-breakpoint
ALTER TABLE "erased_identities" DROP COLUMN "standing";
