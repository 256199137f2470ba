import { NEARBY_ALERT_CATEGORIES } from '@askyonder/core';
import { isDeleted } from '../accounts/conditions';
import { commaList, fragment, sql } from '../db/sql';
import { statement } from '../db/statement';
import { isPublic } from '../posts/visibility';
import { isAsking, isAudienceOf, isStillNews, mayBeAt, wants } from './conditions';
import { LANES } from './fanOut';
import { signalStored } from './openApps';
import { storeNotifications } from './raise';

// Below, OFFSET 0 keeps a lateral subquery whole, so that it is an index lookup for each task however
// small the planner believes the tables to be.

const FEW_READERS = 50;

// The ORDER BY in each of its uses makes it read an index, and stop early.
const areMany = fragment(rows => `EXISTS (SELECT FROM ${rows} OFFSET ${FEW_READERS})`);

const HAS_CROWD = sql(`CASE
  WHEN kind = 'fact' THEN ${areMany(`facts fact, LATERAL (
      SELECT id FROM posts post
      WHERE place_id = fact.place_id AND quick_question = fact.quick_question AND ${isAsking('post')}
      ORDER BY expires_at
    ) question LEFT JOIN LATERAL (
      SELECT FROM me_toos WHERE post_id = question.id ORDER BY user_id) waiting ON true
    WHERE fact.id = taken.fact_id`)}
  WHEN kind <> 'answer' THEN false
  WHEN user_id <> (SELECT author_id FROM posts WHERE id = taken.post_id)
    THEN ${areMany('me_toos WHERE post_id = taken.post_id ORDER BY user_id')}
  ELSE ${areMany('interests WHERE post_id = taken.post_id ORDER BY user_id')}
    OR ${areMany('answers WHERE post_id = taken.post_id ORDER BY created_at')} END`);

// Step 1 takes the oldest tasks off the queue, passing over those that another server holds. One
// with many readers goes back as crowded, so that what is meant for one person never waits for it.
const TASKS = sql(`taken AS (
    DELETE FROM notification_tasks taken WHERE id = ANY (ARRAY(
      SELECT id FROM notification_tasks WHERE crowded = $crowded
      ORDER BY id LIMIT $limit FOR UPDATE SKIP LOCKED))
    RETURNING *, NOT crowded AND ${HAS_CROWD} AS goes_back
  ), put_off AS (
    INSERT INTO notification_tasks (kind, user_id, post_id, answer_id, fact_id, created_at, crowded)
    SELECT kind, user_id, post_id, answer_id, fact_id, created_at, true FROM taken
    WHERE goes_back ORDER BY id
    RETURNING 1
  ), task AS (SELECT * FROM taken WHERE NOT goes_back)`);

// Step 2 reads their posts and answers. One that has been taken down since makes no news.
const ITEMS = sql(`post AS MATERIALIZED (
    SELECT id, kind, place_id, psa_category FROM posts post
    WHERE id = ANY (ARRAY(SELECT post_id FROM task WHERE kind = 'post')) AND ${isStillNews('post')}
  ), answer AS MATERIALIZED (
    SELECT DISTINCT task.kind AS task, answer.* FROM task, LATERAL (
      SELECT id, post_id, author_id, created_at, tapped_at,
        (SELECT author_id FROM posts WHERE id = answer.post_id) AS asker_id
      FROM answers answer WHERE id = task.answer_id AND ${isPublic('answer')} OFFSET 0) answer)`);

// Step 3 queues a first wave for each question at whose place somebody may be standing.
const FIRST_WAVES = sql(`wave AS (
  INSERT INTO waves (post_id, due_at) SELECT id, $now FROM post
  WHERE kind = 'question' AND (
    SELECT EXISTS (SELECT FROM positions WHERE ${mayBeAt('positions', 'place')})
    FROM places place WHERE place.id = post.place_id)
  RETURNING 1)`);

// Step 4 leaves each audience that could be a crowd to the fan-out, so that nothing here waits for it.
const FAN_OUTS = sql(`queued AS (
  INSERT INTO fan_outs (kind, post_id, last_reader, until_reader)
  SELECT * FROM (
    SELECT 'followed' AS kind, id FROM post
    WHERE (SELECT true FROM follows WHERE place_id = post.place_id ORDER BY user_id LIMIT 1)
    UNION ALL SELECT 'nearby_event', id FROM post WHERE kind = 'event'
    UNION ALL SELECT 'nearby_alert', id FROM post
    WHERE psa_category = ANY ('{${commaList(NEARBY_ALERT_CATEGORIES)}}')
  ) audience JOIN ${LANES} USING (kind)
  RETURNING kind)`);

const wantsAnswersFrom = fragment(
  (item, user) =>
    `${isAudienceOf(item, user)} AND ${wants(user, 'my_answers')} AND NOT ${isDeleted(user)}`,
);

