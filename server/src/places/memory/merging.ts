import { setImmediate as pause } from 'node:timers/promises';
import { Dictionary, NO_LETTER } from './dictionary';
import { Segment, type Postings, type Records } from './segment';

/** About a millisecond's work, after which requests have their turn. */
const STEPS_AT_ONCE = 4096;
const DROPPED = -1;

interface Source {
  segment: Segment;
  /** What each of its places is numbered in the merged segment. */
  numbers: Int32Array;
  /** The first of its words that is not yet merged. */
  word: number;
}

type Pair = [Source, Source];

const total = ([a, b]: Pair, count: (segment: Segment) => number) =>
  count(a.segment) + count(b.segment);

/** Repeats `step` until it says that there is no more to do. */
async function inTurns(step: () => boolean) {
  for (;;) {
    for (let steps = 0; steps < STEPS_AT_ONCE; steps++) if (!step()) return;
    await pause();
  }
}

async function mergeRecords(sources: Pair): Promise<Records> {
  const most = total(sources, ({ left }) => left);
  const bytes = Buffer.alloc(total(sources, ({ records }) => records.bytes.length));
  const [starts, space] = [new Uint32Array(most + 1), new Int32Array(3 * most)];
  let [count, end] = [0, 0];

  for (const { segment, numbers } of sources) {
    const { records, size, struckOut } = segment;
    let place = 0;
    await inTurns(() => {
      if (!struckOut[place]) {
        end += records.bytes.copy(bytes, end, records.starts[place], records.starts[place + 1]);
        for (let axis = 0; axis < 3; axis++)
          space[3 * count + axis] = records.space[3 * place + axis] ?? 0;
        numbers[place] = count;
        starts[++count] = end;
      }
      return ++place < size;
    });
  }
  return {
    bytes: end < bytes.length ? Buffer.copyBytesFrom(bytes, 0, end) : bytes,
    starts: starts.subarray(0, count + 1),
    space,
  };
}

/** Negative when the next word is the first source's, and zero when both have it. */
function compareNextWords([a, b]: Pair) {
  const [first, second] = [a.segment.postings.words, b.segment.postings.words];
  if (a.word === first.size) return 1;
  if (b.word === second.size) return -1;
  for (let depth = 0; ; depth++) {
    const letter = first.letterOf(a.word, depth);
    const order = letter - second.letterOf(b.word, depth);
    if (order !== 0 || letter === NO_LETTER) return order;
  }
}

async function mergePostings(sources: Pair): Promise<Postings> {
  const most = total(sources, ({ postings }) => postings.words.size);
  const letters = new Uint16Array(total(sources, ({ postings }) => postings.words.letters.length));
  const places = new Uint32Array(total(sources, ({ postings }) => postings.places.length));
  const [letterStarts, placeStarts] = [new Uint32Array(most + 1), new Uint32Array(most + 1)];
  let [count, lettersEnd, placesEnd] = [0, 0, 0];

  function takePlaces(source: Source) {
    const { places: held, starts } = source.segment.postings;
    const end = starts[source.word + 1] ?? 0;
    for (let at = starts[source.word++] ?? 0; at < end; at++) {
      const place = source.numbers[held[at] ?? 0] ?? DROPPED;
      if (place !== DROPPED) places[placesEnd++] = place;
    }
  }

  function keepLastWord({ segment, word }: Source) {
    const { letters: held, starts } = segment.postings.words;
    const end = starts[word] ?? 0;
    for (let at = starts[word - 1] ?? 0; at < end; at++) letters[lettersEnd++] = held[at] ?? 0;
    letterStarts[++count] = lettersEnd;
    placeStarts[count] = placesEnd;
  }

  const [a, b] = sources;
  await inTurns(() => {
    const order = compareNextWords(sources);
    if (order <= 0) takePlaces(a);
    if (order >= 0) takePlaces(b);
    if (placesEnd !== placeStarts[count]) keepLastWord(order <= 0 ? a : b);
    return a.word + b.word < most;
  });
  return {
    words: new Dictionary(letters.slice(0, lettersEnd), letterStarts.slice(0, count + 1)),
    places: placesEnd < places.length ? places.slice(0, placesEnd) : places,
    starts: placeStarts.slice(0, count + 1),
  };
}

const sourceOf = (segment: Segment): Source => ({
  segment,
  numbers: new Int32Array(segment.size).fill(DROPPED),
  word: 0,
});

/** Both stay in use until `replace` is handed one segment with the places that they then have left. */
export async function merge(a: Segment, b: Segment, replace: (merged: Segment) => void) {
  const sources: Pair = [sourceOf(a), sourceOf(b)];
  const merged = new Segment(await mergeRecords(sources), await mergePostings(sources));
  for (const { segment, numbers } of sources) {
    const { struckOut } = segment;
    for (let place = struckOut.indexOf(1); place >= 0; place = struckOut.indexOf(1, place + 1)) {
      const number = numbers[place] ?? DROPPED;
      if (number !== DROPPED) merged.strikeOut(number);
    }
  }
  replace(merged);
}
