CREATE TABLE "finals" (
	"tournament_id" uuid PRIMARY KEY NOT NULL,
	"league_id" uuid NOT NULL,
	"kitty" bigint DEFAULT 0 NOT NULL,
	CONSTRAINT "finals_league_id_unique" UNIQUE("league_id")
);
--> statement-breakpoint
CREATE TABLE "invitees" (
	"tournament_id" uuid NOT NULL,
	"player_id" uuid NOT NULL,
	"has_declined" boolean DEFAULT false NOT NULL,
	CONSTRAINT "invitees_tournament_id_player_id_pk" PRIMARY KEY("tournament_id","player_id")
);
--> statement-breakpoint
CREATE TABLE "closed_seasons" (
	"league_id" uuid PRIMARY KEY NOT NULL,
	"record" jsonb NOT NULL,
	"player_ids" jsonb NOT NULL
);
--> statement-breakpoint
ALTER TABLE "adjustments" ADD COLUMN "counts_from" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "attendance_points" double precision DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "outlast_points" double precision DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "knockout_points" double precision DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "last_winner_points" double precision DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "decimals" integer;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "qualify_top" integer;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "qualify_games" integer;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "qualify_wins" integer;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "has_night_seats" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "stack_base" integer DEFAULT 10000 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "stack_per_point" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "stack_per_win" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "stack_per_rank" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "stack_per_knockout" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "kitty_name" text;--> statement-breakpoint
ALTER TABLE "leagues" ADD COLUMN "kitty_shares" jsonb DEFAULT '[]'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "results" ADD COLUMN "rebuys" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "results" ADD COLUMN "add_ons" integer DEFAULT 0 NOT NULL;--> statement-breakpoint
ALTER TABLE "results" ADD COLUMN "out_by" jsonb DEFAULT '[]'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "finals" ADD CONSTRAINT "finals_tournament_id_tournaments_id_fk" FOREIGN KEY ("tournament_id") REFERENCES "public"."tournaments"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "finals" ADD CONSTRAINT "finals_league_id_leagues_id_fk" FOREIGN KEY ("league_id") REFERENCES "public"."leagues"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "invitees" ADD CONSTRAINT "invitees_tournament_id_finals_tournament_id_fk" FOREIGN KEY ("tournament_id") REFERENCES "public"."finals"("tournament_id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "invitees" ADD CONSTRAINT "invitees_player_id_players_id_fk" FOREIGN KEY ("player_id") REFERENCES "public"."players"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "closed_seasons" ADD CONSTRAINT "closed_seasons_league_id_leagues_id_fk" FOREIGN KEY ("league_id") REFERENCES "public"."leagues"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "invitees_player_id_index" ON "invitees" USING btree ("player_id");
--> statement-breakpoint
-- In code: fillResults
--> statement-breakpoint
UPDATE adjustments SET counts_from = (
  SELECT max(starts_at) FROM tournaments
  WHERE league_id = adjustments.league_id AND status = 'finished' AND starts_at <= adjustments.created_at)
WHERE import_id IS NULL;
--> statement-breakpoint
CREATE OR REPLACE FUNCTION register_player(p_tournament uuid, p_player uuid) RETURNS text LANGUAGE plpgsql AS $$
DECLARE
  t record;
  pos integer;
BEGIN
  SELECT id, status, entries_close_at, capacity, slots_taken, version INTO t
  FROM tournaments WHERE id = p_tournament FOR NO KEY UPDATE;
  IF t.status IN ('finished', 'cancelled') THEN RETURN t.status; END IF;
  IF t.entries_close_at <= clock_timestamp() THEN RETURN 'entries-closed'; END IF;

  PERFORM FROM entries WHERE tournament_id = t.id AND player_id = p_player
    AND (floor_state IS NOT NULL OR registration <> 'unregistered');
  IF FOUND THEN RETURN NULL; END IF;

  PERFORM FROM finals WHERE tournament_id = t.id
    AND NOT EXISTS (SELECT FROM invitees WHERE tournament_id = t.id AND player_id = p_player AND NOT has_declined);
  IF FOUND THEN RETURN 'by-invitation'; END IF;

  IF t.slots_taken >= t.capacity THEN
    SELECT coalesce(max(waitlist_pos), 0) + 1 INTO pos FROM entries WHERE tournament_id = t.id;
  END IF;

  INSERT INTO entries (tournament_id, player_id, registration, waitlist_pos, version)
  VALUES (t.id, p_player, CASE WHEN pos IS NULL THEN 'registered' ELSE 'waitlisted' END, pos, t.version + 1)
  ON CONFLICT (tournament_id, player_id) DO UPDATE
  SET registration = excluded.registration, waitlist_pos = excluded.waitlist_pos, version = excluded.version;

  UPDATE tournaments
  SET version = version + 1, slots_taken = slots_taken + (pos IS NULL)::int, field_size = field_size + (pos IS NULL)::int
  WHERE id = t.id;

  -- A receipt for what they have just done themselves, so it is neither pushed nor unread.
  INSERT INTO notifications (user_id, tournament_id, occasion, is_read, is_new)
  SELECT user_id, t.id, jsonb_build_object('type', CASE WHEN pos IS NULL THEN 'registered' ELSE 'waitlisted' END), true, false
  FROM players WHERE id = p_player AND user_id IS NOT NULL;
  RETURN NULL;
END $$;
--> statement-breakpoint
DO $$
DECLARE
  watched record;
BEGIN
  FOR watched IN
    SELECT * FROM (VALUES
      ('closed_seasons', 'SELECT club_id FROM leagues WHERE id IN (SELECT league_id FROM changed)'),
      ('finals', 'SELECT club_id FROM leagues WHERE id IN (SELECT league_id FROM changed)'),
      ('invitees', 'SELECT club_id FROM players WHERE id IN (SELECT player_id FROM changed)')
    ) tables (name, clubs_query), (VALUES ('insert', 'NEW'), ('update', 'NEW'), ('delete', 'OLD')) events (event, side)
  LOOP
    EXECUTE format(
      'CREATE TRIGGER %I AFTER %s ON %I REFERENCING %s TABLE AS changed
       FOR EACH STATEMENT EXECUTE FUNCTION revise_clubs_of_rows(%L)',
      'revise_clubs_on_' || watched.event, watched.event, watched.name, watched.side, watched.clubs_query);
  END LOOP;
END $$;
--> statement-breakpoint
CREATE TRIGGER revise_clubs_on_new_venue AFTER UPDATE ON tournaments FOR EACH ROW
  WHEN (OLD.venue_id IS DISTINCT FROM NEW.venue_id)
  EXECUTE FUNCTION revise_club_of_tournament();
