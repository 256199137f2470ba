// One of a place's words names its cell, about 300 by 600 m, by a letter for its row and one for its
// column. The cells of a box's row are then one span of the dictionary.
import { splitBox, type BoundingBox, type Point } from '@askyonder/core';
import type { Span } from '../memory/dictionary';
import type { Segment } from '../memory/segment';
import { anyOf, withWords } from './match';
import { MARK } from './marks';

const LAST = 0xffff;
const [ROW, COLUMN] = [1, 2];

const rowOf = (lat: number) => Math.floor(((lat + 90) / 180) * LAST);
const columnOf = (lon: number) => Math.floor(((lon + 180) / 360) * LAST);

export const cellWord = ({ lat, lon }: Point) =>
  MARK.cell + String.fromCharCode(rowOf(lat), columnOf(lon));

const inCells = ([west, south, east, north]: BoundingBox) =>
  withWords(words => {
    const cells = words.beginningWith(MARK.cell);
    const end = words.seek(cells.from, cells.to, ROW, rowOf(north) + 1);
    const spans: Span[] = [];
    for (let row = words.seek(cells.from, end, ROW, rowOf(south)); row < end;) {
      const nextRow = words.seek(row, end, ROW, words.letterOf(row, ROW) + 1);
      const from = words.seek(row, nextRow, COLUMN, columnOf(west));
      spans.push({ from, to: words.seek(from, nextRow, COLUMN, columnOf(east) + 1) });
      row = nextRow;
    }
    return spans;
  });

/** Every place in the box, and some just outside it. */
export const aroundBox = (box: BoundingBox) => anyOf(splitBox(box).map(inCells));

const ROW_M = 305;

/** Every place within so many metres, through the globe, has a number in this span. */
export function numbersAround({ postings, size }: Segment, { lat }: Point, metres: number): Span {
  if (metres === Infinity) return { from: 0, to: size };
  const { words, starts } = postings;
  const cells = words.beginningWith(MARK.cell);
  const firstIn = (row: number) =>
    (starts[words.seek(cells.from, cells.to, ROW, row)] ?? 0) - (starts[cells.from] ?? 0);
  // The way over the ground is longer, by this much at most.
  const rows = Math.ceil(((Math.PI / 2) * metres) / ROW_M) + 1;
  return { from: firstIn(rowOf(lat) - rows), to: firstIn(rowOf(lat) + rows + 1) };
}
