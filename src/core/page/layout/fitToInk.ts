import { mean } from 'es-toolkit/math';
import { between, crossSections, middleOf, spanLength, wholeOf, type Span } from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';
import { lengthInCharacters } from './lines';
import { CELL, quantile, rowMeans, sampleStrip } from './strip';

// These are in the pixels of the strip that is measured.
const ROWS = 54;
const WINDOW = 5 * CELL;
const EDGE_WIDTH = 2;
/** A line's top and bottom are sought this many rows from its middle. */
const SEARCH = { from: 5, to: 22 };
/** A rule reaches at least this many rows from the line's middle. */
const RULE_ROWS = 11;
/** Paper has less than this share of the edges in the middle of a line. */
const PAPER = 0.7;
/** Ink ends where the edges have fallen to this share of the way from paper to the line's middle. */
const INK_END = 0.3;
/** With fewer, the white inside 旦 or 元 would pass for the line's edge. Such a line is only given more room. */
const FEWEST_CHARACTERS = 3;
const SAFETY = 1.1;

/**
 * Measures a line's middle and height on the photo itself. An engine's are off by up to half, which cuts the tops
 * off characters or lets printed pinyin in. Only upright edges count, so ruled lines do not.
 */
export function fitToInk(image: GreyImage, line: TextLine): TextLine {
  if (lengthInCharacters(line) < FEWEST_CHARACTERS) return { ...line, size: SAFETY * line.size };
  const unit = line.size / CELL;
  const { columns, span } = sampleStrip(image, line, wholeOf(line.spine), ROWS);
  const edges = columns
    .slice(EDGE_WIDTH)
    .map((column, x) => column.map((value, row) => (value - columns[x]![row]!) ** 2))
    .map(withoutRule);
  const sections = crossSections(line.spine, span, ROWS * unit, columns.length);

  const steps = 1 + Math.floor(columns.length / (WINDOW / 2));
  const knots = Array.from({ length: steps + 1 }, (_, step) => {
    const column = Math.round((step * (columns.length - 1)) / steps);
    const window = edges.slice(Math.max(0, column - WINDOW / 2), column + WINDOW / 2);
    const band = inkBand(Array.from(rowMeans(window), Math.sqrt));
    return { section: sections[column]!, band };
  });
  const bands = knots.flatMap(({ band }) => band ?? []);
  if (bands.length === 0) return line;
  const height = quantile(bands.map(spanLength), 0.5);
  const usual = bands.filter((band) => Math.abs(spanLength(band) - height) <= height / 4);
  const rowOf = (band?: Span): number =>
    band && usual.includes(band) ? middleOf(band) : quantile(usual.map(middleOf), 0.5);
  return {
    spine: knots.map(({ section, band }) => between(section.top, section.bottom, rowOf(band) / ROWS)),
    size: height * unit,
  };
}

/** An edge that runs on past the characters' top and foot is a rule or the side of a square, and not a stroke. */
function withoutRule(edges: Float32Array): Float32Array {
  const rule = Math.min(...edges.subarray(ROWS / 2 - RULE_ROWS, ROWS / 2 + RULE_ROWS));
  return edges.map((edge) => Math.max(0, edge - 4 * rule));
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
