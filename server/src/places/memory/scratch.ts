/// <reference lib="es2024.arraybuffer" />
// Building a segment takes seconds and several times its memory. These keep both from being felt.
import { setImmediate as pause } from 'node:timers/promises';

const TURN_MS = 2;
const MOST_BYTES = 2 ** 31;

/** Runs `work`, and lets requests have their turn at one of its `yield`s every few milliseconds. */
export async function inTurns<Result>(work: Generator<void, Result>) {
  for (;;) {
    const deadline = performance.now() + TURN_MS;
    do {
      const step = work.next();
      if (step.done) return step.value;
    } while (performance.now() < deadline);
    await pause();
  }
}

/** Covers the numbers below `count` in slices. */
export function* inSlices(count: number, size: number, work: (from: number, to: number) => void) {
  for (let from = 0; from < count; from += size) {
    work(from, Math.min(count, from + size));
    yield;
  }
}

type Numbers = Uint8Array | Uint16Array | Uint32Array | Int32Array;

/** A list that grows in place, and gives its memory back to the system at once. */
export class Scratch<Items extends Numbers> {
  private readonly buffer = new ArrayBuffer(0, { maxByteLength: MOST_BYTES });
  readonly items: Items;
  length = 0;
  private room = 0;

  constructor(kind: new (buffer: ArrayBuffer) => Items) {
    this.items = new kind(this.buffer);
  }

  /** Adds zeros, and gives the position of the first. */
  grow(count: number) {
    this.length += count;
    if (this.length > this.room) {
      this.room = this.length + (this.length >> 2) + 4096;
      this.buffer.resize(this.room * this.items.BYTES_PER_ELEMENT);
    }
    return this.length - count;
  }

  push(item: number) {
    const at = this.grow(1);
    this.items[at] = item;
  }

  free() {
    this.buffer.resize(0);
  }
}
