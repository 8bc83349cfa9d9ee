CREATE TABLE "endings" (
	"id" bigint PRIMARY KEY GENERATED ALWAYS AS IDENTITY (sequence name "endings_id_seq" INCREMENT BY 1 MINVALUE 1 MAXVALUE 9223372036854775807 START WITH 1 CACHE 1),
	"at" timestamp (3) with time zone NOT NULL,
	"kind" text NOT NULL,
	"subject" text NOT NULL
);
--> statement-breakpoint
ALTER TABLE "keys" ADD COLUMN "generation" integer DEFAULT 1 NOT NULL;--> statement-breakpoint
ALTER TABLE "keys" ADD COLUMN "used_from" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "keys" ADD COLUMN "accepted_until" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "keys" DROP CONSTRAINT "keys_pkey";--> statement-breakpoint
ALTER TABLE "keys" ADD CONSTRAINT "keys_purpose_generation_pk" PRIMARY KEY("purpose","generation");--> statement-breakpoint
-- Notes an ending of the kind in the first argument, about the id in the column that the second argument names.
CREATE FUNCTION "note_ending"() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
	INSERT INTO "endings" ("at", "kind", "subject") VALUES (clock_timestamp(), TG_ARGV[0], to_jsonb(coalesce(NEW, OLD)) ->> TG_ARGV[1]);
	RETURN NULL;
END $$;--> statement-breakpoint
-- A portrait that a newer one replaced is no ending: after a restore it is better than none.
CREATE FUNCTION "note_deleted_document"() RETURNS trigger LANGUAGE plpgsql AS $$
BEGIN
	IF OLD."portrait_state" IS DISTINCT FROM 'accepted' OR NOT EXISTS (SELECT FROM "documents" WHERE "user_id" = OLD."user_id" AND "portrait_state" = 'accepted') THEN
		INSERT INTO "endings" ("at", "kind", "subject") VALUES (clock_timestamp(), 'document_deleted', OLD."id");
	END IF;
	RETURN NULL;
END $$;--> statement-breakpoint
CREATE TRIGGER "document_deleted" AFTER DELETE ON "documents" FOR EACH ROW WHEN (OLD."kind" IN ('portrait', 'diploma_page')) EXECUTE FUNCTION "note_deleted_document"();--> statement-breakpoint
CREATE TRIGGER "account_deleted" AFTER DELETE ON "users" FOR EACH ROW EXECUTE FUNCTION "note_ending"('account_deleted', 'id');--> statement-breakpoint
CREATE TRIGGER "account_disabled" AFTER UPDATE OF "disabled_at" ON "users" FOR EACH ROW WHEN (OLD."disabled_at" IS NULL AND NEW."disabled_at" IS NOT NULL) EXECUTE FUNCTION "note_ending"('account_disabled', 'id');--> statement-breakpoint
CREATE TRIGGER "account_enabled" AFTER UPDATE OF "disabled_at" ON "users" FOR EACH ROW WHEN (OLD."disabled_at" IS NOT NULL AND NEW."disabled_at" IS NULL) EXECUTE FUNCTION "note_ending"('account_enabled', 'id');--> statement-breakpoint
CREATE TRIGGER "badge_suspended" AFTER UPDATE OF "suspended_at" ON "badges" FOR EACH ROW WHEN (OLD."suspended_at" IS NULL AND NEW."suspended_at" IS NOT NULL) EXECUTE FUNCTION "note_ending"('badge_suspended', 'user_id');--> statement-breakpoint
CREATE TRIGGER "badge_reinstated" AFTER UPDATE OF "suspended_at" ON "badges" FOR EACH ROW WHEN (OLD."suspended_at" IS NOT NULL AND NEW."suspended_at" IS NULL) EXECUTE FUNCTION "note_ending"('badge_reinstated', 'user_id');--> statement-breakpoint
CREATE TRIGGER "badge_revoked" AFTER UPDATE OF "revoked_at" ON "badges" FOR EACH ROW WHEN (OLD."revoked_at" IS NULL AND NEW."revoked_at" IS NOT NULL AND NOT NEW."replaced") EXECUTE FUNCTION "note_ending"('badge_revoked', 'user_id');--> statement-breakpoint
CREATE TRIGGER "badge_replaced" AFTER UPDATE OF "revoked_at" ON "badges" FOR EACH ROW WHEN (OLD."revoked_at" IS NULL AND NEW."revoked_at" IS NOT NULL AND NEW."replaced") EXECUTE FUNCTION "note_ending"('badge_replaced', 'user_id');--> statement-breakpoint
CREATE TRIGGER "consent_withdrawn" AFTER UPDATE OF "withdrawn_at" ON "consents" FOR EACH ROW WHEN (OLD."withdrawn_at" IS NULL AND NEW."withdrawn_at" IS NOT NULL) EXECUTE FUNCTION "note_ending"('consent_withdrawn', 'id');--> statement-breakpoint
CREATE TRIGGER "gate_revoked" AFTER UPDATE OF "revoked_at" ON "gates" FOR EACH ROW WHEN (OLD."revoked_at" IS NULL AND NEW."revoked_at" IS NOT NULL) EXECUTE FUNCTION "note_ending"('gate_revoked', 'id');--> statement-breakpoint
CREATE TRIGGER "session_ended" AFTER DELETE ON "sessions" FOR EACH ROW EXECUTE FUNCTION "note_ending"('session_ended', 'token_hash');--> statement-breakpoint
CREATE TRIGGER "keys_replaced" AFTER INSERT ON "keys" FOR EACH ROW WHEN (NEW."purpose" = 'pictures' AND NEW."generation" > 1) EXECUTE FUNCTION "note_ending"('keys_replaced', 'generation');
