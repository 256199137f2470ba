import { kindOf } from '@askyonder/core';
import { kindsCalled } from './kindWords';
import { backwards, isAlsoReadBackwards } from './slips';
import { gistOf, runTogether, spellingsOf, wordsOf } from './words';

/** What a word says about a place, as its first character. */
export const MARK = {
  wholeName: '=',
  gist: '+',
  nameWord: '.',
  /** A name from the start of one of its words, run together. */
  nameRun: '_',
  wholeNameBackwards: '<',
  nameWordBackwards: '$',
  address: '#',
  kind: '%',
  /** A category or a cuisine. */
  category: '^',
  cell: '@',
  lot: '!',
} as const;

export interface Searchable {
  name: string;
  other_names: string[];
  brand: string | null;
  category: string | null;
  cuisine: string | null;
  street: string | null;
  house_number: string | null;
}

/** A capital has hundreds of names. */
const MOST_WORDS = 4000;

function addName(all: Set<string>, name: string) {
  const words = wordsOf(name);
  const [whole, gist] = [runTogether(words), gistOf(words)];
  if (!whole) return;
  all.add(MARK.wholeName + whole);
  if (gist !== whole) all.add(MARK.gist + gist);
  if (isAlsoReadBackwards(whole)) all.add(MARK.wholeNameBackwards + backwards(whole));
  words.forEach((word, index) => {
    all.add(MARK.nameWord + word).add(MARK.nameRun + runTogether(words.slice(index)));
    if (isAlsoReadBackwards(word)) all.add(MARK.nameWordBackwards + backwards(word));
  });
}

function addKind(all: Set<string>, { category, cuisine }: Searchable) {
  for (const text of [category, ...(cuisine?.split(';') ?? [])]) {
    if (text) all.add(MARK.category + runTogether(wordsOf(text)));
  }
  // Tram stops are drawn as stations, but would crowd the railway out of a search for one.
  if (!category || category === 'tram_stop') return;
  const known = kindOf(category);
  // A spreadsheet names the kind in its own language.
  for (const kind of known ? [known] : kindsCalled(runTogether(wordsOf(category)))) {
    all.add(MARK.kind + kind);
  }
}

function addAddress(all: Set<string>, { street, house_number }: Searchable) {
  if (!street) return;
  for (const word of spellingsOf(`${house_number ?? ''} ${street}`).flatMap(wordsOf)) {
    all.add(MARK.address + word);
  }
}

/** Everything that a place is found by, each with its mark. */
export function wordsOfPlace(place: Searchable) {
  const all = new Set<string>();
  addKind(all, place);
  addAddress(all, place);
  const names = [...(place.brand?.split(';') ?? []), place.name, ...place.other_names];
  for (const name of new Set(names.flatMap(spellingsOf))) {
    if (all.size < MOST_WORDS) addName(all, name);
  }
  return all;
}
