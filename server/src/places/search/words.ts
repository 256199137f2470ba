// Names and what is typed go through the same steps, so that they meet as equal strings.
import { foldForSearch, partElisions } from '@askyonder/core';
import anyAscii from 'any-ascii';
import { inDigits, shortForm, SMALL_WORDS } from './commonWords';

/** Letters past this many are not compared. */
export const MOST_LETTERS = 48;

const NOT_ASCII = /[^ -~]/;
const DIGITS = /\d+/g;
const ARABIC_ARTICLE = /(?<= ال)(?=\S)/g;
const HANGUL = /[\u1100-\u11ff\uac00-\ud7af]/g;
const UNSPACED = /^[\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u3005-\u9fff]/;
const ASTRAL = /[\u{10000}-\u{10ffff}]/gu;

/** Whether the word is one character of a script that is written without spaces. */
export const isUnspaced = (word: string) => UNSPACED.test(word);

const FINALS =
  'ㄱ ㄲ ㄱㅅ ㄴ ㄴㅈ ㄴㅎ ㄷ ㄹ ㄹㄱ ㄹㅁ ㄹㅂ ㄹㅅ ㄹㅌ ㄹㅍ ㄹㅎ ㅁ ㅂ ㅂㅅ ㅅ ㅆ ㅇ ㅈ ㅊ ㅋ ㅌ ㅍ ㅎ';
const DOUBLE_VOWELS = 'ㅘㅗㅏ ㅙㅗㅐ ㅚㅗㅣ ㅝㅜㅓ ㅞㅜㅔ ㅟㅜㅣ ㅢㅡㅣ';
const jamoIn = (list: string) => list.normalize('NFKD').split(' ');
const KEYSTROKES = new Map([
  ...jamoIn(FINALS).map((keys, index) => [String.fromCharCode(0x11a8 + index), keys] as const),
  ...jamoIn(DOUBLE_VOWELS).map(vowels => [vowels.charAt(0), vowels.slice(1)] as const),
]);

/** On the way to 롯데마트 the screen shows 롯뎀 and 롯데맡. As keys pressed, both begin it. */
const asKeystrokes = (syllable: string) =>
  Array.from(syllable.normalize('NFD'), jamo => KEYSTROKES.get(jamo) ?? jamo).join('');

/** A rare ideograph stands in, so that no slice of a word can cut a character in half. */
const inOneUnit = (character: string) =>
  String.fromCharCode(0x3400 + ((character.codePointAt(0) ?? 0) % 0x1900));

/** A number is a word of its own, as is each Hangul syllable and each unspaced character. */
export function wordsOf(text: string) {
  let folded = foldForSearch(partElisions(text).replaceAll('№', ' ')).replace(DIGITS, ' $& ');
  if (NOT_ASCII.test(folded)) {
    folded = folded
      .replace(ARABIC_ARTICLE, ' ')
      .replace(HANGUL, asKeystrokes)
      .replace(ASTRAL, inOneUnit);
  }
  return folded
    .split(' ')
    .filter(Boolean)
    .map(word => word.slice(0, MOST_LETTERS));
}

export const runTogether = (words: string[]) => words.join('').slice(0, MOST_LETTERS);

/** What "The Saint Anne & Webb" and "St Anne and Webb" share. A last word may be half typed, and stays. */
export const gistOf = (words: string[]) =>
  runTogether(
    words
      .filter((word, index) => index === words.length - 1 || !SMALL_WORDS.has(word))
      .map(shortForm)
      .map(inDigits),
  );

const DIGRAPHS: Record<string, string> = { ä: 'ae', ö: 'oe', ü: 'ue', ø: 'oe', å: 'aa' };
// Arabic and Devanagari leave vowels unwritten, and an ideograph's sound depends on the language.
const ROMANIZED = /[\p{sc=Cyrl}\p{sc=Grek}\p{sc=Armn}\p{sc=Geor}\p{sc=Hang}]+/gu;

/** The text, and how it is typed on a keyboard that lacks its letters: Koeln, Arbatskaya. */
export function spellingsOf(text: string) {
  if (!NOT_ASCII.test(text)) return [text];
  const lower = text.normalize().toLowerCase();
  const respelt = lower
    .replace(/[äöüøå]/g, letter => DIGRAPHS[letter] ?? letter)
    .replace(ROMANIZED, anyAscii);
  return respelt === lower ? [text] : [text, respelt];
}
