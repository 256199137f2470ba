import { toAsciiDigits } from './text';

// Accents, Hebrew and Arabic vowel signs, the nukta and invisible formatting. The other Hindi and
// Thai marks spell the word.
const OPTIONAL_MARKS =
  /[\u0300-\u036f]|[\u05b0-\u05bd]|[\u05c1-\u05c2]|[\u064b-\u065f]|\u0670|\u0640|\u093c|\u09bc|\u0a3c|[\ufe00-\ufe0f]|\p{Cf}/gu;
const KATAKANA = /[\u30a1-\u30f6]/g;
const APOSTROPHES = /['`´‘’ʼʻ′＇]/g;
const ELISION = new RegExp(`${APOSTROPHES.source}(?=\\S\\S)`, 'g');
const UNSPACED_SCRIPT =
  /[\u0e00-\u0eff\u1000-\u109f\u1780-\u17ff\u3005\u3040-\u30ff\u3400-\u9fff\uac00-\ud7af\u{20000}-\u{3ffff}]/gu;

/** Letters for which people type a plainer one, though Unicode does not split them. */
const PLAIN_LETTERS: Record<string, string> = {
  ß: 'ss',
  æ: 'ae',
  œ: 'oe',
  ø: 'o',
  đ: 'd',
  ð: 'd',
  þ: 'th',
  ł: 'l',
  ħ: 'h',
  ı: 'i',
  ς: 'σ',
  ґ: 'г',
  ٱ: 'ا',
  ة: 'ه',
  ە: 'ه',
  ہ: 'ه',
  ى: 'ي',
  ی: 'ي',
  ک: 'ك',
  '\u0901': '\u0902',
};
const SPECIAL_LETTERS = new RegExp(Object.keys(PLAIN_LETTERS).join('|'), 'g');

const toHiragana = (kana: string) => String.fromCharCode(kana.charCodeAt(0) - 0x60);

const inPlainLetters = (text: string) =>
  toAsciiDigits(text)
    .normalize('NFKD')
    .toLowerCase()
    .replace(OPTIONAL_MARKS, '')
    .normalize('NFC')
    .replace(SPECIAL_LETTERS, letter => PLAIN_LETTERS[letter] ?? letter)
    .replace(KATAKANA, toHiragana)
    .replace(UNSPACED_SCRIPT, ' $& ');

/**
 * Puts a space before every word, and before every character of a script written without spaces,
 * so that "matches the start of a word" is a plain substring test. Empty when nothing is searchable.
 */
export function foldForSearch(text: string) {
  const joined = text.replace(APOSTROPHES, '');
  const plain = /[^ -~]/.test(joined) ? inPlainLetters(joined) : joined.toLowerCase();
  const words = plain.match(/[\p{L}\p{M}\p{N}]+/gu);
  return words ? ` ${words.join(' ')}` : '';
}

/** An apostrophe may join a word, as in Joe's, or part two, as in l'Opéra. */
export const partElisions = (text: string) => text.replace(ELISION, ' ');

/** The names, with their apostrophes read both ways. */
export function foldNames(names: string[]) {
  const spellings = names.flatMap(name => [name, partElisions(name)]);
  return [...new Set([...new Set(spellings)].map(foldForSearch))].join('');
}

/** A place matches when its folded names hold every one of these. */
export const searchWords = (query: string) => query.split(/\s+/).map(foldForSearch).filter(Boolean);
