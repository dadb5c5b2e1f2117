import { compact } from 'es-toolkit/array';
import { endOf, positionOn } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { GAP, LINE_BREAK, UNREAD_INK } from '@/core/text/placeholders';
import type { TextLine } from '../recognition/contract';
import { areParallel, facing, isAnnotation, inOrderAlong, offsetOf, sharedLength, sizeRatio } from './lines';
import type { PrintedRow } from './printedRow';
import { isRunningText } from './wordGaps';

/** The way from one line to the line before it, or to the line after it. */
export type Side = -1 | 1;

/** A row, and the found lines that it is made of. */
interface RowOnPage extends PrintedRow {
  pieces: readonly TextLine[];
}

// Lengths are in characters.
/** From one line of a block to the next. The widest leaves room for pinyin. */
const LEADING = { least: 0.8, most: 4 };
/** The pieces of one row lie within this of each other's middles. */
const OUT_OF_LINE = 0.5;
/** A search finds the lines of one print to differ in size by up to this much. */
const LIKE_PRINT = 1.6;
/** A line that was not scanned speaks for the block only if it is too like the others to be their pinyin. */
const SAME_PRINT = 1.15;
/** A step between lines that is this much wider than the steps beside it parts two blocks. */
const BLOCK_END = 2;
/** Lines whose ends are this close share a margin. */
const MARGIN_SLACK = 1;

/** The pieces of the row of like print that comes before or after a line, which must run in reading order. */
export function adjacentRow(line: TextLine, side: Side, lines: readonly TextLine[]): TextLine[] {
  const candidates = lines
    .filter((other) => sizeRatio(line, other) < LIKE_PRINT && areParallel(line, other))
    .map((other) => ({ other, leading: (side * offsetOf(other, line)) / line.size }))
    .filter(({ leading }) => leading > LEADING.least && leading < LEADING.most)
    .filter(({ other }) => sharedLength(line, other) > 0 && !isAnnotation(other, lines));
  const nearest = Math.min(...candidates.map(({ leading }) => leading));
  const pieces = candidates
    .filter(({ leading }) => leading < nearest + OUT_OF_LINE)
    .map(({ other }) => other);
  return inOrderAlong(line, pieces, (piece) => piece);
}

export function areFarApart(one: TextLine, other: TextLine): boolean {
  return Math.abs(offsetOf(one, other)) > LEADING.most * Math.max(one.size, other.size);
}

/**
 * What stands between one row and the next, whichever of them was marked. It is nothing inside a plain paragraph,
 * and a gap between blocks or beside a character that stands apart. Anywhere else it is a line break, which the words will settle.
 */
export function breakBetween(
  upper: RowOnPage,
  lower: RowOnPage,
  lines: readonly TextLine[],
): '' | typeof LINE_BREAK | typeof GAP {
  const [end, start] = [upper.characters.slice(-2).reverse(), lower.characters.slice(0, 2)];
  const standsApart = [end, start].some(([outer, inner]) => inner?.text === GAP && holdsChinese(outer!.text));
  if (standsApart || adjacentRow(upper, 1, [lower]).length === 0) return GAP;

  const alike = lines.filter((line) => sizeRatio(line, upper.pieces[0]!) < SAME_PRINT);
  const [before, after] = [adjacentRow(upper, -1, alike).at(-1), adjacentRow(lower, 1, alike)[0]];
  const stepsBeside = compact([before && -offsetOf(before, upper), after && offsetOf(after, lower)]);
  if (stepsBeside.length > 0 && offsetOf(lower, upper) > BLOCK_END * Math.max(...stepsBeside)) return GAP;

  const endsAt = (line: TextLine): number => positionOn(upper.spine, endOf(facing(upper, line).spine)).along;
  const hasMargin = [lower, before].some(
    (other) => other && Math.abs(endsAt(other) - endsAt(upper)) < MARGIN_SLACK * upper.size,
  );
  const isPlain = hasMargin && [end, start].every(([outer]) => outer?.text !== UNREAD_INK);
  return isPlain && isRunningText([...upper.characters, ...lower.characters]) ? '' : LINE_BREAK;
}
