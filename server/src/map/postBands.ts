import {
  fitsWindow,
  POST_KINDS,
  splitBox,
  windowBounds,
  type MapFilter,
  type Pin,
  type Point,
  type PostKind,
} from '@askyonder/core';
import type { JsonText } from '../db/json';

export interface LivePost {
  id: string;
  authorId: string;
  pin: JsonText<Omit<Pin, 'dimmed'>>;
  dimsAt: number;
}

/** What a view chooses a post by. The times are those of core's `fitsWindow`. */
export type Placing = Point & { kind: PostKind } & Record<
    'createdAt' | 'newsAt' | 'startsAt' | 'expiresAt' | 'openUntil',
    number
  >;

export type Visit = (post: LivePost, lon: number, lat: number, createdAt: number) => void;

/** A wide view scans thousands of posts, so their placings lie side by side as plain numbers. */
interface Band {
  posts: LivePost[];
  numbers: number[];
}

const [LON, LAT, KIND, CREATED, NEWS, STARTS, EXPIRES, OPEN, STRIDE] = [0, 1, 2, 3, 4, 5, 6, 7, 8];

/** Each is about 430 m from south to north. */
const bandOf = (lat: number) => Math.floor((lat + 90) * 256);

function removeFrom({ posts, numbers }: Band, ids: Set<string>) {
  for (let index = posts.length - 1; index >= 0; index--) {
    if (!ids.has((posts[index] as LivePost).id)) continue;
    posts.copyWithin(index, -1).length--;
    numbers.copyWithin(index * STRIDE, -STRIDE).length -= STRIDE;
  }
}

/** Posts, in strips of latitude. */
export function createPostBands() {
  const bands = new Map<number, Band>();
  const bandsById = new Map<string, Band>();

  return {
    add(post: LivePost, placing: Placing) {
      const { lon, lat, kind, createdAt, newsAt, startsAt, expiresAt, openUntil } = placing;
      const band = bands.get(bandOf(lat)) ?? { posts: [], numbers: [] };
      bands.set(bandOf(lat), band);
      bandsById.set(post.id, band);
      band.posts.push(post);
      band.numbers.push(lon, lat, POST_KINDS.indexOf(kind), createdAt);
      band.numbers.push(newsAt, startsAt, expiresAt, openUntil);
    },

    remove(ids: string[]) {
      const gone = new Set(ids);
      for (const band of new Set(ids.flatMap(id => bandsById.get(id) ?? [])))
        removeFrom(band, gone);
      for (const id of ids) bandsById.delete(id);
    },

    forEachMatching({ bbox, window, kind }: MapFilter, now: number, visit: Visit) {
      const bounds = windowBounds(window, now);
      const wantedKind = kind ? POST_KINDS.indexOf(kind) : -1;

      for (const [west, south, east, north] of splitBox(bbox)) {
        for (let nth = bandOf(south); nth <= bandOf(north); nth++) {
          const band = bands.get(nth);
          if (!band) continue;
          const { posts, numbers } = band;
          for (let index = 0, at = 0; index < posts.length; index++, at += STRIDE) {
            const lon = numbers[at + LON] as number;
            const lat = numbers[at + LAT] as number;
            if (lon < west || lon > east || lat < south || lat > north) continue;
            if (wantedKind >= 0 && numbers[at + KIND] !== wantedKind) continue;
            const fits = fitsWindow(
              bounds,
              numbers[at + NEWS] as number,
              numbers[at + STARTS] as number,
              numbers[at + EXPIRES] as number,
              numbers[at + OPEN] as number,
            );
            if (fits) visit(posts[index] as LivePost, lon, lat, numbers[at + CREATED] as number);
          }
        }
      }
    },
  };
}

export type PostBands = ReturnType<typeof createPostBands>;
