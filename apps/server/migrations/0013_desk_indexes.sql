DROP INDEX "audit_log_actor_id_index";--> statement-breakpoint
ALTER TABLE "cases" ADD COLUMN "unit" text;--> statement-breakpoint
CREATE INDEX "users_appointed_index" ON "users" USING btree ("institution_id") WHERE role in ('operator', 'reviewer', 'admin');--> statement-breakpoint
CREATE INDEX "identities_reviewer_id_index" ON "identities" USING btree ("reviewer_id") WHERE reviewer_id is not null;--> statement-breakpoint
CREATE INDEX "cases_unit_queue_index" ON "cases" USING btree ("institution_id","unit","id") WHERE state = 'manual_review';--> statement-breakpoint
CREATE INDEX "audit_log_actor_id_index" ON "audit_log" USING btree ("actor_id") WHERE actor_id is not null;