import { endOf, positionOn } from '@/core/geometry';
import { GAP, LINE_BREAK } from '@/core/text/placeholders';
import type { TextLine } from '../recognition/contract';
import { areParallel, facing, isAnnotation, inOrderAlong, offsetOf, sharedLength, sizeRatio } from './lines';
import type { PrintedRow } from './printedRow';
import { isRunningText } from './wordGaps';

/** The way from one line to the line before it, or to the line after it. */
export type Side = -1 | 1;

/** A row, and the found lines that it is made of, in reading order. */
interface RowOnPage extends PrintedRow {
  pieces: readonly TextLine[];
}

// Lengths are in characters.
/** From one line of a block to the next. The widest leaves room for pinyin. */
const LEADING = { least: 0.8, most: 4 };
/** The pieces of one row lie within this of each other's middles. */
const OUT_OF_LINE = 0.5;
/** Lines of one print differ in size by less than this, as a search finds them and once they are measured. An
 * unscanned line speaks for the block only if it is so like the others that it cannot be their pinyin. */
const SIZE_RATIO = { found: 1.7, measured: 1.3, witness: 1.15 };
/** A step between lines that is this much wider than the step beside it parts two blocks. */
const BLOCK_END = 1.4;
/** Lines whose ends are this close share a margin. */
const MARGIN_SLACK = 1;

/** The pieces of the row of like print that comes before or after a line, which must run in reading order. */
export function adjacentRow(line: TextLine, side: Side, lines: readonly TextLine[]): TextLine[] {
  const candidates = lines
    .filter((other) => sizeRatio(line, other) < SIZE_RATIO.found && areParallel(line, other))
    .map((other) => ({ other, leading: (side * offsetOf(other, line)) / line.size }))
    .filter(({ leading }) => leading > LEADING.least && leading < LEADING.most)
    .filter(({ other }) => sharedLength(line, other) > 0 && !isAnnotation(other, lines));
  const nearest = Math.min(...candidates.map(({ leading }) => leading));
  const pieces = candidates
    .filter(({ leading }) => leading < nearest + OUT_OF_LINE)
    .map(({ other }) => other);
  return inOrderAlong(line, pieces, (piece) => piece);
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
  const standsApart = upper.characters.at(-2)?.text === GAP || lower.characters[1]?.text === GAP;
  const isNext = sizeRatio(upper, lower) < SIZE_RATIO.measured && adjacentRow(upper, 1, [lower]).length > 0;
  if (standsApart || !isNext) return GAP;

  const alike = lines.filter((line) => sizeRatio(line, upper.pieces[0]!) < SIZE_RATIO.witness);
  const [before, after] = [adjacentRow(upper, -1, alike).at(-1), adjacentRow(lower, 1, alike)[0]];
  const stepBeside = Math.min(
    before ? -offsetOf(before, upper) : Infinity,
    after ? offsetOf(after, lower) : Infinity,
  );
  if (offsetOf(lower, upper) > BLOCK_END * stepBeside) return GAP;

  const endsAt = (line: TextLine): number => positionOn(upper.spine, endOf(facing(upper, line).spine)).along;
  const hasMargin = [lower, before].some(
    (other) => other && Math.abs(endsAt(other) - endsAt(upper)) < MARGIN_SLACK * upper.size,
  );
  return hasMargin && isRunningText([...upper.characters, ...lower.characters]) ? '' : LINE_BREAK;
}
