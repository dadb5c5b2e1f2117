// What a patch of ink looks like. Spans are in columns, and other lengths in characters.
import { minBy } from 'es-toolkit/array';
import { mean, range, sum } from 'es-toolkit/math';
import { divided, middleOf, spanLength, widen, type Span } from '@/core/geometry';
import { BODY, columnsOf, profileOf, ROWS, rowsWithin, runsIn, type LineInk } from './lineInk';
import { CELL, quantile } from './strip';

/** Writing is a character or a digit. A bar is 一 or a dash, and an upright is a rule, a bracket or an outline. */
type Shape = 'writing' | 'bar' | 'underline' | 'upright' | 'speck';

export interface Mark extends Span {
  shape: Shape;
  isBlurred: boolean;
}

/** As shares of the contrast: a stroke of the print, and the faintest line or smudge that is told from the paper. */
const DARKNESS = { stroke: 0.33, faint: 0.06 };
/** Ruling has less than this share of the contrast. */
export const LIGHT = 0.75;
/** Paper whose brightness differs by this share is a picture, an ornament, or what lies around a sign. */
export const OTHER_GROUND = 0.25;
/** Blurred ink has edges under this share of the print's, and they rise by less than this share of its own darkness. */
const BLURRED = { edge: 0.45, rise: 0.6, darkness: 0.85 };
/** Patches of ink that are closer than this are one. */
const WIDEST_BREAK = 0.3;
/** The least ink of a digit, in squares of a character filled to the contrast. Blur spreads the ink out, but keeps this. */
const LEAST_INK = 0.035;
/** Writing is at least this tall, and a bar is at least this long and at most this thick. */
const SIZE = { writing: 0.5, barLength: 0.55, barThickness: 0.3, uprightWidth: 0.45, digitWidth: 0.14 };
/** A bar lies no further than this from the line's middle. */
const BAR_DEPTH = 0.25;
const MIDDLE = rowsWithin(0.2);
/** How many rows above and below the characters are paper beside writing. */
const OUTSIDE = 4;

export function isStroke({ peaks, contrast }: LineInk, column: number): boolean {
  return peaks[column]! > DARKNESS.stroke * contrast;
}

export function faintest({ contrast, grain }: LineInk): number {
  return 1.5 * grain + DARKNESS.faint * contrast;
}

/** The darkness that a given share of the columns lie under. */
export function darknessOf(ink: LineInk, span: Span, share = 0.8): number {
  const { from, to } = columnsOf(ink, span);
  return quantile(ink.peaks.subarray(from, to), share);
}

/** Pale print has weak edges too, but they are as steep as the rest for its darkness. */
export function isBlurred(ink: LineInk, span: Span): boolean {
  const { from, to } = columnsOf(ink, span);
  const edge = quantile(ink.edges.subarray(from, to), 0.7) / ink.crispness;
  const darkness = darknessOf(ink, span) / ink.contrast;
  return edge < BLURRED.edge && edge < BLURRED.rise * darkness && darkness < BLURRED.darkness;
}

/** The marks within a span, none much wider than a character. Ink that is sharp and pale is ruling, and is left out. */
export function marksIn(ink: LineInk, span: Span): Mark[] {
  const least = faintest(ink);
  return runsIn(ink, span, 2, (column) => ink.peaks[column]! > least)
    .flatMap((patch) => (isBlurred(ink, patch) ? [patch] : sharpPatchesIn(ink, patch)))
    .reduce<Mark[]>((marks, patch) => withPatch(ink, marks, patch), [])
    .flatMap((mark) =>
      mark.shape === 'writing' && spanLength(mark) >= 1.5 * CELL
        ? divided(mark, 1.1 * CELL).map((part) => markOn(ink, part))
        : [mark],
    );
}

function sharpPatchesIn(ink: LineInk, span: Span): Span[] {
  return runsIn(ink, span, 2, (column) => isStroke(ink, column));
}

