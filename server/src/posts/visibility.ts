// Who sees what, as SQL conditions. `item` is the alias of a post or an answer, and `viewer` is a
// user's id: a parameter or a column.
import { notBlocked } from '../accounts/conditions';
import { fragment } from '../db/sql';

export const isPublic = fragment(item => `${item}.visibility = 'visible'`);

/** What the map, lists and notifications show, and what can be acted on. */
export const visibleTo = fragment(
  (item, viewer) => `(${isPublic(item)} AND ${notBlocked(`${item}.author_id`, viewer)})`,
);

/** Authors also read their own items that are under review or were removed. */
export const readableBy = fragment(
  (item, viewer) =>
    `(${visibleTo(item, viewer)} OR (${item}.author_id = ${viewer} AND ${item}.visibility <> 'deleted'))`,
);

export const isCurrentQuestion = fragment(
  post => `(${post}.kind = 'question' AND ${post}.expires_at > $now)`,
);

/** Agrees with core's `isOpenQuestion`. */
export const isOpenQuestion = fragment(
  post => `(${isCurrentQuestion(post)} AND NOT ${post}.resolved)`,
);

/** Whether `answer` counts towards `post`. An asker's own replies are no answers. */
export const countsTowards = fragment(
  (answer, post, viewer) => `(${answer}.post_id = ${post}.id AND ${visibleTo(answer, viewer)}
    AND (${answer}.author_id <> ${post}.author_id OR ${post}.kind <> 'question'))`,
);

export const countsFor = fragment((answer, post) => countsTowards(answer, post, '$userId'));

/** Whether the asker has had an answer. */
export const isAnswered = fragment(
  post => `EXISTS (
  SELECT FROM answers answer
  WHERE answer.post_id = ${post}.id AND answer.author_id <> ${post}.author_id
    AND ${visibleTo('answer', `${post}.author_id`)})`,
);
