import { LRUCache } from 'lru-cache';
import type { Caller } from '../caller';
import { slotOf, type Changes } from './changes';

export interface Loaded<Value> {
  id: string;
  value: Value;
  bytes: number;
  /** The ids of whatever else it was made from. */
  about: string[];
  /** When time alone changes it, in epoch milliseconds. */
  until?: number | null;
}

export interface Remembered<Value> {
  value: Value;
  slots: number[];
  version: number;
  from: number;
  until: number;
}

type Moment = Pick<Caller, 'now' | 'arrivedAt'>;

/** Roughly what V8 spends on an entry, its key and its place in the cache. */
const ENTRY_BYTES = 300;

/** Remembers the most recently used results of `load`, each until something that it is about changes. */
export function createMemory<Value>(
  changes: Changes,
  maxBytes: number,
  load: (ids: string[], now: Date) => Promise<Loaded<Value>[]>,
) {
  const entries = new LRUCache<string, Remembered<Value>>({ maxSize: maxBytes });

  function recall(id: string, now: number) {
    const entry = entries.get(id);
    if (!entry || now < entry.from || now >= entry.until) return undefined;
    return changes.anyChanged(entry.slots, entry.version) ? undefined : entry;
  }

  async function learn(ids: string[], now: Date) {
    const version = changes.version();
    const learnt = new Map<string, Remembered<Value>>();
    for (const { id, value, bytes, about, until } of await load(ids, now)) {
      const slots = [id, ...about].map(slotOf);
      const entry = { value, slots, version, from: now.getTime(), until: until ?? Infinity };
      entries.set(id, entry, { size: ENTRY_BYTES + bytes + 8 * slots.length });
      learnt.set(id, entry);
    }
    return learnt;
  }

  /** Gives an entry for each id, or nothing where `load` gave none. */
  return async (moment: Moment, ids: string[]) => {
    await changes.catchUp(moment);
    const now = moment.now.getTime();
    const known = ids.map(id => recall(id, now));
    const missing = ids.filter((_, index) => !known[index]);
    if (missing.length === 0) return known;
    const learnt = await learn(missing, moment.now);
    return ids.map((id, index) => known[index] ?? learnt.get(id));
  };
}
