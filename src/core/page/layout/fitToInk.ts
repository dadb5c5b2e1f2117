import { mean } from 'es-toolkit/math';
import {
  between,
  centroid,
  clamp,
  readingAxis,
  turn,
  type Point,
  crossSections,
  divided,
  middleOf,
  pathLength,
  spanLength,
  wholeOf,
  widen,
  type Span,
} from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';
import { lengthInCharacters } from './lines';
import { CELL, quantile, sampleStrip, type Strip } from './strip';

// These are in the pixels of the strip that is measured.
const ROWS = 44;
const STRIDE = 2;
/** A line's top and bottom are sought this many rows from its middle. */
const SEARCH = { from: 5, to: ROWS / 2 };
/** A rule reaches at least this many rows from the line's middle. */
const RULE_ROWS = 12;
/** Paper has less than this share of the edges in the middle of a line. */
const PAPER = 0.7;
/** Ink ends where the edges have fallen to this share of the way from paper to the line's middle. */
const INK_END = 0.3;
/** With fewer, the white inside 旦 or 元 would pass for the line's edge. Such a line is only given more room. */
const FEWEST_CHARACTERS = 3;
const SAFETY = 1.1;
/** In characters: how often the line's middle is measured. */
const KNOT_STEP = 2.5;
const SMOOTHED_KNOTS = 2;

/**
 * Measures a line's middle and height on the photo itself. An engine's are off by up to half, which cuts the tops
 * off characters or lets printed pinyin in. Only upright edges count, so ruled lines do not.
 */
export function fitToInk(image: GreyImage, line: TextLine): TextLine {
  if (lengthInCharacters(line) < FEWEST_CHARACTERS) return { ...line, size: SAFETY * line.size };
  const unit = line.size / CELL;
  const strip = sampleStrip(image, line, wholeOf(line.spine), ROWS, STRIDE);
  const steps = Math.ceil(lengthInCharacters(line) / KNOT_STEP);
  const parts = divided({ from: 1, to: strip.width }, strip.width / steps).map((part) =>
    edgesByRow(strip, part),
  );
  const step = pathLength(line.spine) / steps;
  const sections = crossSections(line.spine, widen(wholeOf(line.spine), step / 2), ROWS * unit, steps + 1);
  const knots = sections.map((section, knot) => {
    const [before, after] = [parts[knot - 1] ?? parts[knot]!, parts[knot] ?? parts[knot - 1]!];
    return { section, band: inkBand(before.map((edge, row) => Math.sqrt(edge + after[row]!))) };
  });
  const bands = knots.flatMap(({ band }) => band ?? []);
  if (bands.length === 0) return line;
  const height = quantile(bands.map(spanLength), 0.5);
  const usual = bands.filter((band) => Math.abs(spanLength(band) - height) <= height / 4);
  const rowOf = (band?: Span): number =>
    band && usual.includes(band) ? middleOf(band) : quantile(usual.map(middleOf), 0.5);
  return {
    spine: smoothed(
      knots.map(({ section, band }) => between(section.top, section.bottom, rowOf(band) / ROWS)),
    ),
    size: height * unit,
  };
}

/** Each point is moved onto the straight line that fits those around it, since no two characters have quite the same middle. */
function smoothed(points: Point[]): Point[] {
  return points.map((point, index) => {
    const first = clamp(index - SMOOTHED_KNOTS / 2, 0, Math.max(0, points.length - SMOOTHED_KNOTS - 1));
    const around = points.slice(first, first + SMOOTHED_KNOTS + 1);
    const [centre, axis] = [centroid(around), readingAxis(around)];
    return turn({ x: turn(point, -axis, centre).x, y: centre.y }, axis, centre);
  });
}

/** The energy of the upright edges in each row. An edge that runs on past the characters is a rule, and is left out. */
function edgesByRow({ pixels }: Strip, { from, to }: Span): number[] {
  const totals = new Array<number>(ROWS).fill(0);
  for (let at = Math.round(from) * ROWS, end = Math.round(to) * ROWS; at < end; at += ROWS) {
    let rule = 255 * 255;
    for (let row = ROWS / 2 - RULE_ROWS; row <= ROWS / 2 + RULE_ROWS; row += RULE_ROWS / 2) {
      const change = pixels[at + row]! - pixels[at + row - ROWS]!;
      if (change * change < rule) rule = change * change;
    }
    for (let row = 0, least = 4 * rule; row < ROWS; row++) {
      const change = pixels[at + row]! - pixels[at + row - ROWS]!;
      const edge = change * change - least;
      if (edge > 0) totals[row]! += edge;
    }
  }
  return totals;
}

/** The rows that the line in the middle of a strip covers; none if there is no paper on both sides of it. */
function inkBand(edges: number[]): Span | undefined {
  const middle = ROWS / 2;
  const ink = mean(edges.slice(middle - SEARCH.from, middle + SEARCH.from));
  const [above, below] = [edges.slice(0, middle).reverse(), edges.slice(middle)].map((half) => {
    const outward = half.slice(SEARCH.from, SEARCH.to);
    const paper = Math.min(...outward);
    if (paper >= PAPER * ink) return undefined;
    return SEARCH.from + outward.findIndex((strength) => strength <= paper + INK_END * (ink - paper));
  });
  return above && below ? { from: middle - above, to: middle + below } : undefined;
}
