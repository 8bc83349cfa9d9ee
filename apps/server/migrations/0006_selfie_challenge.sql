CREATE TABLE "challenge_starts" (
	"challenge_id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"user_id" uuid,
	"id_hash" text,
	"form" text NOT NULL,
	"started_at" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
CREATE TABLE "selfie_frames" (
	"document_id" uuid PRIMARY KEY NOT NULL,
	"prompt" text NOT NULL,
	"result" text NOT NULL,
	"late" boolean DEFAULT false NOT NULL,
	"asked_at" timestamp (3) with time zone,
	"received_at" timestamp (3) with time zone NOT NULL,
	"measurements" jsonb,
	"findings" text[] DEFAULT '{}' NOT NULL
);
--> statement-breakpoint
ALTER TABLE "cases" ADD COLUMN "checks_version" text;--> statement-breakpoint
ALTER TABLE "challenges" ADD COLUMN "steps" jsonb DEFAULT '[]'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "challenges" ADD COLUMN "asked_at" timestamp (3) with time zone DEFAULT now() NOT NULL;--> statement-breakpoint
ALTER TABLE "challenge_starts" ADD CONSTRAINT "challenge_starts_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE set null ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "selfie_frames" ADD CONSTRAINT "selfie_frames_document_id_documents_id_fk" FOREIGN KEY ("document_id") REFERENCES "public"."documents"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "challenge_starts_user_id_index" ON "challenge_starts" USING btree ("user_id");--> statement-breakpoint
CREATE INDEX "challenge_starts_id_hash_index" ON "challenge_starts" USING btree ("id_hash");--> statement-breakpoint
-- A challenge keeps its answers: a step for each prompt that is over, whether its frame was accepted or missed.
UPDATE "challenges" SET "steps" = coalesce((
	SELECT jsonb_agg(
		CASE WHEN "frames" ? prompt
			THEN jsonb_build_object('prompt', prompt, 'result', 'done', 'documentId', "frames" -> prompt)
			ELSE jsonb_build_object('prompt', prompt, 'result', 'unclear', 'missed', true)
		END ORDER BY prompt <> 'look_straight', (SELECT "position" FROM "documents" WHERE "documents"."id" = ("frames" ->> asked.prompt)::uuid))
	FROM unnest(ARRAY['look_straight', 'turn_left', 'turn_right', 'blink']) asked (prompt)
	WHERE prompt <> ALL ("prompts")), '[]');--> statement-breakpoint
INSERT INTO "selfie_frames" ("document_id", "prompt", "result", "received_at")
	SELECT "id", "prompt", 'done', "uploaded_at" FROM "documents" WHERE "prompt" IS NOT NULL;--> statement-breakpoint
ALTER TABLE "challenges" DROP COLUMN "misses";--> statement-breakpoint
ALTER TABLE "challenges" DROP COLUMN "frames";