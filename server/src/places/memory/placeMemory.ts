import { SECOND } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../../caller';
import type { Changes } from '../../db/changes';
import { arrayOf } from '../../db/sql';
import { statement } from '../../db/statement';
import { endsWithin } from '../../endsWithin';
import { Refusal } from '../../refusal';
import { isListed } from '../listed';
import { holdPlaces, type HeldPlaces } from './heldPlaces';
import { idOf } from './replies';
import type { Held } from './segment';

const selectListed = statement(`
  SELECT id FROM places place
  WHERE id = ANY (${arrayOf('uuid', '$ids')}) AND ${isListed('place')}`).rows<{ id: string }>();

const isPin = ({ segment, place }: Held) => segment.records.isUserMade(place);

/** Whether a pin is listed depends on posts, bans and blocks, so PostgreSQL is asked. */
async function onlyListed<Found extends Held>(pool: Pool, caller: Caller, found: Found[]) {
  const ids = found.filter(isPin).map(idOf);
  if (ids.length === 0) return found;
  const rows = await selectListed.all(pool, { ...caller, ids });
  const listed = new Set(rows.map(({ id }) => id));
  return found.filter(each => !isPin(each) || listed.has(idOf(each)));
}

export interface PlacesSeen extends HeldPlaces {
  onlyListed<Found extends Held>(found: Found[]): Promise<Found[]>;
}

/** A caller's other calls queue behind those that wait, so none waits for long. */
const LONGEST_WAIT_MS = 3 * SECOND;

/** Gives this server's places to a request once they are up to date for it, and never before. */
export function createPlaceMemory(pool: Pool, changes: Changes) {
  const { segments, reload } = holdPlaces(pool);
  let loadingSince: number | undefined;
  const refresh = changes.keepCopy('place', ids => {
    loadingSince = performance.now();
    return reload(ids).finally(() => (loadingSince = undefined));
  });

  /** Nothing, if a load takes longer than that from its start. */
  async function within(ms: number, caller: Caller): Promise<PlacesSeen | undefined> {
    const leftMs = loadingSince === undefined ? ms : loadingSince + ms - performance.now();
    const isUpToDate = leftMs > 0 && (await endsWithin(leftMs, refresh(caller)));
    return isUpToDate
      ? { segments, onlyListed: found => onlyListed(pool, caller, found) }
      : undefined;
  }

  async function orRefuse(caller: Caller) {
    const places = await within(LONGEST_WAIT_MS, caller);
    if (places) return places;
    throw new Refusal('unavailable', { message: 'Places are being loaded. Try again shortly.' });
  }

  return { within, orRefuse };
}

export type PlaceMemory = ReturnType<typeof createPlaceMemory>;
