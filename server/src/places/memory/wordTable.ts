import { randomInt } from 'node:crypto';
import { Dictionary, NO_LETTER } from './dictionary';
import { inSlices, Scratch } from './scratch';

// Secret, so that nobody can choose names that all fall in one slot.
const SEED = randomInt(2 ** 30);

/** Numbers words as they come. A Map of millions would fill the heap, and stop the server as it grew. */
export class WordTable {
  private readonly letters = new Scratch(Uint16Array);
  private readonly starts = new Scratch(Uint32Array);
  /** The last word with each hash, and for each word the one before it. Both count from 1. */
  private readonly lastInSlot = new Scratch(Uint32Array);
  private readonly previous = new Scratch(Uint32Array);

  constructor(likelySize: number) {
    this.lastInSlot.grow(likelySize | 1);
    this.starts.push(0);
  }

  get size() {
    return this.previous.length;
  }

  numberOf(text: string) {
    let hash = SEED;
    for (let at = 0; at < text.length; at++) hash = Math.imul(hash ^ text.charCodeAt(at), 16777619);
    const slot = (hash >>> 1) % this.lastInSlot.length;
    const last = this.lastInSlot.items[slot] ?? 0;
    for (let word = last - 1; word >= 0; word = (this.previous.items[word] ?? 0) - 1) {
      if (this.spells(word, text)) return word;
    }

    const start = this.letters.grow(text.length);
    for (let at = 0; at < text.length; at++) this.letters.items[start + at] = text.charCodeAt(at);
    this.starts.push(this.letters.length);
    this.previous.push(last);
    this.lastInSlot.items[slot] = this.size;
    return this.size - 1;
  }

  private spells(word: number, text: string) {
    const start = this.starts.items[word] ?? 0;
    if (this.starts.items[word + 1] !== start + text.length) return false;
    for (let at = 0; at < text.length; at++) {
      if (this.letters.items[start + at] !== text.charCodeAt(at)) return false;
    }
    return true;
  }

  private letterOf(word: number, depth: number) {
    const at = (this.starts.items[word] ?? 0) + depth;
    return at < (this.starts.items[word + 1] ?? 0) ? (this.letters.items[at] ?? 0) : NO_LETTER;
  }

  /** Three-way radix quicksort. Unlike the built-in sort, it can stop for a while. */
  private *sort(order: Uint32Array) {
    const left = [{ from: 0, to: this.size, depth: 0 }];
    for (let part, steps = 0; (part = left.pop());) {
      const { from, to, depth } = part;
      const pivot = this.letterOf(order[(from + to) >>> 1] ?? 0, depth);
      let [less, more] = [from, to];
      for (let at = from; at < more;) {
        const word = order[at] ?? 0;
        const letter = this.letterOf(word, depth);
        const other = letter < pivot ? less++ : letter > pivot ? --more : at;
        order[at] = order[other] ?? 0;
        order[other] = word;
        if (letter <= pivot) at++;
      }
      if (less - from > 1) left.push({ from, to: less, depth });
      if (more - less > 1) left.push({ from: less, to: more, depth: depth + 1 });
      if (to - more > 1) left.push({ from: more, to, depth });
      if (to - from > 1000 || ++steps % 100 === 0) yield;
    }
  }

  /** Uses the table up. `onWord` is told the words' numbers, in the dictionary's order. */
  *toDictionary(onWord: (word: number) => void) {
    this.lastInSlot.free();
    this.previous.free();
    const order = new Scratch(Uint32Array);
    yield* inSlices(this.size, 2 ** 14, (from, to) => {
      for (let word = from; word < to; word++) order.push(word);
    });
    yield* this.sort(order.items);

    const [letters, starts] = [
      new Uint16Array(this.letters.length),
      new Uint32Array(this.size + 1),
    ];
    let end = 0;
    yield* inSlices(this.size, 1000, (from, to) => {
      for (let at = from; at < to; at++) {
        const word = order.items[at] ?? 0;
        for (let depth = 0, letter; (letter = this.letterOf(word, depth)) !== NO_LETTER; depth++) {
          letters[end++] = letter;
        }
        starts[at + 1] = end;
        onWord(word);
      }
    });
    for (const used of [order, this.letters, this.starts]) used.free();
    return new Dictionary(letters, starts);
  }
}
