CREATE TABLE "followers" (
	"session_id" uuid PRIMARY KEY NOT NULL,
	"platform" text NOT NULL,
	"ahead_ms" bigint NOT NULL,
	"wants_alerts" boolean NOT NULL,
	"start_token" text,
	"activity_token" text,
	"tournament_id" uuid,
	"told_app" jsonb NOT NULL,
	"told_activity" jsonb,
	"silent_at_ms" jsonb DEFAULT '[]'::jsonb NOT NULL,
	"due_at" timestamp (3) with time zone,
	"leased_until" timestamp (3) with time zone,
	"failures" smallint DEFAULT 0 NOT NULL
);
--> statement-breakpoint
ALTER TABLE "followers" ADD CONSTRAINT "followers_session_id_sessions_id_fk" FOREIGN KEY ("session_id") REFERENCES "public"."sessions"("id") ON DELETE cascade ON UPDATE no action;--> statement-breakpoint
CREATE INDEX "followers_due" ON "followers" USING btree (coalesce("leased_until", "due_at"));--> statement-breakpoint
CREATE INDEX "followers_start_token_index" ON "followers" USING btree ("start_token");