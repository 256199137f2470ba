import { isAtPlace, type PlaceShape, type Point } from '@askyonder/core';
import { notBanned } from '../accounts/conditions';
import { columns, jsonObject } from '../db/json';
import { fragment } from '../db/sql';
import { statement } from '../db/statement';
import { milliseconds } from '../db/time';
import type { PoolShare } from '../jobs/poolShare';
import { isAnswered } from '../posts/visibility';
import { mayBeAsked, mayBeAt, needsHelp } from './conditions';
import { raiseArrivals, type Arrival } from './raise';
import { WAVE } from './rules';

type Person = Point & { user_id: string };

interface Wave extends PlaceShape, Omit<Arrival, 'user_id'> {
  /** Some who may be there and may be asked, the most recently seen first. */
  people: Person[];
}

export const WAVES_AT_ONCE = 8;
/** The search stops here, so a crowd costs no more than this many. It is enough for a whole batch. */
const PEOPLE_LOOKED_AT = WAVES_AT_ONCE * WAVE.size;
const WAVES_LOOKED_AT = 200;

// One server at a time, or two would spend their waves on the same people.
const waitForTurn = statement(`SELECT pg_advisory_xact_lock('waves'::regclass::oid::bigint)`).run;

const placeInQueue = fragment(
  column => `row_number() OVER (PARTITION BY ${column} ORDER BY due_at, created_at)`,
);

// Places and authors take turns, so that many questions at one hold up no other.
const selectWaves = statement(`
  WITH post AS MATERIALIZED (
    SELECT post.* FROM (
      SELECT * FROM waves WHERE due_at <= $now ORDER BY due_at LIMIT ${WAVES_LOOKED_AT}) due,
      LATERAL (SELECT * FROM posts WHERE id = due.post_id OFFSET 0) post
    ORDER BY greatest(${placeInQueue('place_id')}, ${placeInQueue('author_id')}), due_at
    LIMIT $limit)
  SELECT post.id AS post_id, post.place_id, post.author_id, place.lat, place.lon, place.polygon,
    to_json(ARRAY(
      SELECT ${jsonObject<Person>()(columns('found', 'user_id', 'lat', 'lon'))} FROM (
        SELECT * FROM (SELECT * FROM positions WHERE ${mayBeAt('positions', 'place')} OFFSET 0) person
        WHERE ${needsHelp('post')} AND NOT ${isAnswered('post')}
          AND (${notBanned('person.user_id')} AND ${mayBeAsked('person.user_id', 'post')}) IS TRUE
        LIMIT ${PEOPLE_LOOKED_AT}) found
      ORDER BY fixed_at DESC)) AS people
  FROM post, LATERAL (SELECT * FROM places WHERE id = post.place_id OFFSET 0) place`).rows<Wave>()
  .all;

const finishWaves = statement(`
  WITH repeated AS (
    UPDATE waves SET due_at = $now::timestamptz + ${milliseconds(WAVE.everyMs)}
    WHERE post_id = ANY ($repeated))
  DELETE FROM waves WHERE post_id = ANY ($ended)`).run;

/** A batch asks a person once. A wave that this would leave short stays due, for the next batch. */
function choosePeople(waves: Wave[]) {
  const asked = new Map<string, Arrival>();
  const repeated: string[] = [];
  const ended: string[] = [];
  for (const { post_id, place_id, author_id, people, ...place } of waves) {
    const there = people.filter(person => isAtPlace(person, place));
    const free = there.filter(({ user_id }) => !asked.has(user_id));
    if (free.length < Math.min(WAVE.size, there.length)) continue;
    for (const { user_id } of free.slice(0, WAVE.size)) {
      asked.set(user_id, { user_id, place_id, post_id, author_id });
    }
    const othersRemain = there.length > WAVE.size || people.length === PEOPLE_LOOKED_AT;
    (othersRemain ? repeated : ended).push(post_id);
  }
  return { asked: [...asked.values()], repeated, ended };
}

/** Puts each question that is due to the next few people who are at its place. */
export const askThoseThere = (share: PoolShare, { now, limit }: { now: Date; limit: number }) =>
  share.transaction(async db => {
    await waitForTurn(db);
    const waves = await selectWaves(db, { now, limit });
    if (waves.length === 0) return { due: false, more: false };

    const { asked, repeated, ended } = choosePeople(waves);
    await finishWaves(db, { now, repeated, ended });
    const more = waves.length === limit || repeated.length + ended.length < waves.length;
    return { due: await raiseArrivals(db, now, asked), more };
  });
