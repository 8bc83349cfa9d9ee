ALTER TABLE "audit_log" DROP CONSTRAINT "audit_log_reviewer_id_users_id_fk";
--> statement-breakpoint
ALTER TABLE "audit_log" RENAME COLUMN "reviewer_id" TO "actor_id";--> statement-breakpoint
ALTER INDEX "audit_log_reviewer_id_index" RENAME TO "audit_log_actor_id_index";--> statement-breakpoint
ALTER TABLE "audit_log" ALTER COLUMN "actor_id" DROP NOT NULL;--> statement-breakpoint
ALTER TABLE "audit_log" ADD COLUMN "actor_kind" text DEFAULT 'user' NOT NULL;--> statement-breakpoint
ALTER TABLE "audit_log" ADD COLUMN "reason" text;--> statement-breakpoint
ALTER TABLE "loose_files" ADD COLUMN "failed_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "audit_log" ADD CONSTRAINT "audit_log_actor_id_users_id_fk" FOREIGN KEY ("actor_id") REFERENCES "public"."users"("id") ON DELETE set null ON UPDATE no action;
