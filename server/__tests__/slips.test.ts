import fc from 'fast-check';
import { expect, test } from 'vitest';
import { Dictionary } from '../src/places/memory/dictionary';
import { wordsWithinSlips } from '../src/places/search/slips';
import { slipsBetween } from './support/bruteForce';

// With so few letters, most words are a slip or two from several others.
const word = fc.string({ unit: fc.constantFrom(...'abя'), minLength: 1, maxLength: 9 });
const words = fc.uniqueArray(word, { maxLength: 120, size: 'max' }).map(all => all.sort());

function slipsFound(all: string[], sought) {
  const found = wordsWithinSlips(Dictionary.of(all), sought);
  return found.map(spans => spans.flatMap(({ from, to }) => all.slice(from, to)));
}

function slipsByHand(all: string[], { typed, most, halfTyped }) {
  const readings = (meant: string) =>
    halfTyped ? [...meant, ''].map((_, length) => meant.slice(0, length)) : [meant];
  const fewest = all.map(meant => Math.min(...readings(meant).map(r => slipsBetween(typed, r))));
  return [0, 1, 2].map(slips => all.filter((_, at) => slips <= most && fewest[at] === slips));
}

test.each([
  ['one slip', { most: 1 }],
  ['two slips', { most: 2, head: { letters: 0, slips: 0 } }],
])('the walk finds exactly the words within %s, whole or half typed', (_, limits) => {
  const property = fc.property(words, word, fc.boolean(), (all, typed, halfTyped) => {
    const sought = { typed, halfTyped, ...limits };
    expect(slipsFound(all, sought)).toEqual(slipsByHand(all, sought));
  });
  fc.assert(property, { seed: 20, numRuns: 200 });
});

test('a wrong digit is no slip, but a wrong letter beside the right digits is', () => {
  const found = slipsFound(['gate3', 'gate4', 'late3'], { typed: 'gate3', most: 1 });
  expect(found).toEqual([['gate3'], ['late3'], []]);
});
