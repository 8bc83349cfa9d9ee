CREATE TABLE "lookups" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"user_id" uuid NOT NULL,
	"operator_id" uuid NOT NULL,
	"zone" text,
	"created_at" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
CREATE TABLE "scan_reports" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"event_id" bigint NOT NULL,
	"user_id" uuid NOT NULL,
	"operator_id" uuid NOT NULL,
	"place" text,
	"scanned_at" timestamp (3) with time zone NOT NULL,
	"closed_at" timestamp (3) with time zone,
	CONSTRAINT "scan_reports_eventId_unique" UNIQUE("event_id")
);
--> statement-breakpoint
CREATE TABLE "zones" (
	"institution_id" uuid NOT NULL,
	"key" text NOT NULL,
	"name" text NOT NULL,
	"allow" text[] DEFAULT '{}' NOT NULL,
	"per_day" integer,
	CONSTRAINT "zones_institution_id_key_pk" PRIMARY KEY("institution_id","key")
);
--> statement-breakpoint
DROP TABLE "admissions" CASCADE;--> statement-breakpoint
ALTER TABLE "scan_events" ADD COLUMN "institution_id" uuid;--> statement-breakpoint
ALTER TABLE "scan_events" ADD COLUMN "zone" text;--> statement-breakpoint
ALTER TABLE "scan_events" ADD COLUMN "denied" text;--> statement-breakpoint
ALTER TABLE "scan_events" ADD COLUMN "manual" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "scan_events" ADD COLUMN "scan_id" uuid;--> statement-breakpoint
ALTER TABLE "scan_events" ADD COLUMN "shown" text;--> statement-breakpoint
ALTER TABLE "lookups" ADD CONSTRAINT "lookups_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "scan_reports" ADD CONSTRAINT "scan_reports_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "scan_reports" ADD CONSTRAINT "scan_reports_operator_id_users_id_fk" FOREIGN KEY ("operator_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "zones" ADD CONSTRAINT "zones_institution_id_institutions_id_fk" FOREIGN KEY ("institution_id") REFERENCES "public"."institutions"("id") ON DELETE no action ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "lookups_user_id_index" ON "lookups" USING btree ("user_id");--> statement-breakpoint
CREATE INDEX "scan_reports_user_id_index" ON "scan_reports" USING btree ("user_id");--> statement-breakpoint
-- Each zone that a gate names becomes an open zone.
INSERT INTO "zones" ("institution_id", "key", "name") SELECT DISTINCT "institution_id", "zone", "zone" FROM "gates" WHERE "zone" <> '';--> statement-breakpoint
-- Re-entry is now read from the scans, so those of the last hour need their zone.
UPDATE "scan_events" SET "zone" = "gates"."zone" FROM "gates"
WHERE "gates"."id" = "gate_id" AND "gates"."zone" <> '' AND "scanned_at" > now() - interval '1 hour'
	AND "scan_events"."id" > (SELECT max("id") - 100000 FROM "scan_events");--> statement-breakpoint
-- The second statement sees all that was committed while the first one waited. The locks are taken in order, so that two callers never wait for each other.
CREATE FUNCTION "lock_scanned_badges"("badge_ids" text[], "entries" int[], "since" timestamptz) RETURNS boolean LANGUAGE plpgsql AS $$
BEGIN
	PERFORM pg_advisory_xact_lock(key) FROM (SELECT hashtextextended(id, 0) AS key FROM unnest(badge_ids) AS id ORDER BY 1) AS keys;
	IF EXISTS (
		SELECT FROM unnest(badge_ids, entries) AS given (id, seen)
		WHERE seen IS DISTINCT FROM (
			SELECT (SELECT count(*) FROM scan_events WHERE badge_id = given.id AND scanned_at >= since AND admitted) FROM badges WHERE badges.id = given.id
		)
	) THEN
		RAISE serialization_failure USING MESSAGE = 'A badge has changed since it was read.';
	END IF;
	RETURN true;
END $$;--> statement-breakpoint
CREATE FUNCTION "require_time_left"("deadline" timestamptz) RETURNS boolean LANGUAGE plpgsql AS $$
BEGIN
	IF clock_timestamp() > deadline THEN
		RAISE serialization_failure USING MESSAGE = 'The deadline has passed.';
	END IF;
	RETURN true;
END $$;
