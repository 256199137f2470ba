import {
  boxAround,
  splitBox,
  type EventsAroundQuery,
  type EventsQuery,
  type Page,
  type Post,
} from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import { within } from '../db/geography';
import type { Found } from '../db/json';
import { soonestFirst } from '../db/paging';
import { fragment, sql } from '../db/sql';
import { jsonStatement } from '../db/statement';
import type { PostReads } from '../posts/rememberedPosts';
import { inView } from './inView';

const upcoming = fragment(
  posts => `
  SELECT post.starts_at, post.id FROM ${posts} AND post.kind = 'event'
    AND post.expires_at > greatest($now::timestamptz, $from) AND post.starts_at < $until
    AND ${soonestFirst.next('post.starts_at', 'post.id')}`,
);

const selectInView = inView(posts => jsonStatement(soonestFirst.ids(upcoming(posts))));

const FURTHER_OUT = sql(
  `NOT (post.spot <@ $view::box OR post.spot <@ $otherView::box) AND ${within(
    'ST_MakePoint(post.spot[0], post.spot[1])::geography',
    'ST_MakePoint($lon, $lat)::geography',
    '$radiusM',
  )}`,
);

const selectAround = inView(posts =>
  jsonStatement(soonestFirst.ids(upcoming(`${posts} AND ${FURTHER_OUT}`))),
);

const valuesOf = (caller: Caller, { from, until = 'infinity', cursor }: EventsQuery) => ({
  ...caller,
  from,
  until,
  ...soonestFirst.values(cursor),
});

export const eventQueries = (pool: Pool, { fillPage }: PostReads) => ({
  inView: async (caller: Caller, query: EventsQuery): Found<Page<Post>> =>
    fillPage(caller, await selectInView(pool, query.bbox, valuesOf(caller, query))),

  async around(caller: Caller, query: EventsAroundQuery): Found<Page<Post>> {
    const radiusM = query.radius_km * 1000;
    const [view, otherView = view] = splitBox(query.bbox).map(corners => corners.join());
    const values = { ...query, ...valuesOf(caller, query), radiusM, view, otherView };
    return fillPage(caller, await selectAround(pool, boxAround(query, radiusM), values));
  },
});
