// JSON objects in little memory, from which a reply is still made by copying alone.
import { LRUCache } from 'lru-cache';
import type { JsonBytes } from './json';

/** Both are UTF-8, a byte to a character. V8 would spend two on each if any were not Latin. */
export interface Packed {
  own: string;
  shared: string;
}

const endings = new LRUCache<string, string>({
  maxSize: 1e6,
  maxEntrySize: 1000,
  sizeCalculation: text => text.length,
});

/** Objects that are the same from the field `sharedFrom` on keep that part once. */
export function pack(json: string, sharedFrom: string): Packed & { bytes: number } {
  const whole = Buffer.from(json);
  const split = Math.max(whole.indexOf(`"${sharedFrom}":`), 0);
  const [own, ending] = [whole.toString('latin1', 0, split), whole.toString('latin1', split)];
  const shared = endings.get(ending);
  if (!shared) endings.set(ending, ending);
  return { own, shared: shared ?? ending, bytes: shared ? split : whole.length };
}

/** The objects with commas between them. `before` and `after` are ASCII. */
export function unpack<Value>(objects: Packed[], before = '', after = '') {
  const pieces = [before];
  for (const { own, shared } of objects) pieces.push(pieces.length > 1 ? ',' : '', own, shared);
  pieces.push(after);
  return Buffer.from(pieces.join(''), 'latin1') as JsonBytes<Value>;
}
