// Reads what was typed as conditions on a place, from the best kind of match down.
import { otherForms, shortForm, SMALL_WORDS } from './commonWords';
import { categoriesCalled, categoriesSuggested, kindsCalled, kindsHalfTyped } from './kindWords';
import { allOf, anyOf, has, hasGist, hasStart, type Match } from './match';
import { MARK } from './marks';
import { isUnspaced, MOST_LETTERS, runTogether, spellingsOf, wordsOf } from './words';

const MOST_TERMS = 24;
const LONGEST_KIND_PHRASE = 4;
const SHORTEST_RESPELT = 4;
/** So few letters begin a word in a large share of all names. */
const FEW_LETTERS = 2;
/** Fewer letters often run across two words by chance, as "las" does in La Sirena. */
const SHORTEST_RUN = 5;

/** What stands between two spaces. */
interface Piece {
  words: string[];
  text: string;
  /** In other letters, or without its article. */
  variants: string[];
}

export interface Term extends Piece {
  inName: Match;
  /** In the name, the address or the kind. */
  anywhere: Match;
}

function toPiece(typed: string): Piece {
  const [words = [], ...respelt] = spellingsOf(typed).map(wordsOf);
  const variants = respelt.map(runTogether).filter(text => text.length >= SHORTEST_RESPELT);
  if (words.length > 1 && SMALL_WORDS.has(words[0] ?? '')) {
    variants.push(runTogether(words.slice(1)));
  }
  return { words: words.slice(0, MOST_LETTERS), text: runTogether(words), variants };
}

function piecesOf(typed: string) {
  const pieces: Piece[] = [];
  let words = 0;
  for (const part of typed.split(/[\s,、，]+/)) {
    const piece = toPiece(part);
    if (piece.text) pieces.push(piece);
    words += piece.words.length;
    if (pieces.length === MOST_TERMS || words >= MOST_LETTERS) break;
  }
  return pieces;
}

export const wordsIn = (pieces: Piece[]) =>
  Array<string>().concat(...pieces.map(piece => piece.words));
const textOf = (pieces: Piece[]) => runTogether(pieces.map(piece => piece.text));
/** An unspaced character tells about as much as two letters. */
export const lettersIn = (text: string) => text.length * (isUnspaced(text) ? 2 : 1);
const isSmall = (piece: Piece) => SMALL_WORDS.has(piece.text);
export const ofKinds = (kinds: string[]) => kinds.map(kind => has(MARK.kind, kind));
const ofCategories = (categories: string[]) => categories.map(each => has(MARK.category, each));

export const kindsNamed = (phrase: string) => [
  ...ofKinds(kindsCalled(phrase)),
  ...ofCategories(categoriesCalled(phrase)),
];

/** The kinds that are named by any phrase of which this piece is a part. */
function kindsAround(pieces: Piece[], index: number) {
  const matches = [];
  for (let from = Math.max(0, index - LONGEST_KIND_PHRASE + 1); from <= index; from++) {
    for (let to = index + 1; to <= Math.min(pieces.length, from + LONGEST_KIND_PHRASE); to++) {
      const phrase = textOf(pieces.slice(from, to));
      matches.push(...kindsNamed(phrase), ...ofCategories(categoriesSuggested(phrase)));
      if (to === pieces.length && to - from <= 2) matches.push(...ofKinds(kindsHalfTyped(phrase)));
    }
  }
  return matches;
}

/** Number 12 is not the start of number 120. */
const inAddress = (word: string) => (/^\d/.test(word) ? has : hasStart)(MARK.address, word);

function toTerm(piece: Piece, index: number, pieces: Piece[]): Term {
  const { words, text, variants } = piece;
  const forms = [...otherForms(text), shortForm(text)].filter(form => !form.startsWith(text));
  const before = pieces[index - 1];
  const otherwise = [
    ...forms.map(form => has(MARK.nameWord, form)),
    ...(before ? [hasStart(MARK.nameRun, runTogether([before.text, text]))] : []),
  ];
  const mayRun = words.length > 1 || text.length >= SHORTEST_RUN;
  return {
    ...piece,
    inName: anyOf([hasStart(mayRun ? MARK.nameRun : MARK.nameWord, text), ...otherwise]),
    anywhere: anyOf([
      ...[text, ...variants].map(each => hasStart(MARK.nameRun, each)),
      ...otherwise,
      allOf([...new Set(words)].map(inAddress)),
      ...forms.map(form => has(MARK.address, form)),
      has(MARK.category, text),
      ...kindsAround(pieces, index),
    ]),
  };
}

