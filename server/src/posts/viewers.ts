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
  /** The slots of the people, places and posts that they have something to do with. */
  ties: ReadonlySet<number>;
}

const VIEWERS_BYTES = 12e6;
const NOBODY = new Set<number>();

/** The server draws users' ids at random, so 48 bits tell them apart. */
export const userNumber = (id: string) => parseInt(id.slice(-12), 16);

const selectViewers = statement(`
  SELECT id, to_json(ARRAY(${hiddenFrom('viewer.id')})) AS blocked, to_json(ARRAY(
      SELECT place_id FROM follows WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM interests WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM me_toos WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM sightings WHERE user_id = viewer.id)) AS marked
  FROM unnest(${arrayOf('uuid', '$ids')}) viewer (id)`).rows<{
  id: string;
  blocked: string[];
  marked: string[];
}>();

export function rememberViewers(pool: Pool, changes: Changes) {
  const viewers = createMemory<Viewer>(
    changes,
    VIEWERS_BYTES,
    together(async ids =>
      (await selectViewers.all(pool, { ids })).map(({ id, blocked, marked }) => {
        const ties = new Set([id, ...blocked, ...marked].map(slotOf));
        const value = {
          ties,
          blocked: blocked.length > 0 ? new Set(blocked.map(userNumber)) : NOBODY,
        };
        return { id, value, bytes: 200 + 30 * ties.size + 90 * blocked.length, about: [] };
      }),
    ),
  );
  return async (caller: Caller) => (await viewers(caller, [caller.userId]))[0]?.value as Viewer;
}

export type ViewerOf = ReturnType<typeof rememberViewers>;
