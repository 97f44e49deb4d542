ALTER TABLE "clubs" ADD COLUMN "payout_table" jsonb;--> statement-breakpoint
ALTER TABLE "entries" ADD COLUMN "bounty_on_head" bigint DEFAULT 0 NOT NULL;