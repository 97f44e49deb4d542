CREATE TABLE "display_options" (
	"club_id" uuid PRIMARY KEY NOT NULL,
	"options" jsonb NOT NULL
);
--> statement-breakpoint
CREATE TABLE "guest_links" (
	"tournament_id" uuid PRIMARY KEY NOT NULL,
	"code" text NOT NULL,
	CONSTRAINT "guest_links_code_unique" UNIQUE("code")
);
--> statement-breakpoint
CREATE TABLE "screens" (
	"id" uuid PRIMARY KEY DEFAULT gen_random_uuid() NOT NULL,
	"code" text NOT NULL,
	"club_id" uuid,
	"name" text DEFAULT '' NOT NULL,
	"tournament_id" uuid,
	"pairing_code" text NOT NULL,
	"pairing_ends_at" timestamp (3) with time zone NOT NULL,
	"created_at" timestamp (3) with time zone DEFAULT now() NOT NULL,
	CONSTRAINT "screens_code_unique" UNIQUE("code")
);
--> statement-breakpoint
ALTER TABLE "display_options" ADD CONSTRAINT "display_options_club_id_clubs_id_fk" FOREIGN KEY ("club_id") REFERENCES "public"."clubs"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "guest_links" ADD CONSTRAINT "guest_links_tournament_id_tournaments_id_fk" FOREIGN KEY ("tournament_id") REFERENCES "public"."tournaments"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "screens" ADD CONSTRAINT "screens_club_id_clubs_id_fk" FOREIGN KEY ("club_id") REFERENCES "public"."clubs"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "screens" ADD CONSTRAINT "screens_tournament_id_tournaments_id_fk" FOREIGN KEY ("tournament_id") REFERENCES "public"."tournaments"("id") ON DELETE set null ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "screens_club_id_index" ON "screens" USING btree ("club_id");--> statement-breakpoint
CREATE INDEX "screens_pairing_code_index" ON "screens" USING btree ("pairing_code");--> statement-breakpoint
CREATE INDEX "screens_tournament_id_index" ON "screens" USING btree ("tournament_id");