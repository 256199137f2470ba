// Each place is held as the JSON that a reply needs, after the few fields that choosing it takes.
import { kindOf, PLACE_KINDS, type Place } from '@askyonder/core';

export interface StoredPlace extends Place {
  opening_hours: string | null;
  user_made: boolean;
}

/** Where each part of a record starts. The JSON lacks its last brace, and any hours come after it. */
const AT = { tieBreak: 0, lat: 4, lon: 8, kind: 12, userMade: 13, hoursLength: 14, json: 18 };

/** To OpenStreetMap's precision, which is about a centimetre. */
export const PER_DEGREE = 1e7;
export const rounded = (degrees: number) => Math.round(degrees * PER_DEGREE);

export function recordOf(place: StoredPlace) {
  const { id, name, lat, lon, polygon, category, street } = place;
  const json = JSON.stringify({ id, name, lat, lon, polygon, category, street } satisfies Place);
  const hours = place.opening_hours ?? '';
  const kind = kindOf(category);
  const record = Buffer.from(' '.repeat(AT.json) + json.slice(0, -1) + hours);
  record.writeUInt32BE(parseInt(id, 16), AT.tieBreak);
  record.writeInt32BE(rounded(lat), AT.lat);
  record.writeInt32BE(rounded(lon), AT.lon);
  record.writeUInt8(kind ? PLACE_KINDS.indexOf(kind) : PLACE_KINDS.length, AT.kind);
  record.writeUInt8(Number(place.user_made), AT.userMade);
  record.writeUInt32BE(Buffer.byteLength(hours), AT.hoursLength);
  return record;
}

const utf8 = new TextDecoder('utf-8', { ignoreBOM: true });

export class Records {
  private readonly view: DataView;

  constructor(
    readonly bytes: Uint8Array,
    /** Where each record starts, and then where the last one ends. */
    private readonly starts: Uint32Array,
  ) {
    this.view = new DataView(bytes.buffer);
  }

  private at(place: number, part = 0) {
    return (this.starts[place] ?? 0) + part;
  }

  private hoursStart(place: number) {
    return this.at(place + 1) - this.view.getUint32(this.at(place, AT.hoursLength));
  }

  of(place: number) {
    return this.bytes.subarray(this.at(place), this.at(place + 1));
  }

  roundedLat(place: number) {
    return this.view.getInt32(this.at(place, AT.lat));
  }

  roundedLon(place: number) {
    return this.view.getInt32(this.at(place, AT.lon));
  }

  /** The start of its id, by which every server breaks a tie the same way. */
  tieBreak(place: number) {
    return this.view.getUint32(this.at(place, AT.tieBreak));
  }

  /** Its position in `PLACE_KINDS`, or their number if it is of none. */
  kind(place: number) {
    return this.view.getUint8(this.at(place, AT.kind));
  }

  isUserMade(place: number) {
    return this.view.getUint8(this.at(place, AT.userMade)) === 1;
  }

  unclosedJson(place: number) {
    return this.bytes.subarray(this.at(place, AT.json), this.hoursStart(place));
  }

  read(place: number) {
    return JSON.parse(`${utf8.decode(this.unclosedJson(place))}}`) as Place;
  }

  openingHours(place: number) {
    const [from, to] = [this.hoursStart(place), this.at(place + 1)];
    return from < to ? utf8.decode(this.bytes.subarray(from, to)) : null;
  }
}