/** The parts of 川 or 心 are one mark, but the side of a square is no part of the character in it. */
function withPatch(ink: LineInk, marks: Mark[], patch: Span): Mark[] {
  const [last, mark] = [marks.at(-1), markOn(ink, patch)];
  const isPart =
    last &&
    patch.from - last.to < WIDEST_BREAK * CELL &&
    patch.to - last.from < 1.2 * CELL &&
    last.shape !== 'upright' &&
    mark.shape !== 'upright';
  return isPart ? [...marks.slice(0, -1), markOn(ink, { from: last.from, to: patch.to })] : [...marks, mark];
}

export function markOn(ink: LineInk, span: Span): Mark {
  const blurred = isBlurred(ink, span);
  return { from: span.from, to: span.to, isBlurred: blurred, shape: shapeOf(ink, span, blurred) };
}

function shapeOf(ink: LineInk, span: Span, blurred: boolean): Shape {
  const width = spanLength(span) / CELL;
  // The ends of a wide patch may be a neighbour's last stroke.
  const { means, peaks } = profileOf(ink, widen(span, width > SIZE.barLength ? -1 : 0));
  const middle = mean(means.slice(MIDDLE.from, MIDDLE.to));
  // What goes on above and below the line as well is an outline, a picture or a shadow.
  const passing = Math.min(
    ...means.slice(BODY.from - OUTSIDE, BODY.from),
    ...means.slice(BODY.to, BODY.to + OUTSIDE),
  );
  if (passing > 0.6 * middle && passing > faintest(ink)) return 'upright';

  const own = means.slice(BODY.from, BODY.to).map((darkness) => Math.max(0, darkness - passing));
  const [heaviest, darkest] = [Math.max(...own), Math.max(...peaks.slice(BODY.from, BODY.to))];
  const height = extentOf(peaks.slice(BODY.from, BODY.to), (peak) => peak > 0.4 * darkest);
  const weights = own.map((darkness) => Math.max(0, darkness - 0.2 * heaviest));
  const depth = sum(weights.map((weight, row) => weight * (row + 0.5))) / sum(weights) / CELL - 0.5;
  const isThin =
    extentOf(own, (darkness) => darkness > 0.4 * heaviest) <= SIZE.barThickness && height < SIZE.writing;
  if (isThin && width >= SIZE.barLength && darknessOf(ink, span, 0.25) > darknessOf(ink, span) / 3)
    return depth > BAR_DEPTH ? 'underline' : depth > -BAR_DEPTH ? 'bar' : 'speck';

  const isDigitSized = mean(own) * width >= LEAST_INK * ink.contrast && width >= SIZE.digitWidth;
  if (!isDigitSized || Math.abs(depth) > BAR_DEPTH || (!blurred && height < SIZE.writing)) return 'speck';
  const isUpright =
    !blurred &&
    width < SIZE.uprightWidth &&
    ((height >= 1 && darkest < LIGHT * ink.contrast) || isArc(ink, span));
  return isUpright ? 'upright' : 'writing';
}

/** True for a line that runs on well past the characters on both sides, as a balloon's outline does. */
export function crossesLine(ink: LineInk, span: Span): boolean {
  const { peaks } = profileOf(ink, widen(span, 0.4 * CELL));
  return peaks.slice(OUTSIDE / 2, ROWS - OUTSIDE / 2).every((peak) => peak > LIGHT * ink.contrast);
}

/** How much brighter the paper is in one span than in another, as a share of that. */
export function brighterBy({ paper }: LineInk, span: Span, other: Span): number {
  return paper[middleOf(span) | 0]! / paper[middleOf(other) | 0]! - 1;
}

function extentOf(rows: number[], test: (darkness: number) => boolean): number {
  return (rows.findLastIndex(test) + 1 - rows.findIndex(test)) / CELL;
}

/** A bracket, or the side of a pencilled ring: one thin stroke whose middle lies to one side of both its ends. */
function isArc({ pixels }: LineInk, { from, to }: Span): boolean {
  const darkestIn = (row: number): number =>
    minBy(range(from, to), (column) => pixels[column * ROWS + row]!)!;
  const [top, middle, foot] = [BODY.from + 3, ROWS / 2, BODY.to - 4].map(darkestIn) as [
    number,
    number,
    number,
  ];
  return (middle - top) * (middle - foot) > 0;
}
