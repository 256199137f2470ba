import type { Place } from '@askyonder/core';
import type { Held } from './segment';

const OPENING = Buffer.from('{"items":[');
const FIRST_ITEM = Buffer.from('{"id":"');
const NEXT_ITEM = Buffer.from(',{"id":"');
const ITEM_END = Buffer.from('}');

/** The last fields of an object that has others before them. */
export const endingWith = (fields: object) => Buffer.from(`,${JSON.stringify(fields).slice(1)}`);

/** `{ items, ...rest }` as JSON. A place that has more fields comes with an `endingWith` them. */
export function placesReply(items: (Held & { ending?: Buffer })[], rest: { next_cursor: null }) {
  const closing = Buffer.from(`],${JSON.stringify(rest).slice(1)}`);
  let most = OPENING.length + closing.length;
  for (const { segment, place, ending = ITEM_END } of items) {
    most += NEXT_ITEM.length + segment.records.mostWritten(place) + ending.length;
  }
  const reply = Buffer.allocUnsafe(most);
  let end = 0;
  function put(bytes: Buffer) {
    for (let at = 0; at < bytes.length; at++) reply[end++] = bytes[at] ?? 0;
  }

  put(OPENING);
  for (const { segment, place, ending = ITEM_END } of items) {
    put(end === OPENING.length ? FIRST_ITEM : NEXT_ITEM);
    end = segment.records.write(place, reply, end);
    put(ending);
  }
  put(closing);
  return reply.subarray(0, end);
}

export function read({ segment: { records }, place }: Held) {
  const json = Buffer.allocUnsafe(records.mostWritten(place));
  return JSON.parse(`{"id":"${json.toString('utf8', 0, records.write(place, json, 0))}}`) as Place;
}

export const idOf = (held: Held) => read(held).id;
