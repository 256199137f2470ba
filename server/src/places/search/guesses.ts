import { kindsMistyped } from './kindWords';
import { allOf, anyOf, remembered, withWords, type Match } from './match';
import { MARK } from './marks';
import {
  backwards,
  beginsWithIdeograph,
  isAlsoReadBackwards,
  SHORTEST_WITH_TWO_SLIPS,
  slipsAllowed,
  wordsWithinSlips,
  type Sought,
} from './slips';
import { nameButForOneWord, ofKinds, type Term, type Typed } from './typed';

/** A shorter word is a slip away from too many others, unless it is the whole name. */
export const SHORTEST_WORD = 4;

/** The places that are so many slips from what was typed. Some that are fewer may be among them. */
type BySlips = (slips: number) => Match;

const either =
  (...ways: BySlips[]): BySlips =>
  slips =>
    anyOf(ways.map(way => way(slips)));

function slipsFrom(sought: Sought): BySlips {
  const found = remembered(({ postings }) => wordsWithinSlips(postings.words, sought));
  return slips => withWords((_, segment) => found(segment)[slips] ?? []);
}

function slipsFromTheEnd(mark: string, text: string) {
  if (!isAlsoReadBackwards(text)) return either();
  const head = { letters: beginsWithIdeograph(text) ? 2 : 4, slips: 0 };
  return slipsFrom({ mark, typed: backwards(text), most: slipsAllowed(text), head });
}

/** A slip in an address is forgiven only beside a whole name, or every place on a street would be a guess. */
function slipsInTerm({ text, words }: Term, named: Match) {
  if (text.length < SHORTEST_WORD || /^\d+$/.test(text)) return either();
  const halfTyped = text.length > SHORTEST_WORD || words.length > 1;
  const sought = { typed: text, most: slipsAllowed(text), halfTyped };
  const inAddress = slipsFrom({ mark: MARK.address, ...sought });
  return either(
    slipsFrom({ mark: halfTyped ? MARK.nameRun : MARK.nameWord, ...sought }),
    slipsFromTheEnd(MARK.nameWordBackwards, text),
    slips => allOf([named, inAddress(slips)]),
  );
}

/** The places that hold every term with one slip in all, and with two. */
function slipsInTerms({ terms, named }: Typed) {
  return terms
    .map(term => {
      const slipped = slipsInTerm(term, named);
      return { none: term.anywhere, one: slipped(1), two: slipped(2) };
    })
    .reduce((before, term) => ({
      none: allOf([before.none, term.none]),
      one: anyOf([allOf([before.one, term.none]), allOf([before.none, term.one])]),
      two: anyOf([
        allOf([before.two, term.none]),
        allOf([before.one, term.one]),
        allOf([before.none, term.two]),
      ]),
    }));
}

/** What may have been meant, likeliest first: fewer slips, and then a whole name before a part of one. */
export function guessTiers(typed: Typed, { hasMatchNearby }: { hasMatchNearby: boolean }) {
  const { text, terms, isCommonKind } = typed;
  const wholeName = either(
    slipsFrom({ mark: MARK.wholeName, typed: text, most: slipsAllowed(text) }),
    slipsFromTheEnd(MARK.wholeNameBackwards, text),
  );
  // A kind that is spelt right is no slip for a part of a name: "plage" does not ask for Piaget.
  if (isCommonKind) return [wholeName(1)];

  const inTerms = slipsInTerms(typed);
  // The slip may be in a short word, or may have moved a space.
  const acrossTerms =
    terms.length > 1 && text.length >= SHORTEST_WITH_TWO_SLIPS
      ? [slipsFrom({ mark: MARK.nameRun, typed: text, most: 1, halfTyped: true })]
      : [];
  return [
    wholeName(1),
    anyOf([
      inTerms.one,
      ...acrossTerms.flatMap(run => [run(0), run(1)]),
      ...ofKinds(kindsMistyped(text)),
    ]),
    wholeName(2),
    inTerms.two,
    ...(hasMatchNearby ? [] : [nameButForOneWord(typed)]),
  ];
}
