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

/** Most places are ruled out here by their number alone, which is far quicker than looking them up. */
function nextIn({ from, to }: Span, list: Uint32Array, start: number) {
  let at = start;
  // One comparison, whose result the processor can foresee, where two would be a toss-up.
  while (at < list.length && ((list[at] ?? 0) - from) >>> 0 >= to - from) at++;
  return at;
}

/** How far off a place in this tier can be, and still come no later than `order`. */
function reachOf(order: number, tierM: number) {
  if (order < FAR_OFF_M) return Math.min(NEARBY_M, order - tierM);
  return Math.max(NEARBY_M, order - FAR_OFF_M - tierM);
}

/** What is nearby comes first, then what meets an earlier tier, and then the nearest. */
export function rank(places: HeldPlaces, near: Point, tiers: Match[], limit: number) {
  const [x, y, z] = inSpace(near);
  let best: Hit[] = [];

  /** Gives the order that a place must now beat. */
  function trim() {
    best = best.sort(bestFirst).slice(0, limit);
    return best[limit - 1]?.order ?? Infinity;
  }

  function addBest(segment: Segment, match: Match, tierM: number, taken: Set<number>) {
    const { space, struckOut } = segment;
    let worst = trim();
    if (worst < tierM) return;
    const inReach = () => numbersAround(segment, near, reachOf(worst, tierM));
    let numbers = worst < Infinity ? inReach() : { from: 0, to: segment.size };

    for (const list of match(segment)) {
      for (
        let at = nextIn(numbers, list, 0);
        at < list.length;
        at = nextIn(numbers, list, at + 1)
      ) {
        const place = list[at] ?? 0;
        const dx = (space[3 * place] ?? 0) - x;
        const dy = (space[3 * place + 1] ?? 0) - y;
        const dz = (space[3 * place + 2] ?? 0) - z;
        const distance = Math.sqrt(dx * dx + dy * dy + dz * dz) * STEP_M;
        const order = distance + tierM + (distance > NEARBY_M ? FAR_OFF_M : 0);
        if (order > worst || struckOut[place] || taken.has(place)) continue;
        taken.add(place);
        if (best.push({ segment, place, distance, order }) < 2 * limit) continue;
        worst = trim();
        numbers = inReach();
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
