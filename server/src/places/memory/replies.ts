import type { Held } from './segment';

const OPENING = Buffer.from('{"items":[');
const COMMA = Buffer.from(',');
const BRACE = Buffer.from('}');

/** The last fields of an object that has others before them. */
export const endingWith = (fields: object) => Buffer.from(`,${JSON.stringify(fields).slice(1)}`);

/** `{ items, ...rest }` as JSON. A place that has more fields comes with an `endingWith` them. */
export function placesReply(items: (Held & { ending?: Buffer })[], rest: { next_cursor: null }) {
  const pieces: Uint8Array[] = [OPENING];
  for (const { segment, place, ending = BRACE } of items) {
    if (pieces.length > 1) pieces.push(COMMA);
    pieces.push(segment.records.unclosedJson(place), ending);
  }
  pieces.push(Buffer.from(']'), endingWith(rest));
  return Buffer.concat(pieces);
}

export const read = ({ segment, place }: Held) => segment.records.read(place);

export const idOf = (held: Held) => read(held).id;
