CREATE TABLE "pictures" (
	"club_id" uuid NOT NULL,
	"subject_id" uuid NOT NULL,
	"id" uuid NOT NULL,
	"user_id" uuid,
	"uri" text NOT NULL,
	CONSTRAINT "pictures_club_id_subject_id_pk" PRIMARY KEY("club_id","subject_id")
);
--> statement-breakpoint
ALTER TABLE "pictures" ADD CONSTRAINT "pictures_club_id_clubs_id_fk" FOREIGN KEY ("club_id") REFERENCES "public"."clubs"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
ALTER TABLE "pictures" ADD CONSTRAINT "pictures_user_id_users_id_fk" FOREIGN KEY ("user_id") REFERENCES "public"."users"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "pictures_user_id_index" ON "pictures" USING btree ("user_id");--> statement-breakpoint
CREATE UNIQUE INDEX "one_result" ON "notifications" USING btree ("tournament_id","user_id") WHERE occasion ->> 'type' = 'result';