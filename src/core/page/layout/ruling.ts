// The lines that are drawn on a page and are not writing: boxes, blanks and the sides of squares. Spans are in columns.
import { range, sumBy } from 'es-toolkit/math';
import { divided, spanLength, widen, type Span } from '@/core/geometry';
import { BODY, profileOf, ROWS, rowsWithin, runsIn, type LineInk } from './lineInk';
import { faintest, isBlurred, LIGHT } from './marks';
import { CELL } from './strip';

interface EmptyBox extends Span {
  mayBeKou: boolean;
}

export interface Rule extends Span {
  isTall: boolean;
}

/** The rows that every box has inside it, and those that the side of a square runs through. */
const BOX_ROWS = rowsWithin(0.2);
const RULE_ROWS = { least: rowsWithin(0.35), tall: rowsWithin(0.6) };
const WIDEST_UPRIGHT = 7;
const CORNER = 0.7 * CELL;
/** A square's side has less than this share of the contrast, unlike that of 国. */
const SQUARE_SIDE = 0.92;
const ABOVE: Span = { from: 0, to: BOX_ROWS.from };
const BELOW: Span = { from: BOX_ROWS.to, to: ROWS };
const UNDERLINE_ROWS: Span = { from: BODY.to - 4, to: BODY.to + 5 };
const BOX = { leastWidth: 0.55 * CELL, mostWidth: 4 * CELL, leastHeight: 0.7 * CELL };
/** 口 is smaller than a box, or its sides have more ink. */
const KOU = { mostHeight: 0.8 * CELL, leastSide: 0.075 * CELL };
/** The inside of an empty box has less than this share of the contrast. */
const EMPTY = 0.15;
const SHORTEST_BLANK = 0.8 * CELL;
/** A line that goes on this far under the print beside it is the paper's ruling, and not a blank. */
const RULING = 2 * CELL;

/** The unbroken level lines within some rows. */
function levelLinesIn(ink: LineInk, span: Span, rows: Span): Span[] {
  const { pixels, paper } = ink;
  const share = 255 - Math.round(faintest(ink));
  return runsIn(ink, span, 2, (column) => {
    const lightest = (paper[column]! * share) >> 8;
    for (let at = column * ROWS + rows.from, end = column * ROWS + rows.to; at < end; at++)
      if (pixels[at]! < lightest) return true;
    return false;
  });
}

function isLinedAlong(ink: LineInk, span: Span, rows: Span): boolean {
  return levelLinesIn(ink, span, rows).some((line) => spanLength(line) > spanLength(span) - 2);
}

/** The thin lines that cross some rows. They may lean, as on a page that curves. */
function uprightsIn(ink: LineInk, span: Span, rows: Span): Span[] {
  const { pixels, paper, peaks } = ink;
  const least = Math.round(faintest(ink));
  const crosses = (column: number): boolean => {
    if (peaks[column]! <= least) return false;
    const lightest = (paper[column]! * (255 - least)) >> 8;
    for (let at = column * ROWS + rows.from, end = column * ROWS + rows.to; at < end; at++) {
      if (!(pixels[at]! < lightest || pixels[at - ROWS]! < lightest || pixels[at + ROWS]! < lightest))
        return false;
    }
    return true;
  };
  return runsIn(ink, span, 1, crosses).filter((run) => spanLength(run) <= WIDEST_UPRIGHT);
}

/** The upright lines of a table or of squares: they are lighter than a stroke, or run on past the characters. */
export function rulesIn(ink: LineInk): Rule[] {
  return uprightsIn(ink, { from: 0, to: ink.width }, RULE_ROWS.least).flatMap((upright) => {
    const isTall = uprightsIn(ink, upright, RULE_ROWS.tall).length > 0;
    const darkness = Math.max(...ink.peaks.subarray(upright.from, upright.to));
    const isThin = [upright.from - 2, upright.to + 1].every((column) => ink.peaks[column]! < 0.6 * darkness);
    const isLight = darkness < LIGHT * ink.contrast && !isBlurred(ink, upright);
    return (isThin && (isTall || isLight)) ||
      (darkness < SQUARE_SIDE * ink.contrast && hasCorners(ink, upright))
      ? [{ ...upright, isTall: isTall && isThin }]
      : [];
  });
}

