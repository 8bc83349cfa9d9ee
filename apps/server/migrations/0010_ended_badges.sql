CREATE TRIGGER "badge_ended" AFTER UPDATE OF "ended" ON "badges" FOR EACH ROW WHEN (NOT OLD."ended" AND NEW."ended") EXECUTE FUNCTION "note_ending"('badge_ended', 'user_id');--> statement-breakpoint
CREATE TRIGGER "badge_renewed" AFTER UPDATE OF "ended" ON "badges" FOR EACH ROW WHEN (OLD."ended" AND NOT NEW."ended") EXECUTE FUNCTION "note_ending"('badge_renewed', 'user_id');
