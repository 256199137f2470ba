import type { MapFilter, Pin } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import type { Changes } from '../db/changes';
import { columns, jsonObject } from '../db/json';
import { NO_ID } from '../db/paging';
import { arrayOf, fragment } from '../db/sql';
import { statement } from '../db/statement';
import { epochMs } from '../db/time';
import type { ViewerOf } from '../posts/viewers';
import { isPublic } from '../posts/visibility';
import { createPostGrid, type PostGrid } from './postGrid';
import type { LivePost, Matches } from './postSquare';

const ROWS_AT_ONCE = 2000;

const liveWhere = fragment(
  condition => `
  SELECT id, author_id AS "authorId", kind, lon, lat,
    ${epochMs('created_at')} AS "createdAt", ${epochMs('expires_at')} AS "expiresAt",
    ${epochMs(`greatest(CASE WHEN NOT dates_only THEN created_at END, confirmed_at, '-infinity')`)} AS "newsAt",
    ${epochMs(`coalesce(starts_at, 'infinity')`)} AS "startsAt",
    ${epochMs(`CASE WHEN kind = 'question' AND NOT resolved THEN expires_at ELSE '-infinity' END`)} AS "openUntil",
    ${epochMs(`CASE WHEN reported_gone THEN '-infinity' ELSE expires_at END`)} AS "dimsAt",
    ${jsonObject<Omit<Pin, 'dimmed'>>()(columns('post', 'id', 'kind', 'lat', 'lon', 'title'))}::text AS pin
  FROM posts post WHERE on_map AND ${isPublic('post')} AND ${condition}`,
);

const selectChosen = statement(liveWhere(`id = ANY (${arrayOf('uuid', '$ids')})`)).rows<LivePost>();
const selectNext = statement(
  liveWhere(`id >= $from ORDER BY id LIMIT ${ROWS_AT_ONCE + 1}`),
).rows<LivePost>();

async function loadAll(pool: Pool, grid = createPostGrid(), from = NO_ID): Promise<PostGrid> {
  const rows = await selectNext.all(pool, { from });
  rows.splice(0, ROWS_AT_ONCE).forEach(grid.add);
  return rows[0] ? loadAll(pool, grid, rows[0].id) : grid;
}

/** This server's copy of every post that the map can still show. */
export function copyLivePosts(pool: Pool, changes: Changes, viewerOf: ViewerOf) {
  let grid = createPostGrid();
  const refresh = changes.keepCopy('post', async ids => {
    if (!ids) return void (grid = await loadAll(pool));
    const rows = await selectChosen.all(pool, { ids });
    ids.forEach(grid.remove);
    rows.forEach(grid.add);
  });

  /** Goes through the posts that the caller's map shows. `visit` must not wait, or they may move. */
  return async <Result>(caller: Caller, filter: MapFilter, visit: (posts: Matches) => Result) => {
    const { blocked } = await viewerOf(caller);
    await refresh(caller);
    return visit(grid.matching(filter, caller.now.getTime(), blocked));
  };
}

export type VisitLivePosts = ReturnType<typeof copyLivePosts>;
