import {
  PLACE_KINDS,
  PLACES_FROM_ZOOM,
  splitBox,
  type BoundingBox,
  type MapPlacesQuery,
  type Page,
  type Place,
  type PlaceKind,
} from '@askyonder/core';
import type { Caller } from '../caller';
import type { Found, JsonBytes } from '../db/json';
import type { HeldPlaces } from '../places/memory/heldPlaces';
import type { PlaceMemory, PlacesSeen } from '../places/memory/placeMemory';
import { PER_DEGREE, rounded } from '../places/memory/records';
import { placesReply } from '../places/memory/replies';
import { aroundBox } from '../places/search/cells';
import { cellAt, clusterGrid } from './clusterGrid';

export const MAX_PLACES_IN_VIEW = 120;
/** Several times what a phone's view of a dense city centre holds. It bounds a far larger box. */
const MAX_CANDIDATES = 10_000;
/** A pan's pins and posts wait no longer than this for its places. */
const PAN_WAIT_MS = 500;

/** What people find their way by, what they most often ask about, then all that has a glyph. */
const PROMINENT_KINDS: PlaceKind[][] = [
  ['station', 'bus_station', 'hospital', 'mall', 'marketplace', 'stadium', 'university', 'beach'],
  ['attraction', 'museum', 'theatre', 'park', 'square', 'library', 'townhall', 'cinema'],
  ['supermarket', 'pharmacy', 'post_office', 'fuel', 'bank', 'cafe', 'restaurant', 'bakery', 'bar'],
  PLACE_KINDS,
];

const RANKS = PLACE_KINDS.map(kind => PROMINENT_KINDS.findIndex(kinds => kinds.includes(kind)));

function candidatesIn(places: HeldPlaces, bbox: BoundingBox) {
  const found = [];
  for (const box of splitBox(bbox)) {
    const [west, south, east, north] = box.map(rounded) as BoundingBox;
    for (const segment of places.segments()) {
      const { records, struckOut } = segment;
      for (const list of aroundBox(box)(segment)) {
        for (const place of list) {
          const lat = records.roundedLat(place);
          const lon = records.roundedLon(place);
          if (lon < west || lon > east || lat < south || lat > north || struckOut[place]) continue;
          const rank = RANKS[records.kind(place)] ?? PROMINENT_KINDS.length;
          const order = rank * 2 ** 32 + records.tieBreak(place);
          if (found.push({ segment, place, lat, lon, order }) === MAX_CANDIDATES) return found;
        }
      }
    }
  }
  return found;
}

/** The best of each cell comes before the second of any, so places spread evenly over a crowded view. */
function spreadOut(candidates: ReturnType<typeof candidatesIn>, view: MapPlacesQuery) {
  const grid = clusterGrid(view);
  const counts = new Map<number, number>();
  const turns: (typeof candidates)[] = [];
  for (const candidate of candidates) {
    const cell = cellAt(grid, candidate.lon / PER_DEGREE, candidate.lat / PER_DEGREE);
    const turn = counts.get(cell) ?? 0;
    counts.set(cell, turn + 1);
    (turns[turn] ??= []).push(candidate);
  }
  return turns.flat().slice(0, MAX_PLACES_IN_VIEW);
}

async function listedInView(places: PlacesSeen, view: MapPlacesQuery) {
  const candidates = candidatesIn(places, view.bbox).sort((a, b) => a.order - b.order);
  const chosen = spreadOut(candidates, view);
  const listed = await places.onlyListed(chosen);
  const leftRoom = listed.length < chosen.length && chosen.length < candidates.length;
  const shown = leftRoom ? spreadOut(await places.onlyListed(candidates), view) : listed;
  return placesReply(shown, { next_cursor: null }) as JsonBytes<Page<Place>>;
}

const NO_PLACES = { items: [], next_cursor: null };

export const placesInViewQueries = (memory: PlaceMemory) => ({
  async places(caller: Caller, view: MapPlacesQuery): Found<Page<Place>> {
    if (view.zoom < PLACES_FROM_ZOOM) return NO_PLACES;
    return listedInView(await memory.orRefuse(caller), view);
  },

  async placesIfLoaded(caller: Caller, view: MapPlacesQuery): Found<Page<Place>> {
    if (view.zoom < PLACES_FROM_ZOOM) return NO_PLACES;
    const places = await memory.within(PAN_WAIT_MS, caller);
    return places && listedInView(places, view);
  },
});
