// Each place is held as the JSON that a reply needs, with a byte standing for each part that repeats.
import { kindOf, PLACE_KINDS, type Place } from '@askyonder/core';

export interface StoredPlace extends Place {
  opening_hours: string | null;
  user_made: boolean;
}

/** Where each part of a record starts. Its hours, if it has any, come after its JSON and a zero. */
const AT = { id: 0, lat: 16, lon: 20, kind: 24, flags: 25, json: 26 };
const FLAG = { userMade: 1, hasHours: 2 };
const ID_LENGTH = 36;

/** JSON never holds a control character, so 1, 2 and so on stand for these. */
const PHRASES = [
  '","name":',
  ',"lat":',
  ',"lon":',
  ',"polygon":',
  ',"category":',
  ',"street":',
  'null',
];
const PHRASE_BYTES = ['', ...PHRASES].map(phrase => Buffer.from(phrase));
const HEX = Buffer.from('0123456789abcdef');
const DASH = '-'.charCodeAt(0);
/** The most that a record grows by when it is written out. */
const MOST_GROWTH = ID_LENGTH + PHRASES.join('').length;

/** To OpenStreetMap's precision, which is about a centimetre. */
export const PER_DEGREE = 1e7;
export const rounded = (degrees: number) => Math.round(degrees * PER_DEGREE);

const json = (value: unknown) => (value === null ? '\x07' : JSON.stringify(value));

export function recordOf(place: StoredPlace) {
  const { id, name, lat, lon, polygon, category, street, opening_hours: hours } = place;
  const text = `\x01${json(name)}\x02${lat}\x03${lon}\x04${json(polygon)}\x05${json(category)}\x06${json(street)}\0${hours ?? ''}`;
  const kind = kindOf(category);
  const record = Buffer.allocUnsafe(AT.json + Buffer.byteLength(text));
  record.write(id.replaceAll('-', ''), AT.id, 'hex');
  record.writeInt32BE(rounded(lat), AT.lat);
  record.writeInt32BE(rounded(lon), AT.lon);
  record[AT.kind] = kind ? PLACE_KINDS.indexOf(kind) : PLACE_KINDS.length;
  record[AT.flags] = (place.user_made ? FLAG.userMade : 0) | (hours ? FLAG.hasHours : 0);
  record.write(text, AT.json);
  return record;
}

export class Records {
  readonly bytes: Buffer;
  private readonly view: DataView;

  constructor(
    { buffer }: Uint8Array,
    /** Where each record starts, and then where the last one ends. */
    readonly starts: Uint32Array,
  ) {
    this.bytes = Buffer.from(buffer);
    this.view = new DataView(buffer);
  }

  private at(place: number, part = 0) {
    return (this.starts[place] ?? 0) + part;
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
    return this.view.getUint32(this.at(place, AT.id));
  }

  /** Its position in `PLACE_KINDS`, or their number if it is of none. */
  kind(place: number) {
    return this.view.getUint8(this.at(place, AT.kind));
  }

  isUserMade(place: number) {
    return (this.view.getUint8(this.at(place, AT.flags)) & FLAG.userMade) !== 0;
  }

  openingHours(place: number) {
    if ((this.view.getUint8(this.at(place, AT.flags)) & FLAG.hasHours) === 0) return null;
    const start = this.bytes.indexOf(0, this.at(place, AT.json)) + 1;
    return this.bytes.toString('utf8', start, this.at(place + 1));
  }

  mostWritten(place: number) {
    return this.at(place + 1) - this.at(place) + MOST_GROWTH;
  }

  /** Writes the place's JSON from its id to its last field, and gives where that ends. */
  write(place: number, reply: Buffer, start: number) {
    const { bytes } = this;
    const record = this.at(place);
    let end = start;
    for (let index = 0; index < AT.lat; index++) {
      const byte = bytes[record + index] ?? 0;
      if (index >= 4 && index <= 10 && index % 2 === 0) reply[end++] = DASH;
      reply[end++] = HEX[byte >> 4] ?? 0;
      reply[end++] = HEX[byte & 15] ?? 0;
    }
    for (let at = record + AT.json, byte; (byte = bytes[at]); at++) {
      const phrase = byte < PHRASE_BYTES.length && PHRASE_BYTES[byte];
      if (!phrase) reply[end++] = byte;
      else for (let index = 0; index < phrase.length; index++) reply[end++] = phrase[index] ?? 0;
    }
    return end;
  }
}
