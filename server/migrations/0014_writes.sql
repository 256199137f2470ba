-- Up Migration

-- An event's readers are split by their ids, and each part is a fan-out of its own.
ALTER TABLE fan_outs
  ADD COLUMN until_reader uuid NOT NULL DEFAULT 'ffffffff-ffff-ffff-ffff-ffffffffffff';

-- Unlike positions_nearby, it passes over the people of other parts without reading their rows.
CREATE INDEX positions_by_latitude ON positions (lat, lon, user_id);
CREATE INDEX prefs_by_event_radius ON notification_prefs (event_radius_km, user_id)
  WHERE nearby_events;
-- Both are read for every reader of a fan-out, and mostly find nothing.
CREATE INDEX prefs_by_user ON notification_prefs USING hash (user_id);
CREATE INDEX prefs_with_quiet_hours ON notification_prefs (user_id) WHERE quiet_hours IS NOT NULL;

-- A precision would have every charge round each time again. Room on its page spares the index.
ALTER TABLE event_alerts ALTER alerted_at TYPE timestamptz[], SET (fillfactor = 50);

-- Before 14.8 and 15.3, an UPDATE that had to wait for a row leaves its generated columns as they were,
-- such as a user's level. Any BEFORE trigger, even one that never fires, makes it lock the row first.
DO $$
DECLARE
  version integer := current_setting('server_version_num');
  target name;
BEGIN
  IF version < 140008 OR version BETWEEN 150000 AND 150002 THEN
    FOREACH target IN ARRAY '{users, posts, places}'::name[] LOOP
      EXECUTE format(
        'CREATE TRIGGER lock_first BEFORE UPDATE ON %I FOR EACH ROW WHEN (false)
          EXECUTE FUNCTION suppress_redundant_updates_trigger()', target);
    END LOOP;
  END IF;
END $$;