// Step 5 pairs an answer with those who wait for one, and an author's reply with those who answered
// or are interested in the event.
const CONVERSATIONS = sql(`addressed AS (
  SELECT reader.*, answer.post_id, answer.id AS answer_id, answer.tapped_at,
    row_number() OVER (PARTITION BY answer.id ORDER BY reader.user_id <> answer.asker_id) AS turn
  FROM answer, LATERAL (
    SELECT answer.asker_id AS user_id, 'answer' AS kind
    UNION SELECT user_id, 'answer' FROM me_toos
    WHERE post_id = answer.post_id AND answer.author_id <> answer.asker_id
    UNION SELECT user_id, 'reply' FROM interests
    WHERE post_id = answer.post_id AND answer.author_id = answer.asker_id
    UNION SELECT author_id, 'reply' FROM answers earlier
    WHERE post_id = answer.post_id AND answer.author_id = answer.asker_id
      AND created_at <= answer.created_at AND ${isPublic('earlier')}) reader
  WHERE answer.task = 'answer' AND ${wantsAnswersFrom('answer', 'reader.user_id')})`);

// Step 6 brings a fact that nobody asked for to each person with that question open at its place.
const FACTS = sql(`informed AS (
  SELECT DISTINCT ON (fact.id, waiting.user_id) waiting.user_id, question.id AS post_id,
    fact.id AS fact_id, fact.author_id
  FROM task, LATERAL (SELECT * FROM facts WHERE id = task.fact_id OFFSET 0) fact, LATERAL (
    SELECT id, author_id, created_at FROM posts post
    WHERE place_id = fact.place_id AND quick_question = fact.quick_question AND ${isAsking('post')}
    OFFSET 0
  ) question, LATERAL (
    SELECT question.author_id AS user_id UNION SELECT user_id FROM me_toos WHERE post_id = question.id
  ) waiting
  WHERE task.kind = 'fact' AND ${wantsAnswersFrom('fact', 'waiting.user_id')}
  ORDER BY fact.id, waiting.user_id, question.author_id <> waiting.user_id, question.created_at DESC)`);

// Step 7 takes back what a changed tap had said before, so that only the news of the change is left.
const OUTDATED = sql(`retapped AS (
    DELETE FROM notifications WHERE ctid = ANY (ARRAY(
      SELECT earlier.ctid FROM addressed, LATERAL (
        SELECT ctid FROM notifications
        WHERE user_id = addressed.user_id AND answer_id = addressed.answer_id OFFSET 0) earlier
      WHERE addressed.tapped_at IS NOT NULL
      UNION ALL
      SELECT earlier.ctid FROM informed, LATERAL (
        SELECT ctid FROM notifications WHERE user_id = informed.user_id AND post_id = informed.post_id
          AND (SELECT author_id FROM facts WHERE facts.id = notifications.fact_id) = informed.author_id
        OFFSET 0) earlier)))`);

// Step 8 adds whoever was tipped, and whoever reached a level for the first time.
const NEWS = sql(`news (user_id, kind, post_id, answer_id, fact_id, turn, level) AS (
  SELECT user_id, kind, post_id, answer_id, NULL, turn, NULL FROM addressed
  UNION ALL
  SELECT user_id, 'answer', post_id, NULL, fact_id, row_number() OVER (), NULL FROM informed
  UNION ALL
  SELECT author_id, 'tip', post_id, id, NULL, 1, NULL FROM answer
  WHERE answer.task = 'tip' AND NOT ${isDeleted('author_id')}
  UNION ALL
  SELECT user_id, 'level', NULL, NULL, NULL, 1, level FROM task
  WHERE kind = 'level' AND NOT ${isDeleted('user_id')} AND NOT EXISTS (
    SELECT FROM notifications told WHERE told.user_id = task.user_id AND told.level = task.level)
  GROUP BY user_id, level)`);

const NEWS_COLUMNS = sql('kind, post_id, answer_id, fact_id, level');

/**
 * Does up to `$limit` queued tasks. It is one statement, so each task is either still queued or
 * wholly done, whatever happens to the server.
 */
export const runTasks = statement(`
  WITH ${TASKS}, ${ITEMS}, ${FIRST_WAVES}, ${FAN_OUTS}, ${CONVERSATIONS}, ${FACTS}, ${OUTDATED}, ${NEWS},
    raised AS (${storeNotifications('news', NEWS_COLUMNS, NEWS_COLUMNS, 'turn', '$sendAt')} RETURNING 1)
  SELECT (SELECT count(*) FROM taken) = $limit AS more,
    EXISTS (TABLE put_off) AS crowds, ${signalStored('$crowded')},
    EXISTS (TABLE wave) AS waves, ARRAY(SELECT DISTINCT kind FROM queued) AS fan_outs`).rows<{
  more: boolean;
  due: boolean;
  crowds: boolean;
  waves: boolean;
  fan_outs: string[];
}>().one;
