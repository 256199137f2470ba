// A slip is a letter added, dropped or changed, or two swapped.
import { NO_LETTER, type Dictionary, type Span } from '../memory/dictionary';
import { MOST_LETTERS } from './words';

const SHORTEST_WITH_A_SLIP = 3;
export const SHORTEST_WITH_TWO_SLIPS = 8;
export const MOST_SLIPS = 2;
/** From here on come kana and ideographs, too many to try each as a word's first. */
const FIRST_IDEOGRAPH = 0x3005;
const PAST_EVERY_LETTER = 0x10000;

export function slipsAllowed({ length }: string) {
  if (length >= SHORTEST_WITH_TWO_SLIPS) return MOST_SLIPS;
  return length >= SHORTEST_WITH_A_SLIP ? 1 : 0;
}

export const beginsWithIdeograph = (text: string) => text.charCodeAt(0) >= FIRST_IDEOGRAPH;

export function backwards(text: string) {
  const letters = [];
  for (let at = text.length - 1; at >= 0; at--) letters.push(text.charCodeAt(at));
  return String.fromCharCode(...letters);
}

/** A word with both slips near its start, or with the wrong first ideograph, is found from its end. */
export const isAlsoReadBackwards = (text: string) =>
  slipsAllowed(text) >= (beginsWithIdeograph(text) ? 1 : MOST_SLIPS);

export interface Sought {
  /** What the words begin with, before the part that was typed. */
  mark?: string;
  typed: string;
  most: number;
  /** Whether the word may go on. */
  halfTyped?: boolean;
  /** So many of a word's first letters may hold only so many slips, or most words would be tried. */
  head?: { letters: number; slips: number };
}

const digitsIn = (text: string) => text.replace(/\D/g, '');

// The walk under way: the letters typed, the letters that lead to where it is, and the slips between
// each beginning of the one and each of the other.
const WIDTH = MOST_LETTERS + 1;
const keys = new Uint16Array(MOST_LETTERS);
const path = new Uint16Array(WIDTH + MOST_SLIPS);
const table = new Uint8Array(WIDTH * (path.length + 1)).map((_, length) => length);
const slipsAt = (depth: number, length: number) => table[depth * WIDTH + length] ?? 0;

/** Goes one letter deeper, and gives the fewest slips that any word below there can take. */
function addLetter(typedLength: number, depth: number, letter: number) {
  const row = (depth + 1) * WIDTH;
  const first = Math.max(0, depth - MOST_SLIPS);
  const last = Math.min(typedLength, depth + 1 + MOST_SLIPS);
  path[depth] = letter;
  // Only lengths near the depth are worked out. Those beside them take too many slips.
  let fewest = (table[row + first] = depth + 1);
  for (let length = first + 1; length <= last; length++) {
    const key = keys[length - 1];
    let slips = Math.min(
      slipsAt(depth, length - 1) + (key === letter ? 0 : 1),
      slipsAt(depth, length) + 1,
      slipsAt(depth + 1, length - 1) + 1,
    );
    const isSwap =
      depth > 0 && length > 1 && key === path[depth - 1] && letter === keys[length - 2];
    if (isSwap) slips = Math.min(slips, slipsAt(depth - 1, length - 2) + 1);
    table[row + length] = slips;
    fewest = Math.min(fewest, slips);
  }
  if (last < typedLength) table[row + last + 1] = MOST_SLIPS + 1;
  return fewest;
}

/** The first letter, from `letter` on, that adds no slip to a reading that has at most `most`. */
function nextFitting(typedLength: number, depth: number, letter: number, most: number) {
  let next = PAST_EVERY_LETTER;
  const last = Math.min(typedLength - 1, depth + most);
  for (let at = Math.max(0, depth - most); at <= last; at++) {
    const key = keys[at] ?? 0;
    if (key >= letter && key < next && slipsAt(depth, at) <= most) next = key;
  }
  return next;
}

/**
 * The words that may have been meant: first those with no slip, then with one, then with two. It
 * walks the dictionary as a trie, and leaves a branch once it has too many.
 */
export function wordsWithinSlips(words: Dictionary, sought: Sought) {
  const { mark = '', typed, halfTyped = false, head = { letters: 4, slips: 1 } } = sought;
  const found: Span[][] = [[], [], []];
  const firstLettersTried = beginsWithIdeograph(typed) ? 0 : FIRST_IDEOGRAPH;
  const digits = digitsIn(typed);
  // Gate 3 is no slip for Gate 4.
  const hasDigits = (depth: number) =>
    !digits || digitsIn(String.fromCharCode(...path.subarray(0, depth))).includes(digits);

  /** A half-typed word takes the fewest slips of any of its beginnings, so it leaves the wider span. */
  function add(span: Span, slips: number) {
    for (const worse of found.slice(slips + 1)) {
      const wider = worse.at(-1);
      if (!wider || wider.to <= span.from || wider.from > span.from) continue;
      worse.push({ from: span.to, to: wider.to });
      wider.to = span.from;
    }
    found[slips]?.push(span);
  }

  function visit(from: number, to: number, depth: number, fewest: number, limit: number) {
    const at = mark.length + depth;
    let word = words.letterOf(from, at) === NO_LETTER ? from + 1 : from;
    let most = limit;
    const slips = Math.abs(typed.length - depth) > most ? most + 1 : slipsAt(depth, typed.length);
    if (slips <= most && (halfTyped || word > from) && hasDigits(depth)) {
      add({ from, to: halfTyped ? to : word }, slips);
      if (halfTyped) most = slips - 1;
    }

    const allowed = depth < head.letters ? Math.min(most, head.slips) : most;
    while (word < to && fewest <= allowed) {
      const letter = words.letterOf(word, at);
      const anyWillDo = fewest < allowed && (depth > 0 || letter < firstLettersTried);
      const wanted = anyWillDo ? letter : nextFitting(typed.length, depth, letter, allowed);
      if (wanted === PAST_EVERY_LETTER) return;
      const next = words.seek(word + 1, to, at, Math.max(wanted, letter + 1));
      if (wanted === letter) {
        const fewestBelow = addLetter(typed.length, depth, letter);
        if (fewestBelow <= allowed) visit(word, next, depth + 1, fewestBelow, most);
      }
      word = next;
    }
  }

  for (let at = 0; at < typed.length; at++) keys[at] = typed.charCodeAt(at);
  const { from, to } = words.beginningWith(mark);
  if (from < to) visit(from, to, 0, 0, sought.most);
  return found;
}
