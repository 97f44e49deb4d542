ALTER TABLE "notification_prefs" ADD COLUMN "rules" boolean DEFAULT true NOT NULL;--> statement-breakpoint
ALTER TABLE "notification_prefs" ADD COLUMN "calendar" boolean DEFAULT true NOT NULL;--> statement-breakpoint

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
  INSERT INTO notifications (user_id, tournament_id, occasion, is_read, is_new)
  SELECT user_id, t.id, jsonb_build_object('type', CASE WHEN pos IS NULL THEN 'registered' ELSE 'waitlisted' END), true, false
  FROM players WHERE id = p_player AND user_id IS NOT NULL;
  RETURN NULL;
END $$;
