ALTER TABLE "users" ADD COLUMN "address_changes" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "users" ADD COLUMN "withdrawals" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "erased_identities" ADD COLUMN "ended_in" uuid[] DEFAULT '{}' NOT NULL;--> statement-breakpoint
-- A third argument names a count, which follows the id.
CREATE OR REPLACE FUNCTION "note_ending"() RETURNS trigger LANGUAGE plpgsql AS $$
DECLARE
	ended jsonb := to_jsonb(coalesce(NEW, OLD));
BEGIN
	INSERT INTO "endings" ("at", "kind", "subject") VALUES (clock_timestamp(), TG_ARGV[0], concat_ws(' ', ended ->> TG_ARGV[1], ended ->> TG_ARGV[2]));
	RETURN NULL;
END $$;--> statement-breakpoint
DROP TRIGGER "consent_withdrawn" ON "consents";--> statement-breakpoint
CREATE TRIGGER "consent_withdrawn" AFTER UPDATE OF "withdrawals" ON "users" FOR EACH ROW EXECUTE FUNCTION "note_ending"('consent_withdrawn', 'id', 'withdrawals');--> statement-breakpoint
CREATE TRIGGER "address_changed" AFTER UPDATE OF "address_changes" ON "users" FOR EACH ROW EXECUTE FUNCTION "note_ending"('address_changed', 'id', 'address_changes');
