CREATE TABLE "helpers" (
	"tournament_id" uuid NOT NULL,
	"player_id" uuid NOT NULL,
	CONSTRAINT "helpers_tournament_id_player_id_pk" PRIMARY KEY("tournament_id","player_id")
);
--> statement-breakpoint
ALTER TABLE "clubs" ADD COLUMN "chip_set" jsonb;--> statement-breakpoint
ALTER TABLE "helpers" ADD CONSTRAINT "helpers_tournament_id_tournaments_id_fk" FOREIGN KEY ("tournament_id") REFERENCES "public"."tournaments"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "helpers" ADD CONSTRAINT "helpers_player_id_players_id_fk" FOREIGN KEY ("player_id") REFERENCES "public"."players"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "helpers_player_id_index" ON "helpers" USING btree ("player_id");