/** True if straight lines leave both ends of an upright on one side, as the top and the foot of a square do. */
function hasCorners(ink: LineInk, upright: Span): boolean {
  const { from, to } = upright;
  return [
    { from: from - CORNER, to: from },
    { from: to, to: to + CORNER },
  ].some((side) => {
    if (![ABOVE, BELOW].every((rows) => isLinedAlong(ink, side, rows))) return false;
    const { means, peaks } = profileOf(ink, side);
    const isStraight = (row: number): boolean =>
      means[row]! + means[row + 1]! > Math.max(peaks[row]!, peaks[row + 1]!, 2 * faintest(ink));
    const top = range(0, RULE_ROWS.least.from - 1).findLast(isStraight);
    const foot = range(RULE_ROWS.least.to, ROWS - 1).find(isStraight);
    return (
      top !== undefined &&
      foot !== undefined &&
      uprightsIn(ink, upright, { from: top + 1, to: foot + 1 }).length > 0
    );
  });
}

/** True if a line runs above or below most of a span, as along empty squares. */
export function isFramed(ink: LineInk, span: Span): boolean {
  return [ABOVE, BELOW].some(
    (rows) => sumBy(levelLinesIn(ink, span, rows), spanLength) > 0.6 * spanLength(span),
  );
}

/** The boxes to write in: four sides and nothing inside. */
export function emptyBoxesIn(ink: LineInk): EmptyBox[] {
  const sides = uprightsIn(ink, { from: 0, to: ink.width }, BOX_ROWS);
  return sides.flatMap((right, index) => {
    const left = sides[index - 1];
    if (!left || right.from - left.to < BOX.leastWidth || right.from - left.to > BOX.mostWidth) return [];
    const inside = { from: left.to + 1, to: right.from - 1 };
    if (![ABOVE, BELOW].every((rows) => isLinedAlong(ink, inside, rows))) return [];
    const { means } = profileOf(ink, inside);
    const lidIn = ({ from, to }: Span): number => means.indexOf(Math.max(...means.slice(from, to)), from);
    const weightOf = (side: Span): number =>
      (profileOf(ink, widen(side, 1)).means[ROWS / 2]! - ink.grain) * (spanLength(side) + 2);
    const height = lidIn(BELOW) - lidIn(ABOVE);
    const isEmpty = Math.max(...means.slice(BOX_ROWS.from, BOX_ROWS.to)) < ink.grain + EMPTY * ink.contrast;
    if (!isEmpty || height < BOX.leastHeight) return [];
    const isLight = Math.min(weightOf(left), weightOf(right)) < KOU.leastSide * ink.contrast;
    return [{ from: left.from, to: right.to, mayBeKou: !isLight || height < KOU.mostHeight }];
  });
}

/** The lines to write on within a span. A long one is given in parts, so that a stroke over any of it takes it. */
export function blanksIn(ink: LineInk, span: Span, free: Span): Span[] {
  const lines = levelLinesIn(ink, span, UNDERLINE_ROWS).filter((line) => spanLength(line) >= SHORTEST_BLANK);
  if (lines.length === 0) return [];
  const beneath = { from: BODY.to - 1, to: UNDERLINE_ROWS.to };
  const isRuledPaper = [free.from - RULING, free.to].some((from) =>
    isLinedAlong(ink, { from, to: from + RULING }, beneath),
  );
  const isFootOfSquare = (part: Span): boolean => isLinedAlong(ink, widen(part, -2), ABOVE);
  return isRuledPaper
    ? []
    : lines
        .flatMap((line) => divided(line, CELL))
        .filter((part) => isBareLine(ink, part) && !isFootOfSquare(part));
}

/** The foot of 上 or 二 is a thin line too, but has ink over it. */
function isBareLine(ink: LineInk, span: Span): boolean {
  const { means } = profileOf(ink, span);
  const darkest = Math.max(...means.slice(UNDERLINE_ROWS.from, UNDERLINE_ROWS.to));
  const above = Math.max(...means.slice(BODY.from, UNDERLINE_ROWS.from - 1));
  return darkest > faintest(ink) && above < darkest / 3 + ink.grain;
}
