ALTER TABLE "media" ADD COLUMN "stamp" text;--> statement-breakpoint
ALTER TABLE "media" ADD COLUMN "is_damaged" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "media" ADD COLUMN "read_due_at" timestamp with time zone DEFAULT now() NOT NULL;--> statement-breakpoint
CREATE INDEX "media_read_due_at_index" ON "media" USING btree ("read_due_at");