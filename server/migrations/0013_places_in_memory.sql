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

-- For the place at a calendar's point. A band a few metres wide holds few.
CREATE INDEX places_by_latitude ON places (lat);

-- The console finds places by folded_name. This adds the rules that release 0.1.0 lacked.
WITH rules (letter, plain) AS (
  SELECT chr(katakana), chr(katakana - 96) FROM generate_series(x'30a1'::integer, x'30f6'::integer) katakana
  UNION ALL VALUES
    ('ґ', 'г'),
    -- Forms of alef, heh, yeh and kaf.
    (U&'\0671\0629\06d5\06c1\0649\06cc\06a9', U&'\0627\0647\0647\0647\064a\064a\0643'),
    -- The candrabindu, and the letters that hold a nukta.
    (U&'\0901\0929\0931\0934', U&'\0902\0928\0930\0933')
), fold AS (
  -- Hebrew vowel signs and nuktas come last, so they are dropped.
  SELECT string_agg(letter, '')
      || U&'\05b0\05b1\05b2\05b3\05b4\05b5\05b6\05b7\05b8\05b9\05ba\05bb\05bc\05bd\05c1\05c2\093c\09bc\0a3c' AS letters,
    string_agg(plain, '') AS plain
  FROM rules
)
UPDATE places SET folded_name = translate(folded_name, letters, plain)
FROM fold WHERE folded_name ~ ('[' || letters || ']');
