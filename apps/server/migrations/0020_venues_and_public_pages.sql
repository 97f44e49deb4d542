CREATE TABLE "public_pages" (
	"club_id" uuid PRIMARY KEY NOT NULL,
	"code" text NOT NULL,
	"is_on" boolean DEFAULT false NOT NULL,
	"names" text DEFAULT 'short' NOT NULL,
	"shows_money" boolean DEFAULT false NOT NULL,
	"takes_requests" boolean DEFAULT false NOT NULL,
	CONSTRAINT "public_pages_code_unique" UNIQUE("code")
);
--> statement-breakpoint
CREATE TABLE "seat_requests" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"tournament_id" uuid NOT NULL,
	"name" text NOT NULL,
	"is_answered" boolean DEFAULT false NOT NULL,
	"player_id" uuid,
	"created_at" timestamp (3) with time zone DEFAULT now() NOT NULL
);
--> statement-breakpoint
CREATE TABLE "venues" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"club_id" uuid NOT NULL,
	"name" text NOT NULL,
	"address" text NOT NULL,
	"description" text NOT NULL,
	"is_retired" boolean DEFAULT false NOT NULL,
	"created_at" timestamp (3) with time zone DEFAULT now() NOT NULL
);
--> statement-breakpoint
ALTER TABLE "players" ADD COLUMN "is_name_hidden" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "screens" ADD COLUMN "venue_id" uuid;--> statement-breakpoint
ALTER TABLE "tournaments" ADD COLUMN "venue_id" uuid;--> statement-breakpoint
ALTER TABLE "tournaments" ADD COLUMN "series_id" uuid;--> statement-breakpoint
ALTER TABLE "tournaments" ADD COLUMN "series_week" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "public_pages" ADD CONSTRAINT "public_pages_club_id_clubs_id_fk" FOREIGN KEY ("club_id") REFERENCES "public"."clubs"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "seat_requests" ADD CONSTRAINT "seat_requests_tournament_id_tournaments_id_fk" FOREIGN KEY ("tournament_id") REFERENCES "public"."tournaments"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "seat_requests" ADD CONSTRAINT "seat_requests_player_id_players_id_fk" FOREIGN KEY ("player_id") REFERENCES "public"."players"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "venues" ADD CONSTRAINT "venues_club_id_clubs_id_fk" FOREIGN KEY ("club_id") REFERENCES "public"."clubs"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "seat_requests_tournament_id_index" ON "seat_requests" USING btree ("tournament_id");--> statement-breakpoint
CREATE INDEX "seat_requests_player_id_index" ON "seat_requests" USING btree ("player_id");--> statement-breakpoint
CREATE INDEX "venues_club_id_index" ON "venues" USING btree ("club_id");--> statement-breakpoint
ALTER TABLE "screens" ADD CONSTRAINT "screens_venue_id_venues_id_fk" FOREIGN KEY ("venue_id") REFERENCES "public"."venues"("id") ON DELETE set null ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "tournaments" ADD CONSTRAINT "tournaments_venue_id_venues_id_fk" FOREIGN KEY ("venue_id") REFERENCES "public"."venues"("id") ON DELETE set null ON UPDATE no action;--> statement-breakpoint
-- The weeks of a series were made in one transaction, and so share the moment of their making.
UPDATE tournaments SET series_id = series.id, series_week = series.week
FROM (
  SELECT id AS member, first_value(id) OVER made AS id, count(*) OVER (PARTITION BY club_id, created_at) AS size,
    round(extract(epoch FROM starts_at - min(starts_at) OVER made) / 604800) AS week
  FROM tournaments WHERE last_action_id IS NOT NULL
  WINDOW made AS (PARTITION BY club_id, created_at ORDER BY starts_at)
) series WHERE tournaments.id = series.member AND series.size > 1;
