import { MARK } from '../search/marks';
import { Records } from './records';
import { inSlices, Scratch } from './scratch';
import { Segment } from './segment';
import { WordTable } from './wordTable';

/** About how many words a place has that no other does. */
const NEW_WORDS_A_PLACE = 5;

export class SegmentBuilder {
  private readonly bytes = new Scratch(Uint8Array);
  private readonly starts = new Scratch(Uint32Array);
  private readonly space = new Scratch(Int32Array);
  private readonly words: WordTable;
  /** A word's number, then that of a place which has it. */
  private readonly pairs = new Scratch(Uint32Array);
  private readonly counts = new Scratch(Uint32Array);

  constructor(likelySize: number) {
    this.words = new WordTable(NEW_WORDS_A_PLACE * likelySize + 100);
    this.starts.push(0);
  }

  /** Gives a number for `addWord`. Exactly one of a place's words must be its cell. */
  addPlace(record: Uint8Array, inSpace: Iterable<number>) {
    const start = this.bytes.grow(record.length);
    this.bytes.items.set(record, start);
    this.starts.push(this.bytes.length);
    for (const axis of inSpace) this.space.push(axis);
    return this.starts.length - 2;
  }

  wordNumber(text: string) {
    const word = this.words.numberOf(text);
    if (word === this.counts.length) this.counts.push(0);
    return word;
  }

  addWord(place: number, word: number) {
    this.pairs.push(word);
    this.pairs.push(place);
    this.counts.items[word] = (this.counts.items[word] ?? 0) + 1;
  }

  /** Adds the places that are not struck out. */
  *addSegment(segment: Segment) {
    const { records, postings, size, struckOut } = segment;
    const numbers = new Int32Array(size).fill(-1);
    yield* inSlices(size, 200, (from, to) => {
      for (let place = from; place < to; place++) {
        if (struckOut[place]) continue;
        numbers[place] = this.addPlace(
          records.of(place),
          segment.space.subarray(3 * place, 3 * place + 3),
        );
      }
    });
    yield* inSlices(postings.words.size, 20, (from, to) => {
      for (let old = from; old < to; old++) {
        let word: number | undefined;
        for (const place of segment.placesWith({ from: old, to: old + 1 })) {
          const number = numbers[place] ?? -1;
          if (number >= 0) this.addWord(number, (word ??= this.wordNumber(postings.words.at(old))));
        }
      }
    });
  }

  *finish() {
    const [pairs, next] = [this.pairs.items, this.counts.items];
    const starts = new Uint32Array(this.words.size + 1);
    let [sorted, end] = [0, 0];
    // Each word's count gives way to where its next place goes.
    const words = yield* this.words.toDictionary(word => {
      const start = end;
      starts[++sorted] = end += next[word] ?? 0;
      next[word] = start;
    });
    const places = new Uint32Array(end);
    yield* inSlices(end, 2 ** 12, (from, to) => {
      for (let pair = from; pair < to; pair++) {
        const word = pairs[2 * pair] ?? 0;
        const at = next[word] ?? 0;
        places[at] = pairs[2 * pair + 1] ?? 0;
        next[word] = at + 1;
      }
    });
    this.pairs.free();
    this.counts.free();

    const cells = words.beginningWith(MARK.cell);
    const { records, space, numbers } = yield* this.inOrder(
      places.subarray(starts[cells.from], starts[cells.to]),
    );
    yield* inSlices(end, 2 ** 14, (from, to) => {
      for (let at = from; at < to; at++) places[at] = numbers[places[at] ?? 0] ?? 0;
    });
    return new Segment(records, space, { words, places, starts });
  }

  /** Lays the places out anew, and gives the new number for each old one. */
  private *inOrder(order: Uint32Array) {
    const [bytes, space] = [new Uint8Array(this.bytes.length), new Int32Array(this.space.length)];
    const [starts, numbers] = [new Uint32Array(order.length + 1), new Uint32Array(order.length)];
    yield* inSlices(order.length, 500, (from, to) => {
      for (let place = from; place < to; place++) {
        const old = order[place] ?? 0;
        const record = this.bytes.items.subarray(
          this.starts.items[old],
          this.starts.items[old + 1],
        );
        bytes.set(record, starts[place]);
        starts[place + 1] = (starts[place] ?? 0) + record.length;
        space.set(this.space.items.subarray(3 * old, 3 * old + 3), 3 * place);
        numbers[old] = place;
      }
    });
    for (const used of [this.bytes, this.starts, this.space]) used.free();
    return { records: new Records(bytes, starts), space, numbers };
  }
}
