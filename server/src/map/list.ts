import { LONG_PAGE_SIZE, PAGE_SIZE, type MapListQuery } from '@askyonder/core';
import type { Caller } from '../caller';
import { byNewest, readCursor, type Dated } from '../db/paging';
import type { PostReads } from '../posts/rememberedPosts';
import type { VisitLivePosts } from './livePosts';

export const mapListQueries = (visitLivePosts: VisitLivePosts, { readMany }: PostReads) => ({
  async list(caller: Caller, query: MapListQuery) {
    const size = query.long ? LONG_PAGE_SIZE : PAGE_SIZE;
    const cursor = query.cursor ? readCursor(query.cursor) : undefined;
    // One more than a page, to show that another follows.
    const newest: Dated[] = [];
    let oldestWanted = -Infinity;
    function trim() {
      newest.sort(byNewest).splice(size + 1);
      oldestWanted = newest[size]?.at ?? oldestWanted;
    }

    await visitLivePosts(caller, query, (post, _lon, _lat, at) => {
      if (at < oldestWanted) return;
      const dated = { at, id: post.id };
      if (cursor && byNewest(dated, cursor) <= 0) return;
      if (newest.push(dated) > 2 * size) trim();
    });
    trim();

    const page = newest.slice(0, size);
    const last = newest.length > size ? page.at(-1) : undefined;
    const ids = page.map(({ id }) => id);
    return readMany(caller, ids, last && `${last.at}_${last.id}`);
  },
});
