CREATE TABLE "case_claims" (
	"case_id" bigint PRIMARY KEY NOT NULL,
	"reviewer_id" uuid NOT NULL,
	"until" timestamp (3) with time zone NOT NULL
);
--> statement-breakpoint
ALTER TABLE "audit_log" ADD COLUMN "subject" text;--> statement-breakpoint
ALTER TABLE "identities" ADD COLUMN "document_type" text DEFAULT 'cnie' NOT NULL;--> statement-breakpoint
ALTER TABLE "identities" ADD COLUMN "country" text;--> statement-breakpoint
ALTER TABLE "case_claims" ADD CONSTRAINT "case_claims_case_id_cases_id_fk" FOREIGN KEY ("case_id") REFERENCES "public"."cases"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "case_claims" ADD CONSTRAINT "case_claims_reviewer_id_users_id_fk" FOREIGN KEY ("reviewer_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "case_claims_reviewer_id_index" ON "case_claims" USING btree ("reviewer_id");--> statement-breakpoint
CREATE INDEX "audit_log_subject_index" ON "audit_log" USING btree ("subject") WHERE subject is not null;--> statement-breakpoint
CREATE INDEX "roster_entries_institution_id_unit_index" ON "roster_entries" USING btree ("institution_id","unit");--> statement-breakpoint
-- Applicants who already wait for a reviewer become findable by the names and the number in their case.
WITH "waiting" AS (
	SELECT "user_id", "institution_id", concat_ws(' ', "fields" ->> 'givenNames', "fields" ->> 'surname', "fields" ->> 'idNumber') AS "words"
	FROM "cases" WHERE "state" = 'manual_review' AND "fields" IS NOT NULL
), "old" AS (
	DELETE FROM "search_terms" WHERE "user_id" IN (SELECT "user_id" FROM "waiting") RETURNING "institution_id", "user_id", "term"
), "terms" AS (
	SELECT * FROM "old"
	UNION
	SELECT "institution_id", "user_id", left("word", 48) COLLATE "C"
	FROM "waiting", regexp_split_to_table(lower(regexp_replace(normalize("words", NFKD), '[\u0300-\u036f]', '', 'g')), '[\s.,''’-]+') AS "word"
	WHERE "word" <> ''
)
INSERT INTO "search_terms" ("institution_id", "user_id", "term", "previous", "all_terms")
SELECT "institution_id", "user_id", "term", coalesce(lag("term") OVER (PARTITION BY "user_id" ORDER BY "term"), ''),
	left(' ' || string_agg("term", ' ') OVER (PARTITION BY "user_id"), 600)
FROM "terms";
