ALTER TABLE "snapshots" ADD COLUMN "first_saved_at" timestamp with time zone;--> statement-breakpoint
UPDATE "snapshots" SET "first_saved_at" = "saved_at";--> statement-breakpoint
ALTER TABLE "snapshots" ALTER COLUMN "first_saved_at" SET NOT NULL;
