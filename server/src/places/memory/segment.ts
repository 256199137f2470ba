import type { Point } from '@askyonder/core';
import type { Dictionary, Span } from './dictionary';
import type { Records } from './records';

const EARTH_RADIUS_M = 6_371_009;
/** Space is measured in steps of 3 mm, so that the globe fits in 32 bits. */
export const STEP_M = 0.003;

/** Straight lines through space sort as distances over the ground do, with no seam at 180°. */
export function inSpace({ lat, lon }: Point) {
  const [north, east] = [(lat * Math.PI) / 180, (lon * Math.PI) / 180];
  const steps = (part: number) => Math.round((part * EARTH_RADIUS_M) / STEP_M);
  return [
    steps(Math.cos(north) * Math.cos(east)),
    steps(Math.cos(north) * Math.sin(east)),
    steps(Math.sin(north)),
  ] as const;
}

interface Postings {
  words: Dictionary;
  /** The places of the first word, then those of the second, and so on. */
  places: Uint32Array;
  starts: Uint32Array;
}

/**
 * Some places and their words. The places are numbered in the order of their cells, so from south to
 * north. The only change ever made is to strike one out.
 */
export class Segment {
  readonly size: number;
  readonly struckOut: Uint8Array;
  /** How many places are not struck out. */
  left: number;

  constructor(
    readonly records: Records,
    /** Three numbers for each place, kept apart because a search reads thousands of them. */
    readonly space: Int32Array,
    readonly postings: Postings,
  ) {
    this.left = this.size = space.length / 3;
    this.struckOut = new Uint8Array(this.size);
  }

  strikeOut(place: number) {
    if (!this.struckOut[place]) this.left--;
    this.struckOut[place] = 1;
  }

  /** A place may come more than once, and comes even if it is struck out. */
  placesWith({ from, to }: Span) {
    const { places, starts } = this.postings;
    return places.subarray(starts[from], starts[to]);
  }
}

/** A place, by its number in its segment. */
export interface Held {
  segment: Segment;
  place: number;
}
