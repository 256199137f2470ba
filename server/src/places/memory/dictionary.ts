/** The words numbered from `from` up to, but not including, `to`. */
export interface Span {
  from: number;
  to: number;
}

/** What a word has in place of a letter past its end. It sorts before every letter. */
export const NO_LETTER = -1;

/**
 * Words in order, packed end to end outside the JS heap. Those that begin alike lie together, so it
 * serves as a trie whose nodes are spans.
 */
export class Dictionary {
  constructor(
    readonly letters: Uint16Array,
    /** Where each word starts, and then where the last one ends. */
    readonly starts: Uint32Array,
  ) {}

  static of(sortedWords: string[]) {
    const starts = startsOf(sortedWords);
    const letters = new Uint16Array(starts.at(-1) ?? 0);
    Buffer.from(letters.buffer).write(sortedWords.join(''), 'utf16le');
    return new Dictionary(letters, starts);
  }

  get size() {
    return this.starts.length - 1;
  }

  letterOf(word: number, depth: number) {
    const at = (this.starts[word] ?? 0) + depth;
    return at < (this.starts[word + 1] ?? 0) ? (this.letters[at] ?? 0) : NO_LETTER;
  }

  /** Among words that agree before `depth`, the first that has `letter` or a later one there. */
  seek(from: number, to: number, depth: number, letter: number) {
    let [low, high] = [from, to];
    while (low < high) {
      const middle = (low + high) >>> 1;
      if (this.letterOf(middle, depth) < letter) low = middle + 1;
      else high = middle;
    }
    return low;
  }

  beginningWith(text: string): Span {
    let [from, to] = [0, this.size];
    for (let depth = 0; depth < text.length && from < to; depth++) {
      const letter = text.charCodeAt(depth);
      from = this.seek(from, to, depth, letter);
      to = this.seek(from, to, depth, letter + 1);
    }
    return { from, to };
  }

  equalTo(text: string): Span {
    const { from, to } = this.beginningWith(text);
    const isThere = from < to && this.letterOf(from, text.length) === NO_LETTER;
    return { from, to: isThere ? from + 1 : from };
  }
}

/** Where each item would start if they were laid end to end, and then where the last would end. */
export function startsOf(items: { length: number }[]) {
  const starts = new Uint32Array(items.length + 1);
  items.forEach(({ length }, index) => (starts[index + 1] = (starts[index] ?? 0) + length));
  return starts;
}
