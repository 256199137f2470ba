import {
  boxAround,
  PAGE_SIZE,
  type PlaceKind,
  type PlaceResults,
  type Point,
} from '@askyonder/core';
import type { Json, JsonBytes } from '../../db/json';
import { hoursAt } from '../hours/hoursAt';
import type { PlacesSeen } from '../memory/placeMemory';
import { endingWith, idOf, placesReply, read } from '../memory/replies';
import { aroundBox } from './cells';
import { guessTiers, SHORTEST_WORD } from './guesses';
import { isLocality, kindWithin, shorterAddresses } from './lastResorts';
import { allOf, has, type Match } from './match';
import { MARK } from './marks';
import { isNearby, meets, rank, type Hit } from './ranking';
import { slipsAllowed } from './slips';
import { readTyped, type Typed } from './typed';

export interface Search {
  q?: string;
  kind?: PlaceKind;
  openNow?: boolean;
  near: Point;
  now: Date;
}

interface Scope {
  places: PlacesSeen;
  near: Point;
  /** What every result must meet. */
  required?: Match;
  limit: number;
}

/** An exact name is kept among this many first results. */
const FIRST_FEW = 5;
/** At night the nearest open place may be a long way down the list. */
const TRIED_FOR_OPEN = 200;
const A_SHORT_WALK_M = 1000;
/** A slip in a text this long will hardly match another place. */
const UNMISTAKABLE_LENGTH = 12;
/** With nothing typed, ever more of the world is looked at. The last is all of it. */
const REACHES_M = [500, 4000, 32_000, 256_000, 2e6, 20.1e6];

/** The best of the places that the viewer may find. */
async function findBest({ places, near, required, limit }: Scope, tiers: Match[]) {
  const wanted = required ? tiers.map(tier => allOf([tier, required])) : tiers;
  for (let tried = limit; ; tried *= 4) {
    const hits = rank(places, near, wanted, tried);
    const listed = await places.onlyListed(hits);
    if (listed.length >= limit || hits.length < tried) return listed.slice(0, limit);
  }
}

async function findNearest(scope: Scope) {
  let hits: Hit[] = [];
  for (const reachM of REACHES_M) {
    hits = await findBest(scope, [aroundBox(boxAround(scope.near, reachM))]);
    // The way through the globe is a little shorter than the way over it.
    if (hits.filter(hit => hit.distance <= 0.99 * reachM).length === scope.limit) break;
  }
  return hits;
}

/** By id, since a place is numbered anew if it changes while PostgreSQL is asked about pins. */
const isSame = (a: Hit, b: Hit) =>
  a.segment === b.segment ? a.place === b.place : a.distance === b.distance && idOf(a) === idOf(b);

const isAmong = (hits: Hit[], hit: Hit) => hits.some(other => isSame(other, hit));
const followedBy = (hits: Hit[], more: Hit[]) => [
  ...hits,
  ...more.filter(hit => !isAmong(hits, hit)),
];

/** Moves into the first few the exact names within a short walk, or else the nearest one. */
function keepExactNames(ordered: Hit[], exact: Hit[]) {
  const kept = exact.filter((hit, index) => index === 0 || hit.distance <= A_SHORT_WALK_M);
  const first = followedBy(kept, ordered).slice(0, FIRST_FEW);
  return followedBy(
    followedBy(ordered, kept).filter(hit => isAmong(first, hit)),
    ordered,
  );
}

function asksForKind({ ofKind, suggested, isCommonKind }: Typed, matches: Hit[]) {
  const listed = matches.slice(0, PAGE_SIZE);
  if (!listed.some(meets(ofKind))) return listed.length > 1 && listed.every(meets(suggested));
  return isCommonKind || listed.filter(meets(ofKind)).length * 4 >= listed.length;
}

function mayBeMistyped({ text, isCommonKind }: Typed, matches: Hit[], exact: Hit[]) {
  if (text.length < SHORTEST_WORD) return slipsAllowed(text) > 0 && matches.length === 0;
  const nearby = matches.filter(isNearby);
  if (isCommonKind || text.length >= UNMISTAKABLE_LENGTH) return nearby.length === 0;
  return nearby.length < FIRST_FEW && !exact.some(isNearby);
}

/** Places that match a part of the text: an address without its town, or a kind. */
async function findByPart(scope: Scope, q: string, typed: Typed) {
  for (const address of shorterAddresses(q).flatMap(text => readTyped(text) ?? [])) {
    const hits = await findBest(scope, address.tiers);
    if (hits.length > 0) return { hits, byKind: asksForKind(address, hits) };
  }
  const ofKind = kindWithin(typed);
  const hits = ofKind ? (await findBest(scope, [ofKind])).filter(isNearby) : [];
  return { hits, byKind: hits.length > 0 };
}

async function withGuesses(scope: Scope, typed: Typed, matches: Hit[]) {
  const tiers = guessTiers(typed, { hasMatchNearby: matches.some(isNearby) });
  const isLong = typed.text.length >= UNMISTAKABLE_LENGTH;
  const likeliest = isLong ? await findBest(scope, tiers.slice(0, 1)) : [];
  const guesses = likeliest.some(isNearby) ? likeliest : await findBest(scope, tiers);
  return followedBy(matches, guesses).sort((a, b) => Number(isNearby(b)) - Number(isNearby(a)));
}

async function findTyped(scope: Scope, q: string) {
  const typed = readTyped(q);
  if (!typed) return { hits: [], byKind: false };
  const matches = await findBest(scope, typed.tiers);
  const exact = await findBest({ ...scope, limit: FIRST_FEW }, [typed.exact]);
  const hits = mayBeMistyped(typed, matches, exact)
    ? await withGuesses(scope, typed, matches)
    : matches;

  const [best] = hits;
  if (!best) return findByPart(scope, q, typed);
  // "Pharmacy Helsinki" is guessed to mean the city, but asks for what is in it.
  if (matches.length === 0 && meets(typed.named)(best)) {
    const place = read(best);
    const there = isLocality(place) && (await findByPart({ ...scope, near: place }, q, typed));
    if (there && there.byKind) return there;
  }
  return { hits: keepExactNames(hits, exact), byKind: asksForKind(typed, matches) };
}

async function find(places: PlacesSeen, { q, kind, near }: Search, limit: number) {
  const ofKind = kind && has(MARK.kind, kind);
  const scope = { places, near, limit };
  if (q) return findTyped({ ...scope, required: ofKind }, q);
  return { hits: await (ofKind ? findBest(scope, [ofKind]) : findNearest(scope)), byKind: false };
}

const NO_HOURS = endingWith({ hours: null });

/** The order is described in docs/search.md. */
export async function searchPlaces(
  places: PlacesSeen,
  search: Search,
): Promise<Json<PlaceResults>> {
  const limit = search.openNow ? TRIED_FOR_OPEN : PAGE_SIZE;
  const { hits, byKind } = await find(places, search, limit);
  const items = [];
  for (const hit of hits.slice(0, limit)) {
    const { segment, place } = hit;
    const opening_hours = segment.records.openingHours(place);
    const hours = opening_hours
      ? (await hoursAt({ ...read(hit), opening_hours }, search.now)).hours
      : null;
    if (search.openNow && !hours?.open_now) continue;
    items.push({ segment, place, ending: hours ? endingWith({ hours }) : NO_HOURS });
    if (items.length === PAGE_SIZE) break;
  }
  const rest = { next_cursor: null, by_kind: byKind || search.kind !== undefined };
  return placesReply(items, rest) as JsonBytes<PlaceResults>;
}
