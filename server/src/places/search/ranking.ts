import type { Point } from '@askyonder/core';
import type { HeldPlaces } from '../memory/heldPlaces';
import { inSpace, STEP_M, type Held } from '../memory/segment';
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
  a.order - b.order || a.segment.turnOf(a.place) - b.segment.turnOf(b.place);

/** What is nearby comes first, then what meets an earlier tier, and then the nearest. */
export function rank(places: HeldPlaces, near: Point, tiers: Match[], limit: number) {
  const [x, y, z] = inSpace(near);
  let best: Hit[] = [];
  let worst = Infinity;

  function trim() {
    best = best.sort(bestFirst).slice(0, limit);
    return best[limit - 1]?.order ?? Infinity;
  }

  for (const segment of places.segments()) {
    const { records, struckOut } = segment;
    const { space } = records;
    const taken = new Set<number>();
    for (const [tier, match] of tiers.entries()) {
      const tierM = tier * A_TIER_M;
      if (best.length >= limit) worst = trim();
      if (worst < tierM) break;
      for (const list of match(segment)) {
        for (let at = 0; at < list.length; at++) {
          const place = list[at] ?? 0;
          const dx = (space[3 * place] ?? 0) - x;
          const dy = (space[3 * place + 1] ?? 0) - y;
          const dz = (space[3 * place + 2] ?? 0) - z;
          const distance = Math.sqrt(dx * dx + dy * dy + dz * dz) * STEP_M;
          const order = distance + tierM + (distance > NEARBY_M ? FAR_OFF_M : 0);
          if (order > worst || struckOut[place] || taken.has(place)) continue;
          taken.add(place);
          if (best.push({ segment, place, distance, order }) === 2 * limit) worst = trim();
        }
      }
    }
  }
  trim();
  return best;
}
