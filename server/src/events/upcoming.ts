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
import { POST_OF_PAGE } from '../posts/postJson';
import { inView } from './inView';

const upcoming = fragment(
  posts => `
  SELECT post.starts_at, post.id FROM ${posts} AND post.kind = 'event'
    AND post.expires_at > greatest($now::timestamptz, $from) AND post.starts_at < $until
    AND ${soonestFirst.next('post.starts_at', 'post.id')}`,
);

const selectInView = inView(posts =>
  jsonStatement(soonestFirst.json(upcoming(posts), POST_OF_PAGE)),
);

const FURTHER_OUT = sql(
  `NOT (post.spot <@ $view::box OR post.spot <@ $otherView::box) AND ${within(
    'ST_MakePoint(post.spot[0], post.spot[1])::geography',
    'ST_MakePoint($lon, $lat)::geography',
    '$radiusM',
  )}`,
);

const selectAround = inView(posts =>
  jsonStatement(soonestFirst.json(upcoming(`${posts} AND ${FURTHER_OUT}`), POST_OF_PAGE)),
);

const valuesOf = (caller: Caller, { from, until = 'infinity', cursor }: EventsQuery) => ({
  ...caller,
  from,
  until,
  ...soonestFirst.values(cursor),
});

export const eventQueries = (pool: Pool) => ({
  inView: (caller: Caller, query: EventsQuery): Found<Page<Post>> =>
    selectInView(pool, query.bbox, valuesOf(caller, query)),

  around(caller: Caller, query: EventsAroundQuery): Found<Page<Post>> {
    const radiusM = query.radius_km * 1000;
    const [view, otherView = view] = splitBox(query.bbox).map(corners => corners.join());
    const values = { ...query, ...valuesOf(caller, query), radiusM, view, otherView };
    return selectAround(pool, boxAround(query, radiusM), values);
  },
});
