ALTER TABLE "users" ADD COLUMN "locale" text DEFAULT 'en' NOT NULL;--> statement-breakpoint
ALTER TABLE "clubs" ADD COLUMN "language" text DEFAULT 'en' NOT NULL;