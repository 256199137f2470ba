// A wide view scans thousands of posts, so what it chooses them by lies side by side as plain numbers.
import {
  fitsWindow,
  POST_KINDS,
  windowBounds,
  type BoundingBox,
  type MapFilter,
  type Pin,
  type Point,
  type PostKind,
} from '@askyonder/core';
import type { JsonText } from '../db/json';
import { userNumber } from '../posts/viewers';

export type PinText = JsonText<Omit<Pin, 'dimmed'>>;

/** The last four are those of core's `fitsWindow`. */
type Time = 'createdAt' | 'dimsAt' | 'newsAt' | 'startsAt' | 'expiresAt' | 'openUntil';

export interface LivePost extends Point, Record<Time, number> {
  id: string;
  authorId: string;
  kind: PostKind;
  pin: PinText;
}

/** The posts of one small part of the globe. */
export interface Square {
  ids: string[];
  pins: PinText[];
  numbers: number[];
}

const enum At {
  Lon,
  Lat,
  Kind,
  News,
  Starts,
  Expires,
  Open,
  Created,
  Dims,
  Author,
  NextPost,
}

export function append({ ids, pins, numbers }: Square, post: LivePost) {
  ids.push(post.id);
  pins.push(post.pin);
  numbers.push(post.lon, post.lat, POST_KINDS.indexOf(post.kind));
  numbers.push(post.newsAt, post.startsAt, post.expiresAt, post.openUntil);
  numbers.push(post.createdAt, post.dimsAt, userNumber(post.authorId));
}

export function replaceWithLast({ ids, pins, numbers }: Square, index: number) {
  ids.copyWithin(index, -1).length--;
  pins.copyWithin(index, -1).length--;
  numbers.copyWithin(index * At.NextPost, -At.NextPost).length -= At.NextPost;
}

/** The posts that a view shows. `next` moves to each in turn. */
export class Matches {
  lon = NaN;
  lat = NaN;
  private square: Square = { ids: [], pins: [], numbers: [] };
  private box: BoundingBox;
  private index = -1;
  private readonly kind;
  private readonly bounds;

  constructor(
    private readonly waiting: [Square, BoundingBox][],
    { bbox, kind, window }: MapFilter,
    now: number,
    private readonly blocked: ReadonlySet<number>,
  ) {
    this.box = bbox;
    this.kind = kind ? POST_KINDS.indexOf(kind) : -1;
    this.bounds = windowBounds(window, now);
  }

  get id() {
    return this.square.ids[this.index] as string;
  }
  get pin() {
    return this.square.pins[this.index] as PinText;
  }
  get createdAt() {
    return this.square.numbers[this.index * At.NextPost + At.Created] as number;
  }
  get dimsAt() {
    return this.square.numbers[this.index * At.NextPost + At.Dims] as number;
  }

  next() {
    while (!this.nextInSquare()) {
      const part = this.waiting.pop();
      if (!part) return false;
      [this.square, this.box] = part;
      this.index = -1;
    }
    return true;
  }

  private nextInSquare() {
    const { box, kind, bounds, blocked } = this;
    const { numbers } = this.square;
    for (let index = this.index + 1; index * At.NextPost < numbers.length; index++) {
      const at = index * At.NextPost;
      const lon = numbers[at + At.Lon] as number;
      const lat = numbers[at + At.Lat] as number;
      if (lon < box[0] || lon > box[2] || lat < box[1] || lat > box[3]) continue;
      if (kind >= 0 && numbers[at + At.Kind] !== kind) continue;
      const fits = fitsWindow(
        bounds,
        numbers[at + At.News] as number,
        numbers[at + At.Starts] as number,
        numbers[at + At.Expires] as number,
        numbers[at + At.Open] as number,
      );
      if (!fits || (blocked.size > 0 && blocked.has(numbers[at + At.Author] as number))) continue;

      this.lon = lon;
      this.lat = lat;
      this.index = index;
      return true;
    }
    return false;
  }
}
