// Places are reloaded by the lot: those whose ids end in the same four digits, which is a handful.
import { sql } from '../../db/sql';
import { statement, type Queryable } from '../../db/statement';
import { MARK } from '../search/marks';
import { wordsOfPlace, type Searchable } from '../search/placeWords';
import { recordOf, type StoredPlace } from './records';
import { inSlices, inTurns } from './scratch';
import { inSpace, type Segment } from './segment';
import { SegmentBuilder } from './segmentBuilder';

const LOTS = 2 ** 16;
const PLACES_AT_ONCE = 500;
const STAMPS_AT_ONCE = 8192;
/** Segments are merged until each is over this many times the next, so that there are few to search. */
const SPREAD = 16;
/** Making a segment takes twice its memory, so a country is held in several. */
const FULL_SEGMENT = 350_000;

const lotOf = (id: string) => parseInt(id.slice(-4), 16);
const lotWord = (lot: number) => MARK.lot + String.fromCharCode(lot);

/** Differs for each version of each row. */
const STAMP = sql('hashtext(id::text || xmin::text)');

const selectStamps = statement(`
  SELECT coalesce(sum(size), 0)::integer AS total, coalesce(json_agg(lot), '[]') AS lots,
    coalesce(json_agg(stamp), '[]') AS sums
  FROM (
    SELECT lot_of(id) AS lot, sum(${STAMP}) AS stamp, count(*) AS size FROM places
    WHERE lot_of(id) >= $first AND lot_of(id) < $first + ${STAMPS_AT_ONCE} AND merged_into IS NULL
    GROUP BY 1
  ) lots`).rows<{ total: number; lots: number[]; sums: number[] }>();

type Row = StoredPlace & Searchable & { stamp: number };

const selectLots = statement(`
  SELECT coalesce(json_agg(place), '[]') AS rows FROM unnest($lots::integer[]) lot, LATERAL (
    SELECT id, name, other_names, brand, category, cuisine, street, house_number, lat, lon, polygon,
      opening_hours, user_made, ${STAMP} AS stamp
    FROM places WHERE lot_of(id) = lot AND merged_into IS NULL OFFSET 0
  ) place`).rows<{ rows: Row[] }>();

const placesIn = (segments: Segment[]) => segments.reduce((sum, { left }) => sum + left, 0);

function strikeOutLots(segment: Segment, lots: number[]) {
  const { words } = segment.postings;
  const all = words.beginningWith(MARK.lot);
  for (const lot of lots) {
    const from = words.seek(all.from, all.to, 1, lot);
    if (from === all.to || words.letterOf(from, 1) !== lot) continue;
    for (const place of segment.placesWith({ from, to: from + 1 })) segment.strikeOut(place);
  }
}

/** A copy of the places that are not merged, which `reload` fills and keeps up to date. */
export function holdPlaces(db: Queryable, fullSegment = FULL_SEGMENT) {
  /** The largest first. */
  let segments: Segment[] = [];
  /** Segments stay in use while they are merged, and more of their places may go stale meanwhile. */
  const merges = new Set<{ sources: Segment[]; reloadedLots: number[] }>();
  /** For each lot, the sum of its places' stamps. */
  const stamps = new Float64Array(LOTS);

  function replace(old: Segment[], made: Segment) {
    segments = [...segments, made]
      .filter(segment => segment.left > 0 && !old.includes(segment))
      .sort((a, b) => b.size - a.size);
  }

  function* merge(sources: Segment[]) {
    const underWay = { sources, reloadedLots: [] };
    merges.add(underWay);
    const builder = new SegmentBuilder(placesIn(sources));
    for (const source of sources) yield* builder.addSegment(source);
    const merged = yield* builder.finish();
    strikeOutLots(merged, underWay.reloadedLots);
    merges.delete(underWay);
    replace(sources, merged);
  }

  function* mergeAlike() {
    for (;;) {
      const busy = [...merges].flatMap(({ sources }) => sources);
      const idle = segments.filter(each => each.left < fullSegment / 2 && !busy.includes(each));
      const at = idle.findLastIndex(({ size }, n) => size <= SPREAD * (idle[n + 1]?.size ?? 0));
      if (at < 0) return;
      yield* merge(idle.slice(at));
    }
  }

  async function staleLots(ids?: string[]) {
    if (ids) {
      const lots = [...new Set(ids.map(lotOf))];
      return { lots, perLot: placesIn(segments) / LOTS + ids.length / lots.length };
    }
    const stored = new Float64Array(LOTS);
    const stale = [];
    let [places, lotsInUse] = [0, 0];
    for (let first = 0; first < LOTS; first += STAMPS_AT_ONCE) {
      const { total, lots, sums } = await selectStamps.one(db, { first });
      lots.forEach((lot, index) => (stored[lot] = sums[index] ?? 0));
      places += total;
      lotsInUse += lots.length;
    }
    for (let lot = 0; lot < LOTS; lot++) if (stored[lot] !== stamps[lot]) stale.push(lot);
    return { lots: stale, perLot: places / Math.max(1, lotsInUse) };
  }

  /** Puts those lots in a new segment. If it fails, nothing has changed. */
  async function load(lots: number[], perLot: number) {
    const builder = new SegmentBuilder(lots.length * perLot);
    const newStamps = new Map(lots.map(lot => [lot, 0]));

    function add(row: Row) {
      const [place, lot] = [builder.addPlace(recordOf(row), inSpace(row)), lotOf(row.id)];
      newStamps.set(lot, (newStamps.get(lot) ?? 0) + row.stamp);
      builder.addWord(place, builder.wordNumber(lotWord(lot)));
      for (const word of wordsOfPlace(row)) builder.addWord(place, builder.wordNumber(word));
    }
    const addAll = (rows: Row[]) =>
      inTurns(inSlices(rows.length, 10, (from, to) => rows.slice(from, to).forEach(add)));

    // PostgreSQL reads each batch while the one before is added.
    let rows: Row[] = [];
    for (const left = [...lots]; left.length > 0;) {
      const batch = left.splice(0, Math.ceil(PLACES_AT_ONCE / perLot));
      [{ rows }] = await Promise.all([selectLots.one(db, { lots: batch }), addAll(rows)]);
    }
    await addAll(rows);
    const made = await inTurns(builder.finish());

    for (const segment of segments) strikeOutLots(segment, lots);
    for (const each of merges) each.reloadedLots = each.reloadedLots.concat(lots);
    for (const [lot, stamp] of newStamps) stamps[lot] = stamp;
    replace([], made);
  }

  /** Reads those places again, or else all that have changed. */
  async function reload(ids?: string[]) {
    const { lots, perLot } = await staleLots(ids);
    while (lots.length > 0) await load(lots.splice(0, Math.ceil(fullSegment / perLot)), perLot);
    void inTurns(mergeAlike());
  }

  return { segments: () => segments, reload };
}

export type HeldPlaces = Pick<ReturnType<typeof holdPlaces>, 'segments'>;
