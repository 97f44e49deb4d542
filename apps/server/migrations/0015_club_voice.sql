ALTER TABLE "users" ADD COLUMN "time_zone" text;--> statement-breakpoint
ALTER TABLE "events" ADD COLUMN "is_cancelled" boolean DEFAULT false NOT NULL;--> statement-breakpoint
ALTER TABLE "messages" ADD COLUMN "edited_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "reports" ADD COLUMN "body" text DEFAULT '' NOT NULL;--> statement-breakpoint
ALTER TABLE "news_posts" ADD COLUMN "edited_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "news_posts" ADD COLUMN "pinned_at" timestamp (3) with time zone;--> statement-breakpoint
ALTER TABLE "notification_prefs" ADD COLUMN "reminders" boolean DEFAULT true NOT NULL;--> statement-breakpoint
ALTER TABLE "notification_prefs" ADD COLUMN "results" boolean DEFAULT true NOT NULL;--> statement-breakpoint
ALTER TABLE "notification_prefs" ADD COLUMN "news" boolean DEFAULT true NOT NULL;--> statement-breakpoint
ALTER TABLE "notification_prefs" ADD COLUMN "reports" boolean DEFAULT true NOT NULL;--> statement-breakpoint
CREATE UNIQUE INDEX "told_once" ON "notifications" USING btree ("user_id","tournament_id","occasion") WHERE occasion ->> 'type' in ('reminder', 'missedOut');--> statement-breakpoint

-- A report of a message that is already deleted has nothing left to show.
DELETE FROM reports USING messages WHERE messages.id = message_id AND messages.body IS NULL;--> statement-breakpoint
UPDATE reports SET body = messages.body FROM messages WHERE messages.id = message_id;--> statement-breakpoint

DROP TRIGGER wake_sender ON notifications;--> statement-breakpoint
CREATE TRIGGER wake_sender AFTER INSERT ON notifications FOR EACH ROW WHEN (NEW.is_new) EXECUTE FUNCTION wake_sender();
--> statement-breakpoint

-- Returns the code of a refusal, or null. A repeat changes nothing.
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
  -- A waiter's is the notice of their promotion.
  INSERT INTO notifications (user_id, tournament_id, occasion, is_read, is_new)
  SELECT user_id, t.id, '{"type": "registered"}', true, false
  FROM players WHERE id = p_player AND user_id IS NOT NULL AND pos IS NULL;
  RETURN NULL;
END $$;
