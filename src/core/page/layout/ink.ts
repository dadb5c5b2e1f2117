import { chunk } from 'es-toolkit/array';
import { meanBy } from 'es-toolkit/math';
import { middleOf, widen, type Span } from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';
import { CELL, meanOver, quantile, rowMeans, sampleStrip } from './strip';

/** How much each pixel along a line differs from the paper, whether the print is dark or light. */
export interface Ink {
  columns: Float32Array[];
  /** The darkness of a printed stroke. */
  contrast: number;
  /** The mean darkness of a character's square. Blur spreads the ink out, but keeps this. */
  density: number;
  /** The columns in which a table or a grid has an upright rule. The rules are erased from `columns`. */
  rules: number[];
  /** Converts a distance along the line to a column, and back. */
  columnAt(along: number): number;
  alongAt(column: number): number;
}

const HEIGHT = 36;
const rowsWithin = (characters: number): Span =>
  widen({ from: HEIGHT / 2, to: HEIGHT / 2 }, Math.round(characters * CELL));

/** The rows that the characters fill, and the middle ones, which an underline does not reach. */
export const BODY = rowsWithin(0.5);
export const CORE = rowsWithin(0.35);
/** A rule runs on past the top and the foot of the characters. */
const RULE_ROWS = rowsWithin(0.62);
/** A pixel is inked if it has this share of the contrast. */
const INKED = 0.3;
/** The contrast is never taken to be less than this many grey levels, or the paper's grain would pass for ink. */
const LEAST_CONTRAST = 16;

/** Looks at `span` of a line. `printed` are the places on it that are known to hold print. */
export function inkAlong(image: GreyImage, line: TextLine, span: Span, printed: readonly Span[]): Ink {
  const strip = sampleStrip(image, line, span, HEIGHT);
  const unit = line.size / CELL;
  const columnAt = (along: number): number => (along - strip.span.from) / unit;
  const printedColumns = (columns: Float32Array[]): Float32Array[] =>
    printed.flatMap(({ from, to }) => columns.slice(Math.max(0, columnAt(from)), Math.max(0, columnAt(to))));

  const darkness = againstPaper(strip.columns, isDarkOnLight(printedColumns(strip.columns)));
  const print = printedColumns(darkness);
  const contrast = Math.max(
    LEAST_CONTRAST,
    quantile(
      print.map((column) => peakOver(column, BODY)),
      0.7,
    ),
  );
  const isRule = (column: Float32Array): boolean =>
    column.subarray(RULE_ROWS.from, RULE_ROWS.to).every((value) => value > (INKED * contrast) / 2);
  const rules = darkness.flatMap((column, x) => (isRule(column) && isThin(darkness, x) ? [x] : []));
  for (const x of rules) darkness[x] = new Float32Array(HEIGHT);
  return {
    columns: darkness,
    contrast,
    density: Math.max(contrast / 10, meanBy(print, (column) => meanOver(column, CORE)) || 0),
    rules,
    columnAt,
    alongAt: (column) => strip.span.from + column * unit,
  };
}

export function isInked(darkness: number, { contrast }: Ink): boolean {
  return darkness > INKED * contrast;
}

export function peakOver(column: Float32Array, { from, to }: Span): number {
  let peak = 0;
  for (let row = from; row < to; row++) peak = Math.max(peak, column[row]!);
  return peak;
}

export function columnsIn({ columns }: Ink, { from, to }: Span): Float32Array[] {
  return columns.slice(Math.max(0, Math.round(from)), Math.max(0, Math.round(to)));
}

/** How sharply the darkness changes in each column. Blur all but removes this. */
export function edgesOf(columns: readonly Float32Array[]): number[] {
  return columns.map((column, x) => {
    const beside = columns[x + 1] ?? column;
    let total = 0;
    for (let row = BODY.from; row < BODY.to - 1; row++) {
      total += (column[row + 1]! - column[row]!) ** 2 + (beside[row]! - column[row]!) ** 2;
    }
    return Math.sqrt(total);
  });
}

/** How far a row lies below the line's middle, in characters. */
export function depthOf(row: number): number {
  return (row + 0.5 - middleOf(BODY)) / CELL;
}

/** A smudge can be as tall as a rule, but it is not much darker than the columns beside it. */
function isThin(columns: Float32Array[], x: number): boolean {
  const darknessAt = (at: number): number => (columns[at] ? meanOver(columns[at], RULE_ROWS) : 0);
  return Math.min(darknessAt(x - 2), darknessAt(x + 2)) < darknessAt(x) / 2;
}

/** The rows just outside the characters are paper, and the print pulls the rows inside away from it. */
function isDarkOnLight(columns: Float32Array[]): boolean {
  const margins = columns.flatMap((column) => [column[BODY.from - 2]!, column[BODY.to + 1]!]);
  return !(meanBy(columns, (column) => meanOver(column, CORE)) > quantile(margins, 0.5));
}

/**
 * The paper is judged afresh for every half character, from the cleanest row above and the cleanest below. The
 * darker of the two counts, so that a shadow or the page's edge is not ink.
 */
function againstPaper(columns: Float32Array[], darkOnLight: boolean): Float32Array[] {
  const sign = darkOnLight ? 1 : -1;
  return chunk(columns, CELL / 2).flatMap((block) => {
    const lightness = rowMeans(block).map((value) => sign * value);
    const paper = Math.min(
      Math.max(...lightness.subarray(0, BODY.from)),
      Math.max(...lightness.subarray(BODY.to)),
    );
    return block.map((column) => column.map((value) => Math.max(0, paper - sign * value)));
  });
}
