ALTER TABLE "actions" ADD COLUMN "device_id" uuid;--> statement-breakpoint
ALTER TABLE "actions" ADD COLUMN "decided" jsonb;--> statement-breakpoint
-- In code: upgradeLogs