/** Small words may be left out, as long as enough remains to search for. */
function neededTerms(terms: Term[]) {
  const telling = terms.filter(term => !isSmall(term));
  const text = textOf(telling);
  return text.length > FEW_LETTERS || isUnspaced(text) ? telling : terms;
}

/** A whole name, typed before or after other words. */
function nameWithin(pieces: Piece[]) {
  const ends = pieces
    .slice(1)
    .flatMap((_, cut) => [pieces.slice(0, cut + 1), pieces.slice(cut + 1)]);
  return anyOf(ends.map(wordsIn).map(hasGist));
}

/** A whole name, and then nothing but whole words of its address. */
function nameThenAddress(pieces: Piece[]) {
  return pieces.slice(1).map((_, cut) => {
    const name = hasGist(wordsIn(pieces.slice(0, cut + 1)));
    const address = wordsIn(pieces.slice(cut + 1)).map(word => has(MARK.address, word));
    return allOf([name, ...address]);
  });
}

/** Nothing when the text holds no letter or digit. */
export function readTyped(typed: string) {
  const pieces = piecesOf(typed);
  if (pieces.length === 0) return undefined;
  const text = textOf(pieces);
  // A word that is typed again rules nothing more out.
  const longestFirst = pieces
    .map(toTerm)
    .filter((term, index) => index === pieces.findIndex(piece => piece.text === term.text))
    .sort((a, b) => b.text.length - a.text.length);
  const terms = neededTerms(longestFirst);

  const phrases = [text, textOf(pieces.filter(piece => !isSmall(piece)))];
  const ofKind = anyOf([has(MARK.category, text), ...phrases.flatMap(kindsNamed)]);
  const isCommonKind = phrases.some(phrase => kindsCalled(phrase).length > 0);
  const suggested = anyOf(ofCategories(categoriesSuggested(text)));

  const exact = has(MARK.wholeName, text);
  const respelt = spellingsOf(typed)
    .slice(1)
    .map(each => has(MARK.wholeName, runTogether(wordsOf(each))));
  const alike = anyOf([exact, ...respelt, hasGist(wordsIn(pieces))]);
  const run = pieces.length > 2 ? [hasStart(MARK.nameRun, text)] : [];
  const inName = anyOf([allOf(longestFirst.map(term => term.inName)), ...run]);
  const anywhere = anyOf([allOf(terms.map(term => term.anywhere)), ...run, alike, ofKind]);
  const named = nameWithin(pieces);
  const namedAndMore = pieces.length > 1 ? [allOf([anywhere, named])] : [];

  // "Park" asks for parks before the Park Hotel. But few places are tagged with what they serve,
  // so Pizza Roma is as good an answer to "pizza" as any.
  const tiers = isCommonKind
    ? [anyOf([ofKind, alike]), inName, anywhere]
    : [
        exact,
        anyOf([alike, ...nameThenAddress(pieces)]),
        anyOf([inName, ofKind]),
        ...namedAndMore,
        anywhere,
      ];
  return { text, pieces, terms, tiers, exact, named, ofKind, suggested, isCommonKind };
}

export type Typed = NonNullable<ReturnType<typeof readTyped>>;

/** A whole name that leaves over only the first or the last word typed. */
export function nameButForOneWord({ pieces }: Typed) {
  const words = wordsIn(pieces);
  // With no space to go by, the last word may be any few characters.
  const cutShort = isUnspaced(words.at(-1) ?? '') ? [2, 3, 4].map(cut => words.slice(0, -cut)) : [];
  const names = [wordsIn(pieces.slice(0, -1)), wordsIn(pieces.slice(1)), ...cutShort].filter(
    name => {
      const text = runTogether(name);
      return lettersIn(text) >= SHORTEST_RUN && kindsNamed(text).length === 0;
    },
  );
  return anyOf(names.map(hasGist));
}
