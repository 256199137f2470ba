-- Up Migration

-- What each transaction changed. A server reads this before it trusts anything that it remembers.
CREATE TABLE changes (
  made_by xid8 NOT NULL DEFAULT pg_current_xact_id(),
  id uuid NOT NULL,
  subject text NOT NULL
);
CREATE INDEX changes_in_order ON changes (made_by);

-- The latest purge of that table. Their count tells a server that has been away that it missed some.
CREATE TABLE changes_purged (
  only_row boolean PRIMARY KEY DEFAULT true CHECK (only_row),
  purges integer NOT NULL,
  snapshot pg_snapshot NOT NULL,
  origin text NOT NULL
);

CREATE FUNCTION log_everything() RETURNS trigger LANGUAGE plpgsql AS $$ BEGIN
  INSERT INTO changes (subject, id) VALUES ('everything', gen_random_uuid());
  RETURN NULL;
END $$;

-- Logs the id in `id_column` as a `subject` that has changed, on each of `events` that meets `condition`.
CREATE PROCEDURE log_changes(
  source regclass, subject text, id_column name,
  events text DEFAULT 'INSERT OR UPDATE OR DELETE', condition text DEFAULT 'true'
) LANGUAGE plpgsql AS $$
DECLARE
  logger name := format('log_%s_by_%s', subject, id_column);
BEGIN
  EXECUTE format(
    'CREATE OR REPLACE FUNCTION %1$I() RETURNS trigger LANGUAGE plpgsql AS $body$ BEGIN
      IF NEW.%2$I IS NOT NULL THEN
        INSERT INTO changes (subject, id) VALUES (%3$L, NEW.%2$I);
      END IF;
      IF nullif(OLD.%2$I, NEW.%2$I) IS NOT NULL THEN
        INSERT INTO changes (subject, id) VALUES (%3$L, OLD.%2$I);
      END IF;
      RETURN NULL;
    END $body$', logger, id_column, subject);
  EXECUTE format(
    'CREATE TRIGGER %1$I AFTER %2$s ON %3$s FOR EACH ROW WHEN (%4$s) EXECUTE FUNCTION %1$I()',
    logger, events, source, condition);
  EXECUTE format(
    'CREATE OR REPLACE TRIGGER log_everything AFTER TRUNCATE ON %s EXECUTE FUNCTION log_everything()',
    source);
END $$;

CALL log_changes('sessions', 'session', 'id', 'DELETE');
CALL log_changes('places', 'place', 'id');

-- Points change with every answer, and nothing that is remembered shows them.
CALL log_changes('users', 'user', 'id', 'UPDATE',
  '(OLD.display_name, OLD.level, OLD.official, OLD.deleted, OLD.created_at) IS DISTINCT FROM
    (NEW.display_name, NEW.level, NEW.official, NEW.deleted, NEW.created_at)');
CALL log_changes('blocks', 'user', 'blocker_id');
CALL log_changes('blocks', 'user', 'blocked_id');
CALL log_changes('follows', 'user', 'user_id');
CALL log_changes('interests', 'user', 'user_id', 'INSERT OR DELETE OR UPDATE OF post_id, user_id');
CALL log_changes('me_toos', 'user', 'user_id');
CALL log_changes('sightings', 'user', 'user_id');

CALL log_changes('posts', 'post', 'id');

-- What hangs from a post or an answer, and leaves its own row as it was.
CALL log_changes('posts', 'thread', 'series_id', 'INSERT OR UPDATE', 'NEW.series_id IS NOT NULL');
CALL log_changes('answers', 'thread', 'post_id');
CALL log_changes('photos', 'thread', 'owner_id');
CALL log_changes('interests', 'thread', 'post_id', 'INSERT OR DELETE OR UPDATE OF post_id, user_id');
CALL log_changes('me_toos', 'thread', 'post_id');
CALL log_changes('posts', 'thread', 'renews');

-- Each server holds the map's pins, and needs only to list them.
DROP INDEX posts_on_map;
CREATE INDEX posts_on_map ON posts (id) WHERE on_map AND visibility = 'visible';
