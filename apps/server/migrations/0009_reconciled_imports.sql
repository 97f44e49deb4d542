CREATE TABLE "former_names" (
	"player_id" uuid NOT NULL,
	"name" text NOT NULL,
	"import_id" uuid,
	CONSTRAINT "former_names_player_id_name_pk" PRIMARY KEY("player_id","name")
);
--> statement-breakpoint
ALTER TABLE "claims" DROP CONSTRAINT "claims_pkey";--> statement-breakpoint
ALTER TABLE "claims" ADD CONSTRAINT "claims_player_id_guest_id_pk" PRIMARY KEY("player_id","guest_id");--> statement-breakpoint
ALTER TABLE "claims" ADD COLUMN "status" text DEFAULT 'waiting' NOT NULL;--> statement-breakpoint
ALTER TABLE "claims" ADD COLUMN "created_at" timestamp (3) with time zone DEFAULT now() NOT NULL;--> statement-breakpoint
ALTER TABLE "imports" ADD COLUMN "replaced" jsonb DEFAULT '{"pastResults":[],"guests":[],"leaguelessIds":[],"openingTotals":[]}'::jsonb NOT NULL;--> statement-breakpoint
ALTER TABLE "imports" ADD COLUMN "counts" jsonb;--> statement-breakpoint
ALTER TABLE "players" ADD COLUMN "is_from_results" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "results" ADD COLUMN "points" double precision;--> statement-breakpoint
ALTER TABLE "tournaments" ADD COLUMN "is_hand_made" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "former_names" ADD CONSTRAINT "former_names_player_id_players_id_fk" FOREIGN KEY ("player_id") REFERENCES "public"."players"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "former_names" ADD CONSTRAINT "former_names_import_id_imports_id_fk" FOREIGN KEY ("import_id") REFERENCES "public"."imports"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "claims_guest_id_index" ON "claims" USING btree ("guest_id");--> statement-breakpoint
-- A guest made by hand with a past result has that transaction's time.
UPDATE players SET is_from_results = true
WHERE user_id IS NULL AND id IN (SELECT player_id FROM entries UNION SELECT player_id FROM adjustments) AND (
  id IN (SELECT unnest(guest_ids) FROM imports)
  OR (club_id, since) IN (SELECT club_id, created_at FROM tournaments WHERE last_action_id IS NULL));--> statement-breakpoint
UPDATE tournaments SET is_hand_made = true
WHERE last_action_id IS NULL AND (import_id IS NULL OR clock_version > 1);--> statement-breakpoint
ALTER TABLE "imports" DROP COLUMN "guest_ids";