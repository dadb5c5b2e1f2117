import { minBy } from 'es-toolkit/array';
import { endOf, spanBeside, spanLength, startOf, type Span } from '@/core/geometry';
import { GAP } from '@/core/text/placeholders';
import type { TextLine } from '../recognition/contract';
import { areParallel, facing, lengthInCharacters, offsetOf, sharedLength, sizeRatio } from './lines';
import type { PrintedRow } from './printedRow';
import { isRunningText, pitchOf } from './wordGaps';

/** The way from one line to the line before it, or to the line after it. */
export type Side = -1 | 1;

// Lengths are in characters.
/** From one line of a paragraph to the next. The widest leaves room for pinyin. */
const LEADING = { least: 0.8, most: 3.4 };
const MOST_SIZE_RATIO = 1.4;
/** Lines whose ends are this close share a margin. */
const MARGIN_SLACK = 0.9;
/** The most that a line under a numbered one is indented. */
const HANGING_INDENT = 2.6;
/** The fewest characters on a line that runs on, by what else shows that it is prose. Verse has up to seven. */
const SHORTEST_FULL_LINE = { withBothSigns: 8.5, withMargin: 10.5, withPunctuation: 13 };
/** How many lines on each side are asked where the margin is. */
const WITNESSES = 2;

/** The line of the same print that comes before or after one. `line` must run in reading order. */
export function adjacentLine(line: TextLine, side: Side, lines: readonly TextLine[]): TextLine | undefined {
  const leadingTo = (other: TextLine): number => (side * offsetOf(other, line)) / line.size;
  const candidates = lines.filter((other) => {
    if (sizeRatio(line, other) > MOST_SIZE_RATIO || !areParallel(line, other)) return false;
    const leading = leadingTo(other);
    return leading > LEADING.least && leading < LEADING.most && sharedLength(line, other) > 0;
  });
  return minBy(candidates, leadingTo);
}

/**
 * The line on one side of `line` that the same paragraph runs on from or into, judged by the page's layout and by
 * `row`, which is what is printed on `line`. A title, a verse and a list's row have none.
 */
export function runOnLine(
  line: TextLine,
  row: PrintedRow,
  side: Side,
  lines: readonly TextLine[],
): TextLine | undefined {
  if (row.characters.some(({ text }) => text === GAP)) return undefined;
  const [before, after] = [linesFrom(line, -1, lines), linesFrom(line, 1, lines)];
  const neighbour = (side < 0 ? before : after)[0];
  if (!neighbour) return undefined;
  const pitch = pitchOf(row.characters, row.size);
  const extentOf = ({ spine }: TextLine): Span => {
    const { from, to } = spanBeside(line.spine, [startOf(spine), endOf(spine)]);
    return { from: from / pitch, to: to / pitch };
  };
  const [upper, lower] = side < 0 ? [neighbour, line] : [line, neighbour];
  const full = extentOf(upper);
  if (extentOf(lower).from > full.from + HANGING_INDENT) return undefined;
  if (extentOf(lower).to > full.to + 1.5 * MARGIN_SLACK) return undefined;
  const overhangs = [...before, line, ...after]
    .filter((other) => other !== upper)
    .map((other) => extentOf(other).to - full.to);
  if (overhangs.some((overhang) => overhang > 2.5 * MARGIN_SLACK)) return undefined;
  const hasMargin = overhangs.some((overhang) => Math.abs(overhang) < MARGIN_SLACK);
  const hasPunctuation = isRunningText(row.characters);
  const shortest = Math.min(
    hasMargin && hasPunctuation ? SHORTEST_FULL_LINE.withBothSigns : Infinity,
    hasMargin ? SHORTEST_FULL_LINE.withMargin : Infinity,
    hasPunctuation ? SHORTEST_FULL_LINE.withPunctuation : Infinity,
  );
  return spanLength(full) >= shortest ? neighbour : undefined;
}

function linesFrom(line: TextLine, side: Side, lines: readonly TextLine[]): TextLine[] {
  const found: TextLine[] = [];
  for (let last = line; found.length < WITNESSES;) {
    const next = adjacentLine(last, side, lines);
    if (!next) break;
    found.push(next);
    last = facing(line, next);
  }
  return found;
}

/** Whether a line is long enough to run on, as far as can be told before it is recognised. */
export function mayRunOn(line: TextLine): boolean {
  return lengthInCharacters(line) >= SHORTEST_FULL_LINE.withBothSigns;
}
