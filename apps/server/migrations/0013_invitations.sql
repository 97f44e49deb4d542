ALTER TABLE "email_invitations" ADD COLUMN "id" uuid DEFAULT gen_random_uuid() NOT NULL;--> statement-breakpoint
ALTER TABLE "email_invitations" ADD COLUMN "sent_at" timestamp (3) with time zone DEFAULT now() NOT NULL;--> statement-breakpoint
ALTER TABLE "email_invitations" ADD COLUMN "player_id" uuid;--> statement-breakpoint
ALTER TABLE "players" ADD COLUMN "last_departure" text;--> statement-breakpoint
ALTER TABLE "players" ADD COLUMN "is_invited_by_link" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "email_invitations" ADD CONSTRAINT "email_invitations_player_id_players_id_fk" FOREIGN KEY ("player_id") REFERENCES "public"."players"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
-- Where the past is unknown, take what lets fewest people in.
UPDATE email_invitations SET sent_at = 'epoch';--> statement-breakpoint
UPDATE players SET is_invited_by_link = true WHERE status = 'invited';--> statement-breakpoint
UPDATE players SET last_departure = status WHERE user_id IS NOT NULL AND status IN ('left', 'removed');
