import { idSchema, PAGE_SIZE, type Page } from '@askyonder/core';
import { Refusal } from '../refusal';
import { jsonObject } from './json';
import { fragment, sql, type ParametersOf, type Sql } from './sql';
import type { ShapeOf } from './statement';
import { epochMs } from './time';

export const NO_ID = '00000000-0000-0000-0000-000000000000';

export interface Dated {
  /** In epoch milliseconds. */
  at: number;
  id: string;
}

/** The order of `newestFirst`. */
export const byNewest = (a: Dated, b: Dated) =>
  b.at - a.at || Number(b.id > a.id) - Number(b.id < a.id);

export const cursorAfter = ({ at, id }: Dated) => `${at}_${id}`;

export function readCursor(cursor: string): Dated {
  const [, time, id] = /^(\d{1,14})_(.+)$/.exec(cursor) ?? [];
  const { data } = idSchema.safeParse(id);
  if (data) return { at: Number(time), id: data };
  const message = 'cursor: Expected the next_cursor of an earlier page';
  throw new Refusal('invalid_request', { field: 'cursor', message });
}

/** Keyset paging by a time and an id. A cursor is `<epoch milliseconds>_<id>` of the last row. */
function paging(direction: 'ASC' | 'DESC') {
  const beyond = sql(direction === 'ASC' ? '>' : '<');
  const start = direction === 'ASC' ? '-infinity' : 'infinity';
  const order = sql(`ORDER BY page.at ${direction}, page.id ${direction}`);
  const pageJson = fragment(
    (rows, item) => `
    WITH page (at, id) AS MATERIALIZED (${rows})
    SELECT ${jsonObject<Page<unknown>>()({
      items: `ARRAY(SELECT (${item}) FROM page ${order} LIMIT ${PAGE_SIZE})`,
      next_cursor: `(
          SELECT ${epochMs('page.at')}::bigint || '_' || page.id FROM page
          WHERE (SELECT count(*) FROM page) > ${PAGE_SIZE} ${order} OFFSET ${PAGE_SIZE - 1} LIMIT 1)`,
    })}`,
  );

  return {
    /** Ends a WHERE clause: the rows of one page, and one more to show that another follows. */
    next: fragment(
      (time, id) => `
      (${time}, ${id}) ${beyond} ($cursorTime::timestamptz, $cursorId::uuid)
      ORDER BY ${time} ${direction}, ${id} ${direction} LIMIT ${PAGE_SIZE + 1}`,
    ),

    /** `rows` selects a time and an id, ending in `next`. `item` builds the JSON of `page.id`. */
    json: pageJson as <const Rows extends string, const Item extends string>(
      rows: Rows,
      item: Item,
    ) => Sql<ParametersOf<Rows | Item>, Page<ShapeOf<Item>>>,

    /** The same with only the ids as items. */
    ids: <const Rows extends string>(rows: Rows) =>
      pageJson(rows, 'page.id') as string as Sql<ParametersOf<Rows>, Page<string>>,

    values(cursor: string | undefined) {
      if (!cursor) return { cursorTime: start, cursorId: NO_ID };
      const { at, id } = readCursor(cursor);
      return { cursorTime: new Date(at), cursorId: id };
    },
  };
}

export const newestFirst = paging('DESC');
export const soonestFirst = paging('ASC');
