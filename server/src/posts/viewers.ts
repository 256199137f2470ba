import type { Pool } from 'pg';
import { hiddenFrom } from '../accounts/conditions';
import type { Caller } from '../caller';
import { slotOf, type Changes } from '../db/changes';
import { createMemory } from '../db/memory';
import { arrayOf } from '../db/sql';
import { statement } from '../db/statement';
import { together } from '../db/together';

/** All that makes posts look different to one person. */
interface Viewer {
  /** By `userNumber`. */
  blocked: ReadonlySet<number>;
  /** The slots of the people, posts and places that change how a post shows to them. */
  inLists: ReadonlySet<number>;
  inDetail: ReadonlySet<number>;
}

const VIEWERS_BYTES = 12e6;
const NONE = new Set<number>();
const setOf = (numbers: number[]) => (numbers.length > 0 ? new Set(numbers) : NONE);

/** The server draws users' ids at random, so 48 bits tell them apart. */
export const userNumber = (id: string) => parseInt(id.slice(-12), 16);

const selectViewers = statement(`
  SELECT id, to_json(ARRAY(${hiddenFrom('viewer.id')})) AS blocked,
    to_json(ARRAY(SELECT post_id FROM interests WHERE user_id = viewer.id)) AS events, to_json(ARRAY(
      SELECT place_id FROM follows WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM me_toos WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM sightings WHERE user_id = viewer.id)) AS marked
  FROM unnest(${arrayOf('uuid', '$ids')}) viewer (id)`).rows<{
  id: string;
  blocked: string[];
  events: string[];
  marked: string[];
}>();

export function rememberViewers(pool: Pool, changes: Changes) {
  const viewers = createMemory<Viewer>(
    changes,
    VIEWERS_BYTES,
    together(async ids =>
      (await selectViewers.all(pool, { ids })).map(({ id, blocked, events, marked }) => {
        const value = {
          blocked: setOf(blocked.map(userNumber)),
          inLists: setOf([...blocked, ...events].map(slotOf)),
          inDetail: setOf([id, ...blocked, ...events, ...marked].map(slotOf)),
        };
        return { id, value, bytes: 250 + 60 * value.inDetail.size, about: [] };
      }),
    ),
  );
  return async (caller: Caller) => (await viewers(caller, [caller.userId]))[0]?.value as Viewer;
}

export type ViewerOf = ReturnType<typeof rememberViewers>;
