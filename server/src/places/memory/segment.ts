import { kindOf, PLACE_KINDS, type Place, type Point } from '@askyonder/core';
import { Dictionary, startsOf, type Span } from './dictionary';

export interface HeldPlace extends Place {
  opening_hours: string | null;
}

export interface Entry {
  place: HeldPlace & { user_made: boolean };
  words: Iterable<string>;
}

/** Where each part of a place's record starts, in bytes. Its texts are a JSON array. */
const AT = { id: 0, lat: 16, lon: 24, kind: 32, userMade: 33, texts: 34 };

const EARTH_RADIUS_M = 6_371_009;
/** Space is measured in steps of 3 mm, so that the globe fits in 32 bits. */
export const STEP_M = 0.003;

/** Straight lines through space sort as distances over the ground do, with no seam at 180°. */
export function inSpace({ lat, lon }: Point) {
  const [north, east] = [(lat * Math.PI) / 180, (lon * Math.PI) / 180];
  const steps = (part: number) => Math.round((part * EARTH_RADIUS_M) / STEP_M);
  return [
    steps(Math.cos(north) * Math.cos(east)),
    steps(Math.cos(north) * Math.sin(east)),
    steps(Math.sin(north)),
  ] as const;
}

export interface Records {
  bytes: Buffer;
  starts: Uint32Array;
  /** Three numbers for each place, kept apart because a search reads thousands of them. */
  space: Int32Array;
}

export interface Postings {
  words: Dictionary;
  /** The places of the first word, then those of the second, and so on. */
  places: Uint32Array;
  starts: Uint32Array;
}

/** Some places, numbered from 0, and their words. Its only change is that a place can be struck out. */
export class Segment {
  readonly size: number;
  readonly struckOut: Uint8Array;
  /** How many places are not struck out. */
  left: number;
  private readonly view: DataView;

  constructor(
    readonly records: Records,
    readonly postings: Postings,
  ) {
    const { bytes, starts } = records;
    this.left = this.size = starts.length - 1;
    this.struckOut = new Uint8Array(this.size);
    this.view = new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
  }

  strikeOut(place: number) {
    if (!this.struckOut[place]) this.left--;
    this.struckOut[place] = 1;
  }

  /** A place comes once for each of these words that it has, even if it is struck out. */
  placesWith({ from, to }: Span) {
    const { places, starts } = this.postings;
    return places.subarray(starts[from], starts[to]);
  }

  private startOf(place: number) {
    return this.records.starts[place] ?? 0;
  }

  pointOf(place: number): Point {
    const start = this.startOf(place);
    return { lat: this.view.getFloat64(start + AT.lat), lon: this.view.getFloat64(start + AT.lon) };
  }

  /** The first 32 bits of its id, by which every server breaks a tie the same way. */
  turnOf(place: number) {
    return this.view.getUint32(this.startOf(place) + AT.id);
  }

  kindOf(place: number) {
    return PLACE_KINDS[this.view.getUint8(this.startOf(place) + AT.kind)];
  }

  isUserMade(place: number) {
    return this.view.getUint8(this.startOf(place) + AT.userMade) === 1;
  }

  idOf(place: number) {
    const start = this.startOf(place);
    const hex = this.records.bytes.toString('hex', start + AT.id, start + AT.lat);
    return `${hex.slice(0, 8)}-${hex.slice(8, 12)}-${hex.slice(12, 16)}-${hex.slice(16, 20)}-${hex.slice(20)}`;
  }

  read(place: number): HeldPlace {
    const [start, end] = [this.startOf(place) + AT.texts, this.startOf(place + 1)];
    const [name, polygon, category, street, opening_hours] = JSON.parse(
      this.records.bytes.toString('utf8', start, end),
    ) as ReturnType<typeof textsOf>;
    const { lat, lon } = this.pointOf(place);
    return { id: this.idOf(place), name, lat, lon, polygon, category, street, opening_hours };
  }
}

/** A place, by its number in its segment. */
export interface Held {
  segment: Segment;
  place: number;
}

export const idOf = ({ segment, place }: Held) => segment.idOf(place);
export const read = ({ segment, place }: Held) => segment.read(place);

const textsOf = ({ name, polygon, category, street, opening_hours }: HeldPlace) =>
  [name, polygon, category, street, opening_hours] as const;

function recordOf({ place }: Entry) {
  const texts = JSON.stringify(textsOf(place));
  const kind = kindOf(place.category);
  const record = Buffer.allocUnsafe(AT.texts + Buffer.byteLength(texts));
  record.write(place.id.replaceAll('-', ''), AT.id, 'hex');
  record.writeDoubleBE(place.lat, AT.lat);
  record.writeDoubleBE(place.lon, AT.lon);
  record.writeUint8(kind ? PLACE_KINDS.indexOf(kind) : PLACE_KINDS.length, AT.kind);
  record.writeUint8(Number(place.user_made), AT.userMade);
  record.write(texts, AT.texts);
  return record;
}

function postingsOf(entries: Entry[]): Postings {
  const byWord = new Map<string, number[]>();
  entries.forEach(({ words }, place) => {
    for (const word of words) {
      const places = byWord.get(word);
      if (places) places.push(place);
      else byWord.set(word, [place]);
    }
  });
  const words = [...byWord.keys()].sort();
  const lists = words.map(word => byWord.get(word) ?? []);
  const starts = startsOf(lists);
  const places = new Uint32Array(starts.at(-1) ?? 0);
  lists.forEach((list, word) => places.set(list, starts[word]));
  return { words: Dictionary.of(words), places, starts };
}

export function segmentOf(entries: Entry[]) {
  const records = entries.map(recordOf);
  const space = Int32Array.from(entries.flatMap(({ place }) => inSpace(place)));
  return new Segment(
    { bytes: Buffer.concat(records), starts: startsOf(records), space },
    postingsOf(entries),
  );
}
