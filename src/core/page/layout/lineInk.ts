import { sumBy } from 'es-toolkit/math';
import { divided, spanLength, widen, type Span } from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';
import { CELL, quantile, sampleStrip, type Strip } from './strip';

/** The ink along a line, whether it is dark or light. Darkness is in 256ths of the paper's brightness, so a shadow does not change it. */
export interface LineInk extends Strip {
  /** For each column: the paper's brightness, the darkest pixel, and the sharpest change from one pixel to the next. */
  paper: Uint8Array;
  peaks: Uint8Array;
  edges: Uint8Array;
  /** The darkness of a printed stroke, the sharpness of its edge, and the darkness of bare paper's grain. */
  contrast: number;
  crispness: number;
  grain: number;
  /** Converts a distance along the line to a column, and back. */
  columnAt(along: number): number;
  alongAt(column: number): number;
}

/** The darkness of each row over some columns. */
export interface Profile {
  means: number[];
  peaks: number[];
}

export const ROWS = 36;
export const rowsWithin = (characters: number): Span =>
  widen({ from: ROWS / 2, to: ROWS / 2 }, Math.round(characters * CELL));

/** The rows that the characters fill. */
export const BODY = rowsWithin(0.5);
/** Those that an underline or the top of a square does not reach. */
const CORE = rowsWithin(0.4);
/** The contrast is never taken to be less than this, or the paper's grain would pass for ink. */
const LEAST_CONTRAST = 20;
/** In columns. A darker stretch of paper that is narrower than this is a rule. */
const WIDEST_RULE = 4;
const POLARITY_VOTES = 7;

/** Looks at `span` of a line. `printed` are the places on it that are known to hold print. */
export function inkAlong(image: GreyImage, line: TextLine, span: Span, printed: readonly Span[]): LineInk {
  const strip = sampleStrip(image, line, span, ROWS);
  const { pixels, width, start } = strip;
  const unit = line.size / CELL;
  const columnAt = (along: number): number => (along - start) / unit;
  const print = printed.map(({ from, to }) => columnsOf(strip, { from: columnAt(from), to: columnAt(to) }));
  if (isLightOnDark(strip, print)) for (let at = 0; at < pixels.length; at++) pixels[at] = 255 - pixels[at]!;

  const paper = paperOf(strip);
  const [peaks, edges] = [new Uint8Array(width), new Uint8Array(width)];
  for (let column = 0; column < width; column++) {
    let darkest = 255;
    let sharpest = 0;
    const beside = column > 0 ? ROWS : 0;
    for (let at = column * ROWS + CORE.from, end = column * ROWS + CORE.to; at < end; at++) {
      const value = pixels[at]!;
      const down = pixels[at + 1]! - value;
      const across = pixels[at - beside]! - value;
      const edge = down * down + across * across;
      if (value < darkest) darkest = value;
      if (edge > sharpest) sharpest = edge;
    }
    const bright = paper[column]!;
    peaks[column] = darkest < bright ? ((bright - darkest) * 255) / bright : 0;
    edges[column] = Math.min(255, (Math.sqrt(sharpest) * 255) / bright);
  }
  const ofPrint = (values: Uint8Array): number =>
    quantile(
      print.flatMap(({ from, to }) => Array.from(values.subarray(from, to))),
      0.85,
    );
  return {
    ...strip,
    paper,
    peaks,
    edges,
    contrast: Math.max(LEAST_CONTRAST, ofPrint(peaks)),
    crispness: ofPrint(edges),
    grain: quantile(peaks, 0.08),
    columnAt,
    alongAt: (column) => start + column * unit,
  };
}

/** The whole columns of a span that the strip has. */
export function columnsOf({ width }: Strip, { from, to }: Span): Span {
  const within = (column: number): number => Math.min(width, Math.max(0, Math.round(column)));
  return { from: within(from), to: within(to) };
}

export function profileOf(ink: LineInk, span: Span): Profile {
  const { pixels, paper } = ink;
  const { from, to } = columnsOf(ink, span);
  const [totals, peaks] = [new Array<number>(ROWS).fill(0), new Array<number>(ROWS).fill(0)];
  for (let column = from, at = from * ROWS; column < to; column++) {
    for (let row = 0, bright = paper[column]!; row < ROWS; row++) {
      const darkness = bright - pixels[at++]!;
      if (darkness <= 0) continue;
      totals[row]! += darkness;
      if (darkness > peaks[row]!) peaks[row] = darkness;
    }
  }
  const scale = 255 / (paper[(from + to) >> 1] ?? 255);
  return {
    means: totals.map((total) => (scale * total) / Math.max(1, to - from)),
    peaks: peaks.map((peak) => scale * peak),
  };
}

/** The runs of columns within a span that pass a test. A break of `partingBreak` columns parts two. */
export function runsIn(
  ink: LineInk,
  span: Span,
  partingBreak: number,
  test: (column: number) => boolean,
): Span[] {
  const runs: Span[] = [];
  let last: Span | undefined;
  for (let { from: column, to } = columnsOf(ink, span); column < to; column++) {
    if (!test(column)) continue;
    if (last && column - last.to < partingBreak) last.to = column + 1;
    else runs.push((last = { from: column, to: column + 1 }));
  }
  return runs;
}

/** The rows just outside a character are paper, and its ink pulls those inside away. Each votes alone, since a shadow may lie on some. */
function isLightOnDark({ pixels }: Strip, print: readonly Span[]): boolean {
  const cells = print.flatMap((span) => divided(span, CELL)).filter((cell) => spanLength(cell) > 0);
  const voters = cells.filter((_, index) => index % Math.ceil(cells.length / POLARITY_VOTES) === 0);
  const lead = sumBy(voters, ({ from, to }) => {
    const totalOf = (row: number): number => {
      let total = 0;
      for (let column = Math.round(from); column < to - 1; column += 2) total += pixels[column * ROWS + row]!;
      return total;
    };
    const margins = [2, 3, 4].flatMap((away) => [BODY.from - away, BODY.to + away - 1]).map(totalOf);
    const inside = [3, 6, 9, 10, 13, 16].map((row) => totalOf(BODY.from + row));
    return sumBy(inside, Number) / inside.length - (quantile(margins, 0.4) + quantile(margins, 0.6)) / 2;
  });
  return lead > 0;
}

/** The darker of the cleanest pixel above the print and the cleanest below, so that a picture or the page's edge is not ink. */
function paperOf({ pixels, width }: Strip): Uint8Array {
  const cleanest = new Uint8Array(width);
  for (let column = 0; column < width; column++) {
    let above = 1;
    let below = 1;
    for (let top = column * ROWS, foot = top + ROWS - 1, end = top + BODY.from; top < end; top++, foot--) {
      if (pixels[top]! > above) above = pixels[top]!;
      if (pixels[foot]! > below) below = pixels[foot]!;
    }
    cleanest[column] = above < below ? above : below;
  }
  const half = WIDEST_RULE / 2;
  return cleanest.map((bright, column) => {
    const beside = Math.min(cleanest[column - half] ?? bright, cleanest[column + half] ?? bright);
    return beside > bright ? beside : bright;
  });
}
