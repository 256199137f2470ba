import type { Pool } from 'pg';
import { hiddenFrom } from '../accounts/conditions';
import type { Caller } from '../caller';
import { slotOf, type Changes } from '../db/changes';
import { createMemory } from '../db/memory';
import { arrayOf } from '../db/sql';
import { statement } from '../db/statement';
import { together } from '../db/together';

type Slots = Pick<Set<number>, 'has'>;

/** All that makes posts look different to one person. */
interface Viewer {
  /** By `userNumber`. */
  blocked: ReadonlySet<number>;
  /** The slots of the people, posts and places that change how a post shows to them. */
  inLists: Slots;
  inDetail: Slots;
}

const VIEWERS_BYTES = 12e6;
const NONE = new Set<number>();
const setOf = (numbers: number[]) => (numbers.length > 0 ? new Set(numbers) : NONE);

/** Someone with this many ties is taken to be tied to every post, so the rest need not be read. */
const MOST_TIES = 1000;
const EVERY_SLOT = { has: () => true };
const slotsOf = (ids: string[]) => (ids.length < MOST_TIES ? setOf(ids.map(slotOf)) : EVERY_SLOT);

/** The server draws users' ids at random, so 48 bits tell them apart. */
export const userNumber = (id: string) => parseInt(id.slice(-12), 16);

const selectViewers = statement(`
  SELECT id, to_json(ARRAY(${hiddenFrom('viewer.id')})) AS blocked,
    to_json(ARRAY(SELECT post_id FROM interests WHERE user_id = viewer.id LIMIT ${MOST_TIES})) AS events,
    to_json(ARRAY(
      SELECT place_id FROM follows WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM me_toos WHERE user_id = viewer.id
      UNION ALL SELECT post_id FROM sightings WHERE user_id = viewer.id
      LIMIT ${MOST_TIES})) AS marked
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
        const ties = [id, ...blocked, ...events, ...marked];
        const value = {
          blocked: setOf(blocked.map(userNumber)),
          inLists: slotsOf([...blocked, ...events]),
          inDetail: slotsOf(ties),
        };
        return { id, value, bytes: 250 + 60 * ties.length, about: [] };
      }),
    ),
  );
  return async (caller: Caller) => (await viewers(caller, [caller.userId]))[0]?.value as Viewer;
}

export type ViewerOf = ReturnType<typeof rememberViewers>;
