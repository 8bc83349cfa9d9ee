CREATE TABLE "enrolment_totals" (
	"institution_id" uuid PRIMARY KEY NOT NULL,
	"units" jsonb NOT NULL,
	"counted_at" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
CREATE TABLE "entry_totals" (
	"institution_id" uuid NOT NULL,
	"hour" timestamp (3) with time zone NOT NULL,
	"zone" text NOT NULL,
	"admitted" integer NOT NULL,
	"first_id" bigint NOT NULL,
	"last_id" bigint NOT NULL,
	CONSTRAINT "entry_totals_institution_id_hour_zone_pk" PRIMARY KEY("institution_id","hour","zone")
);
--> statement-breakpoint
CREATE TABLE "gate_activity" (
	"gate_id" uuid PRIMARY KEY NOT NULL,
	"last_scan_at" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
CREATE INDEX "audit_log_institution_id_action_id_index" ON "audit_log" USING btree ("institution_id","action","id");--> statement-breakpoint
CREATE INDEX "audit_log_institution_id_at_id_index" ON "audit_log" USING btree ("institution_id","at","id");