import { meanBy } from 'es-toolkit/math';
import type { Span } from '../geometry';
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

/** The rows in which a blank's line may lie. */
const SURROUND: Span = { from: BODY.from - 4, to: BODY.to + 5 };
/** A thin character such as 了 is not dense, but has ink in this share of the rows. */
const TALL = 0.8;

/** The patches of ink within a span of columns.  */
export function patchesIn(ink: Ink, span: Span): Span[] {
  const patches: Span[] = [];
  const first = Math.max(0, Math.round(span.from));
  columnsIn(ink, span).forEach((column, index) => {
    const isFaintlyInked = meanOver(column, CORE) > CHARACTER_DENSITY * ink.density;
    if (!isFaintlyInked && !isInked(peakOver(column, { from: BODY.from, to: SURROUND.to }), ink)) return;
    const x = first + index;
    const last = patches.at(-1);
    if (last && x - last.to < WIDEST_BREAK) last.to = x + 1;
    else patches.push({ from: x, to: x + 1 });
  });
  return patches;
}

/** The longest run of columns that have no ink, unless it is an underline. */
export function widestClearing(ink: Ink, span: Span): number {
  let [widest, run] = [0, 0];
  for (const column of columnsIn(ink, span)) {
    run = isInked(peakOver(column, { from: BODY.from + 1, to: CORE.to }), ink) ? 0 : run + 1;
    widest = Math.max(widest, run);
  }
  return widest;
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
  const lowRows = { from: CORE.to, to: SURROUND.to };
  return (
    columns.length > CELL &&
    columns.every((column) => isInked(2 * peakOver(column, lowRows), ink)) &&
    unbrokenRows(ink, columns).some((row) => row >= CORE.to)
  );
}

/** The rows along which a thin line runs through all the columns. It may stray by a row. */
function unbrokenRows(ink: Ink, columns: readonly Float32Array[]): number[] {
  const rows: number[] = [];
  for (let row = SURROUND.from; row < SURROUND.to; row++) {
    const inked = columns.filter((column) => isInked(column[row]! + column[row + 1]!, ink));
    if (inked.length >= UNBROKEN * columns.length) rows.push(row);
  }
  return rows;
}
