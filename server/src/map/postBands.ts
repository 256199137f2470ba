import {
  fitsWindow,
  POST_KINDS,
  splitBox,
  windowBounds,
  type BoundingBox,
  type MapFilter,
  type Pin,
  type Point,
  type PostKind,
} from '@askyonder/core';
import type { JsonText } from '../db/json';
import { userNumber } from '../posts/viewers';

/** It starts with the post's id. */
export type PinText = JsonText<Omit<Pin, 'dimmed'>>;
export const idOf = (pin: PinText) => pin.slice('{"id":"'.length, pin.indexOf('",'));

/** The last four times are those of core's `fitsWindow`. */
export type LivePost = Point & { pin: PinText; kind: PostKind; authorId: string } & Record<
    'createdAt' | 'dimsAt' | 'newsAt' | 'startsAt' | 'expiresAt' | 'openUntil',
    number
  >;

/** A wide view scans thousands of posts, so all but their pins lie side by side as plain numbers. */
interface Band {
  pins: PinText[];
  numbers: number[];
}

const enum At {
  Lon,
  Lat,
  Kind,
  Author,
  Created,
  Dims,
  News,
  Starts,
  Expires,
  Open,
  NextPost,
}

/** Each is about 430 m from south to north. */
const bandOf = (lat: number) => Math.floor((lat + 90) * 256);

/** The posts that a view shows. `next` moves to each in turn. */
export class Matches {
  pin = '' as PinText;
  lon = NaN;
  lat = NaN;
  createdAt = NaN;
  dimsAt = NaN;

  private index = 0;
  private readonly kind;
  private readonly bounds;

  constructor(
    private readonly waiting: [Band, BoundingBox][],
    { kind, window }: MapFilter,
    now: number,
    private readonly blocked: ReadonlySet<number>,
  ) {
    this.kind = kind ? POST_KINDS.indexOf(kind) : -1;
    this.bounds = windowBounds(window, now);
  }

  next() {
    for (const { waiting } = this; waiting.length > 0; waiting.pop(), this.index = 0) {
      const part = waiting[waiting.length - 1] as [Band, BoundingBox];
      if (this.nextIn(part[0], part[1])) return true;
    }
    return false;
  }

  private nextIn({ pins, numbers }: Band, box: BoundingBox) {
    const { kind, bounds, blocked } = this;
    for (let { index } = this; index < pins.length; index++) {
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

      this.pin = pins[index] as PinText;
      this.lon = lon;
      this.lat = lat;
      this.createdAt = numbers[at + At.Created] as number;
      this.dimsAt = numbers[at + At.Dims] as number;
      this.index = index + 1;
      return true;
    }
    return false;
  }
}

/** Posts, in strips of latitude. */
export function createPostBands() {
  const bands = new Array<Band | undefined>(bandOf(90) + 1);
  /** A post's index in its band, times the number of bands, plus its band's. */
  const addresses = new Map<string, number>();

  return {
    add(post: LivePost) {
      const { pin, lon, lat } = post;
      const { pins, numbers } = (bands[bandOf(lat)] ??= { pins: [], numbers: [] });
      addresses.set(idOf(pin), pins.length * bands.length + bandOf(lat));
      pins.push(pin);
      numbers.push(lon, lat, POST_KINDS.indexOf(post.kind), userNumber(post.authorId));
      numbers.push(post.createdAt, post.dimsAt);
      numbers.push(post.newsAt, post.startsAt, post.expiresAt, post.openUntil);
    },

    /** The last post of the band takes its place. */
    remove(id: string) {
      const address = addresses.get(id);
      if (address === undefined) return;
      const { pins, numbers } = bands[address % bands.length] as Band;
      const index = Math.floor(address / bands.length);
      addresses.set(idOf(pins.at(-1) as PinText), address).delete(id);
      pins.copyWithin(index, -1).length--;
      numbers.copyWithin(index * At.NextPost, -At.NextPost).length -= At.NextPost;
    },

    matching(filter: MapFilter, now: number, blocked: ReadonlySet<number>) {
      const parts: [Band, BoundingBox][] = [];
      for (const box of splitBox(filter.bbox)) {
        for (const band of bands.slice(bandOf(box[1]), bandOf(box[3]) + 1)) {
          if (band) parts.push([band, box]);
        }
      }
      return new Matches(parts, filter, now, blocked);
    },
  };
}

export type PostBands = ReturnType<typeof createPostBands>;
