-- Up Migration

-- Each server searches its own copy of the places. These held only what it works out for itself.
ALTER TABLE places DROP COLUMN search_words, DROP COLUMN search_keys;
DROP INDEX places_nearest, places_in_view;
DROP FUNCTION in_space;

-- An id's last four digits. A server reloads together the places that share them.
CREATE FUNCTION lot_of(id uuid) RETURNS integer
  IMMUTABLE PARALLEL SAFE
  RETURN get_byte(uuid_send(id), 14) * 256 + get_byte(uuid_send(id), 15);
CREATE INDEX places_by_lot ON places (lot_of(id));
