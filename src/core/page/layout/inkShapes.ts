import { meanBy } from 'es-toolkit/math';
import { divided, spanLength, type Span } from '@/core/geometry';
import { BODY, columnsIn, CORE, depthOf, isInked, peakOver, type Ink } from './ink';
import { CELL, meanOver, quantile, rowMeans } from './strip';

/** What some ink looks like. A bar is 一 or a dash, and specks are dots, grain or nothing at all. */
export type InkShape = 'character' | 'underline' | 'bar' | 'specks';

/** A character, sharp or blurred, has this share of the line's density in most of its rows and columns. */
const CHARACTER_DENSITY = 0.28;
/** The inside of an empty box has less than this share. */
const EMPTY_DENSITY = 0.15;
/** A line is unbroken if this share of its length is inked. */
const UNBROKEN = 0.85;
/** In characters: an underline lies at least this far below the middle, and a bar no further from it. */
const UNDERLINE_DEPTH = 0.25;
/** The rows that every box has inside it, a box's width in columns, and the least contrast of its lines. */
const BOX_ROWS: Span = { from: CORE.from + 3, to: CORE.to - 2 };
const BOX_WIDTH = { least: 0.45 * CELL, most: 4 * CELL };
const HAIRLINE = 0.1;
/** In columns. Patches of ink that are closer than this are one. */
const WIDEST_BREAK = 0.3 * CELL;

const ABOVE_UNDERLINE: Span = { from: BODY.from + 1, to: CORE.to - 1 };
const UNDERLINE_ROWS: Span = { from: CORE.to - 1, to: BODY.to + 5 };
/** A thin character such as 了 is not dense, but has ink in this share of the rows. */
const TALL = 0.8;

/** The patches of ink within a span of columns, leaving out what lies as low as an underline. */
export function patchesIn(ink: Ink, span: Span): Span[] {
  const hasInk = (column: Float32Array): boolean =>
    meanOver(column, CORE) > CHARACTER_DENSITY * ink.density ||
    isInked(peakOver(column, ABOVE_UNDERLINE), ink);
  return runsIn(ink, span, WIDEST_BREAK, hasInk);
}

/** The unbroken lines at the foot of the print within a span of columns. */
export function underlinesIn(ink: Ink, span: Span): Span[] {
  return runsIn(ink, span, 2, (column) => isInked(2 * peakOver(column, UNDERLINE_ROWS), ink)).filter((run) =>
    divided(run, CELL).some((part) => shapeOf(ink, part) === 'underline'),
  );
}

/** The runs of columns that pass a test. A break of `partingBreak` columns parts two. */
function runsIn(ink: Ink, span: Span, partingBreak: number, test: (column: Float32Array) => boolean): Span[] {
  const runs: Span[] = [];
  const first = Math.max(0, Math.round(span.from));
  columnsIn(ink, span).forEach((column, index) => {
    if (!test(column)) return;
    const last = runs.at(-1);
    if (last && first + index - last.to < partingBreak) last.to = first + index + 1;
    else runs.push({ from: first + index, to: first + index + 1 });
  });
  return runs;
}

/** The longest run of columns that have no ink, unless it is an underline. */
export function widestClearing(ink: Ink, span: Span): number {
  const clearings = runsIn(ink, span, 1, (column) => !isInked(peakOver(column, ABOVE_UNDERLINE), ink));
  return Math.max(0, ...clearings.map(spanLength));
}

/** Judges a span of columns that is about one character wide. */
export function shapeOf(ink: Ink, span: Span): InkShape {
  const columns = columnsIn(ink, span);
  if (columns.length === 0) return 'specks';
  const byRow = rowMeans(columns).subarray(CORE.from, CORE.to);
  const byColumn = columns.map((column) => meanOver(column, CORE));
  const density = Math.min(quantile(byRow, 0.5), quantile(byColumn, 0.4));
  const middle = columns.slice(columns.length / 3, Math.ceil((2 * columns.length) / 3));
  const inkedRows = byRow.filter((_, row) => middle.some((column) => isInked(column[CORE.from + row]!, ink)));
  if (density > CHARACTER_DENSITY * ink.density || inkedRows.length >= TALL * byRow.length)
    return 'character';
  const depths = unbrokenRows(ink, columns).map(depthOf);
  if (depths.some((depth) => Math.abs(depth) < UNDERLINE_DEPTH)) return 'bar';
  return depths.some((depth) => depth > 0) ? 'underline' : 'specks';
}

/** The boxes within a span that have four sides and nothing inside. Their lines may be hairlines, or pale. */
export function emptyBoxesIn(ink: Ink, span: Span): Span[] {
  const first = Math.max(0, Math.round(span.from));
  const columns = columnsIn(ink, span);
  const isDrawn = (darkness: number): boolean => darkness > HAIRLINE * ink.contrast;
  const sides = columns.flatMap((column, x) =>
    ink.rules.includes(first + x) || column.subarray(BOX_ROWS.from, BOX_ROWS.to).every(isDrawn) ? [x] : [],
  );
  return sides.flatMap((right, index) => {
    const left = sides[index - 1];
    if (left === undefined || right - left < BOX_WIDTH.least || right - left > BOX_WIDTH.most) return [];
    const inside = columns.slice(left + 2, right - 1);
    const hasLid = (rows: Span): boolean =>
      inside.filter((column) => isDrawn(peakOver(column, rows))).length > 0.7 * inside.length;
    const isEmpty = meanBy(inside, (column) => meanOver(column, BOX_ROWS)) < EMPTY_DENSITY * ink.density;
    const isClosed =
      hasLid({ from: 0, to: BOX_ROWS.from }) && hasLid({ from: BOX_ROWS.to, to: inside[0]!.length });
    return isEmpty && isClosed ? [{ from: first + left - 1, to: first + right + 2 }] : [];
  });
}

/** The empty boxes with paper on both sides, which the room between a stroke and the side of its square has not. */
export function loneBoxesIn(ink: Ink): Span[] {
  const isPaper = (column?: Float32Array): boolean => !column || !isInked(2 * Math.max(...column), ink);
  return emptyBoxesIn(ink, { from: 0, to: ink.columns.length }).filter(
    ({ from, to }) => isPaper(ink.columns[from - 1]) && isPaper(ink.columns[to]),
  );
}

/** True if a line runs under the whole span, through the spaces between its characters too. */
export function isRuledUnder(ink: Ink, span: Span): boolean {
  const columns = columnsIn(ink, span);
  return (
    columns.length > CELL &&
    columns.every((column) => isInked(2 * peakOver(column, UNDERLINE_ROWS), ink)) &&
    unbrokenRows(ink, columns).some((row) => row >= CORE.to)
  );
}

/** The rows along which a thin line runs through all the columns. It may stray by a row. */
function unbrokenRows(ink: Ink, columns: readonly Float32Array[]): number[] {
  const rows: number[] = [];
  for (let row = BODY.from; row < UNDERLINE_ROWS.to; row++) {
    const inked = columns.filter((column) => isInked(column[row]! + column[row + 1]!, ink));
    if (inked.length >= UNBROKEN * columns.length) rows.push(row);
  }
  return rows;
}
