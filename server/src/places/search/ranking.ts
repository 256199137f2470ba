import type { Point } from '@askyonder/core';
import type { Span } from '../memory/dictionary';
import type { HeldPlaces } from '../memory/heldPlaces';
import { inSpace, STEP_M, type Held, type Segment } from '../memory/segment';
import { numbersAround } from './cells';
import type { Match } from './match';

/** Within this distance a match counts as nearby. */
const NEARBY_M = 64_000;

// A hit's order is its distance, with more than any distance added for each thing that counts first.
const A_TIER_M = 2 ** 24;
const FAR_OFF_M = 8 * A_TIER_M;

export interface Hit extends Held {
  /** In metres, in a straight line through the globe. */
  distance: number;
  order: number;
}

export const isNearby = (hit: Hit) => hit.distance <= NEARBY_M;

export const meets = (match: Match) => (hit: Held) =>
  match(hit.segment).some(list => list.includes(hit.place));

const bestFirst = (a: Hit, b: Hit) =>
  a.order - b.order || a.segment.records.tieBreak(a.place) - b.segment.records.tieBreak(b.place);

/** Where a place must be to have a chance: its number in the span, and itself in the ball. */
interface Reach extends Span {
  centre: readonly [number, number, number];
  squaredSteps: number;
}

function squaredSteps(space: Int32Array, place: number, centre: Reach['centre']) {
  const x = (space[3 * place] ?? 0) - centre[0];
  const y = (space[3 * place + 1] ?? 0) - centre[1];
  const z = (space[3 * place + 2] ?? 0) - centre[2];
  return x * x + y * y + z * z;
}

/** Most places are ruled out by their number alone, which is far quicker than looking them up. */
function nextWithin(reach: Reach, space: Int32Array, list: Uint32Array, after: number) {
  const { from, to, centre, squaredSteps: most } = reach;
  for (let at = after + 1; at < list.length; at++) {
    const place = list[at] ?? 0;
    // One comparison, whose result the processor can foresee, where two would be a toss-up.
    if ((place - from) >>> 0 < to - from && squaredSteps(space, place, centre) <= most) return at;
  }
  return -1;
}

/** How far off a place in this tier can be, and still come no later than `order`. */
function metresLeft(order: number, tierM: number) {
  if (order < FAR_OFF_M) return Math.min(NEARBY_M, order - tierM);
  return Math.max(NEARBY_M, order - FAR_OFF_M - tierM);
}

/** What is nearby comes first, then what meets an earlier tier, and then the nearest. */
export function rank(places: HeldPlaces, near: Point, tiers: Match[], limit: number) {
  const centre = inSpace(near);
  let best: Hit[] = [];

  /** Gives the order that a place must now beat. */
  function trim() {
    best = best.sort(bestFirst).slice(0, limit);
    return best[limit - 1]?.order ?? Infinity;
  }

  function reachIn(segment: Segment, metres: number): Reach {
    const { from, to } = numbersAround(segment, near, metres);
    return { from, to, centre, squaredSteps: (metres / STEP_M + 1) ** 2 };
  }

  function addBest(segment: Segment, match: Match, tierM: number, taken: Set<number>) {
    const { space, struckOut } = segment;
    let worst = trim();
    if (worst < tierM) return;
    const lists = match(segment);
    if (lists.length === 0) return;
    let reach = reachIn(segment, metresLeft(worst, tierM));

    for (const list of lists) {
      for (let at = -1; (at = nextWithin(reach, space, list, at)) >= 0;) {
        const place = list[at] ?? 0;
        const distance = Math.sqrt(squaredSteps(space, place, centre)) * STEP_M;
        const order = distance + tierM + (distance > NEARBY_M ? FAR_OFF_M : 0);
        if (order > worst || struckOut[place] || taken.has(place)) continue;
        taken.add(place);
        if (best.push({ segment, place, distance, order }) < 2 * limit) continue;
        worst = trim();
        reach = reachIn(segment, metresLeft(worst, tierM));
      }
    }
  }

  for (const segment of places.segments()) {
    const taken = new Set<number>();
    tiers.forEach((match, tier) => addBest(segment, match, tier * A_TIER_M, taken));
  }
  trim();
  return best;
}
