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
    const text = sortedWords.join('');
    const letters = Uint16Array.from({ length: text.length }, (_, at) => text.charCodeAt(at));
    let end = 0;
    const starts = Uint32Array.from(['', ...sortedWords], word => (end += word.length));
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
    let low = from;
    let high = to;
    while (low < high) {
      const middle = (low + high) >>> 1;
      if (this.letterOf(middle, depth) < letter) low = middle + 1;
      else high = middle;
    }
    return low;
  }

  at(word: number) {
    return String.fromCharCode(...this.letters.subarray(this.starts[word], this.starts[word + 1]));
  }

  /** Zero if the word begins with the text, and otherwise negative if it comes before it. */
  private compare(word: number, text: string) {
    for (let depth = 0; depth < text.length; depth++) {
      const order = this.letterOf(word, depth) - text.charCodeAt(depth);
      if (order !== 0) return order;
    }
    return 0;
  }

  private firstFrom(from: number, text: string, order: number) {
    let low = from;
    let high = this.size;
    while (low < high) {
      const middle = (low + high) >>> 1;
      if (this.compare(middle, text) < order) low = middle + 1;
      else high = middle;
    }
    return low;
  }

  beginningWith(text: string): Span {
    const from = this.firstFrom(0, text, 0);
    const isThere = from < this.size && this.compare(from, text) === 0;
    return { from, to: isThere ? this.firstFrom(from, text, 1) : from };
  }

  equalTo(text: string): Span {
    const from = this.firstFrom(0, text, 0);
    const isThere =
      from < this.size &&
      this.compare(from, text) === 0 &&
      this.letterOf(from, text.length) === NO_LETTER;
    return { from, to: isThere ? from + 1 : from };
  }
}
