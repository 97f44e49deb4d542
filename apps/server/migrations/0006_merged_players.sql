ALTER TABLE "players" ADD COLUMN "merged_into" uuid;--> statement-breakpoint
ALTER TABLE "players" ADD CONSTRAINT "players_merged_into_players_id_fk" FOREIGN KEY ("merged_into") REFERENCES "public"."players"("id") ON DELETE set null ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "players_merged_into_index" ON "players" USING btree ("merged_into") WHERE merged_into is not null;