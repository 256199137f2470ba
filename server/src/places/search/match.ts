import type { Dictionary, Span } from '../memory/dictionary';
import type { Segment } from '../memory/segment';
import { MARK } from './marks';
import { gistOf } from './words';

/** Lists of places, none of them empty. A place may come more than once. */
type Lists = Uint32Array[];

/** A condition on a place. It gives those of a segment's places that meet it. */
export type Match = (segment: Segment) => Lists;

/** A condition that is part of several others is worked out once for each segment. */
export function remembered<Result>(workOut: (segment: Segment) => Result) {
  let last: { segment: Segment; result: Result } | undefined;
  return (segment: Segment) =>
    (last?.segment === segment ? last : (last = { segment, result: workOut(segment) })).result;
}

export const withWords =
  (find: (words: Dictionary, segment: Segment) => Span[]): Match =>
  segment => {
    const lists: Lists = [];
    for (const span of find(segment.postings.words, segment)) {
      if (span.from < span.to) lists.push(segment.placesWith(span));
    }
    return lists;
  };

export const has = (mark: string, text: string) => withWords(words => [words.equalTo(mark + text)]);

export const hasStart = (mark: string, text: string) =>
  withWords(words => [words.beginningWith(mark + text)]);

export function hasGist(words: string[]) {
  const gist = gistOf(words);
  return anyOf([has(MARK.wholeName, gist), has(MARK.gist, gist)]);
}

export const anyOf = (matches: Match[]): Match =>
  remembered(segment => {
    const all: Lists = [];
    for (const match of matches) for (const list of match(segment)) all.push(list);
    return all;
  });

const sizeOf = (lists: Lists) => lists.reduce((sum, list) => sum + list.length, 0);

/** All zero, except during `inBoth`. */
let ticks = new Uint8Array();

function tick(lists: Lists, value: number) {
  for (const list of lists) for (let at = 0; at < list.length; at++) ticks[list[at] ?? 0] = value;
}

function inBoth(few: Lists, many: Lists): Lists {
  if (few.length === 0) return few;
  if (sizeOf(few) > sizeOf(many)) return inBoth(many, few);
  const both = new Uint32Array(sizeOf(few));
  let count = 0;
  tick(few, 1);
  for (const list of many) {
    for (let at = 0; at < list.length; at++) {
      const place = list[at] ?? 0;
      if (ticks[place] === 0) continue;
      ticks[place] = 0;
      both[count++] = place;
    }
  }
  tick(few, 0);
  return count > 0 ? [both.subarray(0, count)] : [];
}

/** Put the most telling first: the rest are not looked up once nothing is left. */
export const allOf = (matches: Match[]): Match =>
  remembered(segment => {
    if (ticks.length < segment.size) ticks = new Uint8Array(segment.size);
    let kept: Lists | undefined;
    for (const match of matches) {
      kept = kept ? inBoth(kept, match(segment)) : match(segment);
      if (kept.length === 0) break;
    }
    return kept ?? [];
  });
