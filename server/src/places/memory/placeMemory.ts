import type { Pool } from 'pg';
import type { Caller } from '../../caller';
import type { Changes } from '../../db/changes';
import { arrayOf } from '../../db/sql';
import { statement } from '../../db/statement';
import { isListed } from '../listed';
import { holdPlaces } from './heldPlaces';
import { idOf } from './replies';
import type { Held } from './segment';

const selectListed = statement(`
  SELECT id FROM places place
  WHERE id = ANY (${arrayOf('uuid', '$ids')}) AND ${isListed('place')}`).rows<{ id: string }>();

const isPin = ({ segment, place }: Held) => segment.records.isUserMade(place);

/** Gives a function that waits until this server's places are up to date for a request. */
export function createPlaceMemory(pool: Pool, changes: Changes) {
  const { segments, reload } = holdPlaces(pool);
  const refresh = changes.keepCopy('place', reload);

  return async (caller: Caller) => {
    await refresh(caller);
    return {
      segments,
      /** Whether a pin is listed depends on posts, bans and blocks, so PostgreSQL is asked. */
      async onlyListed<Found extends Held>(found: Found[]) {
        const ids = found.filter(isPin).map(idOf);
        if (ids.length === 0) return found;
        const rows = await selectListed.all(pool, { ...caller, ids });
        const listed = new Set(rows.map(({ id }) => id));
        return found.filter(each => !isPin(each) || listed.has(idOf(each)));
      },
    };
  };
}

export type PlaceMemory = ReturnType<typeof createPlaceMemory>;
export type PlacesSeen = Awaited<ReturnType<PlaceMemory>>;
