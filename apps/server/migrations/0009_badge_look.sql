ALTER TABLE "institutions" ADD COLUMN "color" text;--> statement-breakpoint
ALTER TABLE "institutions" ADD COLUMN "logo" text;