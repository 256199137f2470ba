import { splitBox, type BoundingBox, type MapFilter } from '@askyonder/core';
import { append, Matches, replaceWithLast, type LivePost, type Square } from './postSquare';

/** A square is about 3.5 km from south to north. */
const PER_DEGREE = 32;
const rowOf = (lat: number) => Math.floor((lat + 90) * PER_DEGREE);
const columnOf = (lon: number) => Math.floor((lon + 180) * PER_DEGREE);

export function createPostGrid() {
  const rows = Array.from({ length: rowOf(90) + 1 }, (): (Square & { column: number })[] => []);
  const positions = new Map<string, { square: Square; index: number }>();

  return {
    add(post: LivePost) {
      const row = rows[rowOf(post.lat)] ?? [];
      const column = columnOf(post.lon);
      let square = row.find(one => one.column === column);
      if (!square) row.push((square = { ids: [], pins: [], numbers: [], column }));
      positions.set(post.id, { square, index: square.ids.length });
      append(square, post);
    },

    remove(id: string) {
      const position = positions.get(id);
      if (!position) return;
      positions.set(position.square.ids.at(-1) as string, position).delete(id);
      replaceWithLast(position.square, position.index);
    },

    matching(filter: MapFilter, now: number, blocked: ReadonlySet<number>) {
      const parts: [Square, BoundingBox][] = [];
      for (const box of splitBox(filter.bbox)) {
        const [west, south, east, north] = box;
        for (const row of rows.slice(rowOf(south), rowOf(north) + 1)) {
          for (const square of row) {
            if (square.column >= columnOf(west) && square.column <= columnOf(east))
              parts.push([square, box]);
          }
        }
      }
      return new Matches(parts, filter, now, blocked);
    },
  };
}

export type PostGrid = ReturnType<typeof createPostGrid>;
