// Places are reloaded by the lot: those whose ids end in the same four digits, which is a handful.
import { setImmediate as pause } from 'node:timers/promises';
import { sql } from '../../db/sql';
import { statement, type Queryable } from '../../db/statement';
import { cellWord } from '../search/cells';
import { MARK, wordsOfPlace, type Searchable } from '../search/placeWords';
import { merge } from './merging';
import { segmentOf, type Entry, type Segment } from './segment';

const LOTS = 2 ** 16;
const LOTS_AT_ONCE = 256;
/** A few milliseconds' work. */
const PLACES_AT_ONCE = 200;
/** Segments are merged until each is over this many times the next. Fewer are quicker to search. */
const SPREAD = { whileLoading: 2, afterwards: 16 };

const lotOf = (id: string) => parseInt(id.slice(-4), 16);
const lotWord = (lot: number) => MARK.lot + String.fromCharCode(lot);

/** Differs for each version of each row. */
const STAMP = sql('hashtext(id::text || xmin::text)');

const selectStamps = statement(`
  SELECT lot_of(id) AS lot, sum(${STAMP})::float8 AS stamp FROM places
  WHERE merged_into IS NULL GROUP BY 1`).rows<{ lot: number; stamp: number }>();

const selectLots = statement(`
  SELECT place.* FROM unnest($lots::integer[]) lot, LATERAL (
    SELECT id, name, other_names, brand, category, cuisine, street, house_number, lat, lon, polygon,
      opening_hours, user_made, ${STAMP} AS stamp
    FROM places WHERE lot_of(id) = lot AND merged_into IS NULL OFFSET 0
  ) place`).rows<Entry['place'] & Searchable & { stamp: number }>();

/** A copy of the places that are not merged, which `reload` fills and keeps up to date. */
export function holdPlaces(db: Queryable) {
  /** The largest first. */
  let segments: Segment[] = [];
  const beingMerged = new Set<Segment>();
  const stamps = new Float64Array(LOTS);

  function replace(old: Segment[], made: Segment) {
    segments = [...segments, made]
      .filter(segment => segment.left > 0 && !old.includes(segment))
      .sort((a, b) => b.left - a.left);
  }

  async function mergeAlike(spread: number) {
    for (;;) {
      const idle = segments.filter(segment => !beingMerged.has(segment));
      const at = idle.findLastIndex(({ left }, n) => left <= spread * (idle[n + 1]?.left ?? -1));
      const [a, b] = at < 0 ? [] : idle.slice(at);
      if (!a || !b) return;
      beingMerged.add(a).add(b);
      await merge(a, b, merged => replace([a, b], merged));
      for (const segment of [a, b]) beingMerged.delete(segment);
    }
  }

  async function lotsThatDiffer() {
    const stored = new Float64Array(LOTS);
    for (const { lot, stamp } of await selectStamps.all(db)) stored[lot] = stamp;
    return [...stored.keys()].filter(lot => stored[lot] !== stamps[lot]);
  }

  async function reloadLots(lots: number[]) {
    const rows = await selectLots.all(db, { lots });
    for (const lot of lots) {
      stamps[lot] = 0;
      for (const segment of segments) {
        const held = segment.placesWith(segment.postings.words.equalTo(lotWord(lot)));
        for (const place of held) segment.strikeOut(place);
      }
    }
    while (rows.length > 0) {
      const entries = rows.splice(0, PLACES_AT_ONCE).map(place => {
        const lot = lotOf(place.id);
        stamps[lot] = (stamps[lot] ?? 0) + place.stamp;
        return { place, words: wordsOfPlace(place).add(cellWord(place)).add(lotWord(lot)) };
      });
      replace([], segmentOf(entries));
      if (rows.length > 0) await pause();
    }
  }

  return {
    segments: () => segments,

    /** Reads those places again, or else all that have changed. Read nothing until it is done. */
    async reload(ids?: string[]) {
      const lots = ids ? [...new Set(ids.map(lotOf))] : await lotsThatDiffer();
      while (lots.length > 0) {
        await reloadLots(lots.splice(0, LOTS_AT_ONCE));
        if (lots.length > 0) await mergeAlike(SPREAD.whileLoading);
      }
      void mergeAlike(SPREAD.afterwards);
    },
  };
}

export type HeldPlaces = Pick<ReturnType<typeof holdPlaces>, 'segments'>;
