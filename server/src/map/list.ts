import { LONG_PAGE_SIZE, PAGE_SIZE, type MapListQuery } from '@askyonder/core';
import type { Caller } from '../caller';
import { byNewest, cursorAfter, readCursor, type Dated } from '../db/paging';
import type { PostReads } from '../posts/rememberedPosts';
import type { VisitLivePosts } from './livePosts';
import type { Matches } from './postSquare';

function newestOf(posts: Matches, count: number, after?: Dated) {
  let newest: Dated[] = [];
  let oldestWanted = -Infinity;
  while (posts.next()) {
    if (posts.createdAt < oldestWanted) continue;
    const post = { at: posts.createdAt, id: posts.id };
    if (after && byNewest(post, after) <= 0) continue;
    if (newest.push(post) < 2 * count) continue;
    newest = newest.sort(byNewest).slice(0, count);
    oldestWanted = Number(newest.at(-1)?.at);
  }
  return newest.sort(byNewest).slice(0, count);
}

export const mapListQueries = (visitLivePosts: VisitLivePosts, { fillPage }: PostReads) => ({
  async list(caller: Caller, query: MapListQuery) {
    const size = query.long ? LONG_PAGE_SIZE : PAGE_SIZE;
    const after = query.cursor ? readCursor(query.cursor) : undefined;
    const found = await visitLivePosts(caller, query, posts => newestOf(posts, size + 1, after));
    const last = found.length > size ? found[size - 1] : undefined;
    const items = found.slice(0, size).map(({ id }) => id);
    return fillPage(caller, { items, next_cursor: last ? cursorAfter(last) : null });
  },
});
