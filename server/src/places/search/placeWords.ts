import { kindOf, type Point } from '@askyonder/core';
import { LRUCache } from 'lru-cache';
import { cellWord } from './cells';
import { kindsCalled } from './kindWords';
import { MARK } from './marks';
import { backwards, isAlsoReadBackwards } from './slips';
import { gistOf, MOST_LETTERS, runTogether, spellingsOf, wordsOf } from './words';

export interface Named {
  name: string;
  other_names: string[];
  brand: string | null;
}

export interface Searchable extends Named, Point {
  category: string | null;
  cuisine: string | null;
  street: string | null;
  house_number: string | null;
}

/** A capital has hundreds of names. */
const MOST_WORDS = 4000;

function addName(all: string[], words: string[]) {
  const [whole, gist] = [runTogether(words), gistOf(words)];
  all.push(MARK.wholeName + whole);
  if (gist !== whole) all.push(MARK.gist + gist);
  if (isAlsoReadBackwards(whole)) all.push(MARK.wholeNameBackwards + backwards(whole));
  let rest = words.join('');
  for (const word of words) {
    all.push(MARK.nameWord + word, MARK.nameRun + rest.slice(0, MOST_LETTERS));
    if (isAlsoReadBackwards(word)) all.push(MARK.nameWordBackwards + backwards(word));
    rest = rest.slice(word.length);
  }
}

/** For texts that many places share. */
function remembering(wordsFor: (text: string) => string[]) {
  const known = new LRUCache<string, string[]>({ max: 2000, memoMethod: wordsFor });
  return (text: string | null) => (text ? known.memo(text) : []);
}

const categoryWord = (text: string) => MARK.category + runTogether(wordsOf(text));

const cuisineWords = remembering(cuisine => cuisine.split(';').map(categoryWord));

const categoryWords = remembering(category => {
  const known = kindOf(category);
  // A spreadsheet names the kind in its own language.
  const kinds = known ? [known] : kindsCalled(runTogether(wordsOf(category)));
  // Tram stops are drawn as stations, but would crowd the railway out of a search for one.
  const foundAs = category === 'tram_stop' ? [] : kinds;
  return [categoryWord(category), ...foundAs.map(kind => MARK.kind + kind)];
});

const addressWords = remembering(text =>
  spellingsOf(text)
    .flatMap(wordsOf)
    .map(word => MARK.address + word),
);

/** The words of each of its names and brands, in each spelling. */
export function namesOf({ brand, name, other_names }: Named) {
  const names = new Set<string>();
  for (const each of [...(brand?.split(';') ?? []), name, ...other_names]) {
    for (const spelling of spellingsOf(each)) names.add(spelling);
  }
  return [...names].map(wordsOf).filter(words => words.length > 0);
}

/** Everything that a place is found by, each with its mark. */
export function wordsOfPlace(place: Searchable) {
  const { category, cuisine, street, house_number } = place;
  const all = [cellWord(place)].concat(
    categoryWords(category),
    cuisineWords(cuisine),
    addressWords(street),
    addressWords(street && house_number),
  );
  const names = namesOf(place);
  for (const words of names) {
    if (all.length >= MOST_WORDS) break;
    addName(all, words);
  }
  return names.length > 1 ? [...new Set(all)] : all;
}
