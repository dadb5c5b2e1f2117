import * as fc from 'fast-check';
import { pathLength } from '@/core/geometry';
import { selectRows } from '../highlight/selectRows';
import { arrangeLines } from './arrangeLines';

const SIZE = 20;
/** Places and lengths are in characters. */
const piece = (column, row, length) => ({
  spine: [column, column + length].map((x) => ({ x: SIZE * x, y: 1.5 * SIZE * row })),
  size: SIZE,
});
const table = (rows, columns) =>
  Array.from({ length: rows * columns }, (_, cell) =>
    piece(7 * (cell % columns), Math.floor(cell / columns), 2),
  );
const lengthsOf = (lines) => lines.map(({ spine }) => Math.round(pathLength(spine) / SIZE));

test('the near pieces of each row are joined, in whatever order they were found', () => {
  const pieces = [0, 1, 2].flatMap((row) => [0, 3, 7, 10].map((column) => piece(column, row, 2)));
  fc.assert(
    fc.property(fc.shuffledSubarray(pieces, { minLength: pieces.length }), (found) => {
      expect(lengthsOf(arrangeLines(found))).toEqual([12, 12, 12]);
    }),
    { seed: 3, numRuns: 30 },
  );
});

test("a column's line is not joined to the short last line of a paragraph in the next column", () => {
  const row = [piece(0, 1, 14), piece(15.6, 1, 4)];
  expect(lengthsOf(arrangeLines([piece(0, 0, 14), ...row]))).toEqual([14, 14, 4]);
  expect(lengthsOf(arrangeLines(row))).toEqual([20]);
});

test('the work grows in step with the cells of a table', () => {
  const distancesMeasured = (cells) => {
    const { hypot } = Math;
    let count = 0;
    Math.hypot = (x, y) => (count++, hypot(x, y));
    try {
      expect(arrangeLines(cells)).toHaveLength(cells.length);
    } finally {
      Math.hypot = hypot;
    }
    return count;
  };
  expect(distancesMeasured(table(80, 25))).toBeLessThan(12 * distancesMeasured(table(20, 10)));
});

test("a zigzag takes every row of a book's page, and is too much over a newspaper's", () => {
  const zigzagOver = (rows, length) => {
    const lines = Array.from({ length: rows }, (_, row) => piece(0, row, length));
    return selectRows({ stroke: [...lines[0].spine, ...lines.at(-1).spine], brushWidth: SIZE }, lines);
  };
  expect(zigzagOver(34, 34).rows).toHaveLength(34);
  expect(zigzagOver(80, 60)).toBe('tooMuch');
});

test('a zigzag over hundreds of short cells is too much', () => {
  const cells = table(30, 10);
  const stroke = [cells[0], cells[9], cells.at(-10), cells.at(-1)].flatMap(({ spine }) => spine);
  expect(selectRows({ stroke, brushWidth: SIZE }, cells)).toBe('tooMuch');
});
