import { isOpenQuestion, type PostTiming } from './lifecycle';
import type { Post } from './schemas/posts';
import { DAY } from './time';

export const TIME_WINDOWS = ['now', '5d'] as const;
export type TimeWindow = (typeof TIME_WINDOWS)[number];

/** The inclusive span that a filter covers. */
export function windowBounds(window: TimeWindow, now: number) {
  return window === 'now'
    ? { now, from: now - DAY, until: now, withOpenQuestions: false }
    : { now, from: now - 5 * DAY, until: now + 5 * DAY, withOpenQuestions: true };
}

/**
 * The time filter's rule, on bare numbers so that a server can apply it to a whole city at once.
 * `newsAt` is when a post was made or last confirmed, and `openUntil` when a question stops being open.
 */
export const fitsWindow = (
  { now, from, until, withOpenQuestions }: ReturnType<typeof windowBounds>,
  newsAt: number,
  startsAt: number,
  expiresAt: number,
  openUntil: number,
) =>
  newsAt >= from ||
  (startsAt <= until && expiresAt >= from) ||
  (withOpenQuestions && openUntil > now);

type Origin = Partial<Pick<Post, 'id' | 'series_id' | 'imported'>>;

/** Imported events and the later dates of a series are not news, however new they are. */
const showsByDatesAlone = ({ id, series_id, imported }: Origin) =>
  imported || (series_id ?? id) !== id;

type Dated = PostTiming & Origin & Partial<Pick<Post, 'cancelled' | 'confirmed_at'>>;

export function isInWindow(post: Dated, window: TimeWindow, now: number) {
  if (post.cancelled) return false;
  const newsAt = post.confirmed_at ?? (showsByDatesAlone(post) ? null : post.created_at);
  return fitsWindow(
    windowBounds(window, now),
    newsAt ? Date.parse(newsAt) : -Infinity,
    post.starts_at ? Date.parse(post.starts_at) : Infinity,
    Date.parse(post.expires_at),
    isOpenQuestion(post, now) ? Infinity : -Infinity,
  );
}
