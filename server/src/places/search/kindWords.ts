// What kinds of place are called, in every language at once. Each phrase is run together.
import { Dictionary, type Span } from '../memory/dictionary';
import vocabulary from './kindWords.json' with { type: 'json' };
import { wordsWithinSlips } from './slips';

function byPhrase(phrasesByCode: Record<string, string>) {
  const codes = new Map<string, string[]>();
  for (const [code, phrases] of Object.entries(phrasesByCode)) {
    for (const phrase of phrases.split(' '))
      codes.set(phrase, [...(codes.get(phrase) ?? []), code]);
  }
  return codes;
}

const KINDS = byPhrase(vocabulary.kinds);
const CATEGORIES = byPhrase(vocabulary.categories);
const RELATED = byPhrase(vocabulary.related);
const KIND_PHRASES = [...KINDS.keys()].sort();
const KIND_DICTIONARY = Dictionary.of(KIND_PHRASES);

const SHORTEST_PART = 4;
const SHORTEST_MISTYPED = 6;

const lookUpPlural = (codes: Map<string, string[]>, phrase: string) =>
  codes.get(phrase.replace(/(?<=...)s$/, '')) ??
  codes.get(phrase.replace(/(?<=...)es$/, '')) ??
  codes.get(phrase.replace(/ies$/, 'y')) ??
  [];

const lookUp = (codes: Map<string, string[]>) => (phrase: string) =>
  codes.get(phrase) ?? (phrase.endsWith('s') ? lookUpPlural(codes, phrase) : []);

/** Those of core's kinds that the phrase names. */
export const kindsCalled = lookUp(KINDS);
/** The rarer categories and the cuisines that it names. */
export const categoriesCalled = lookUp(CATEGORIES);

/** The categories that it only suggests, as "prescription" does a pharmacy. */
export const categoriesSuggested = (phrase: string) => RELATED.get(phrase) ?? [];

const phrasesIn = ({ from, to }: Span) => KIND_PHRASES.slice(from, to);
const kindsOf = (phrases: string[]) => [...new Set(phrases.flatMap(kindsCalled))];

export function kindsHalfTyped(text: string) {
  if (text.length < SHORTEST_PART) return [];
  const phrases = phrasesIn(KIND_DICTIONARY.beginningWith(text));
  return kindsOf(phrases.filter(phrase => phrase.length < 2 * text.length));
}

export function kindsMistyped(typed: string) {
  if (typed.length < SHORTEST_MISTYPED) return [];
  const [, withOneSlip = []] = wordsWithinSlips(KIND_DICTIONARY, { typed, most: 1 });
  return kindsOf(withOneSlip.flatMap(phrasesIn));
}
