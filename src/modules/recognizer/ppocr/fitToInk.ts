import { between, clamp, middleOf, type Span } from '@/core/geometry';
import type { Track } from '@/core/highlight/row';
import { mean, median } from '@/core/highlight/statistics';
import { cutsAlong } from './cutsAlong';
import { edgeStrength, resample, type Pixels } from './pixels';

/** The strip that is measured, in its own pixels. */
const CHARACTER = 24;
const ROWS = 64;
const WINDOW = 6 * CHARACTER;
const EDGE_WIDTH = 2;
/** A line's top and bottom are sought this many rows from its middle. */
const SEARCH = { from: 6, to: 26 };
/** Paper has less than this share of the edges in the middle of a line. */
const PAPER = 0.7;
/** Ink ends where the edges have fallen to this share of the way from paper to the line's middle. */
const INK_END = 0.3;
/** With fewer, the white inside 旦 or 元 would pass for the line's edge. Such a line is only given more room. */
const FEWEST_CHARACTERS = 3;
const SAFETY = 1.1;

/**
 * Measures a stretch of a line's middle and height on the photo itself. The detector's are off by up to half,
 * which cuts the tops off characters or lets printed pinyin in. Only upright edges count, so ruled lines do not.
 */
export function fitToInk(photo: Pixels, line: Track, span: Span): Track {
  if (span.to - span.from < FEWEST_CHARACTERS * line.size) return { ...line, size: SAFETY * line.size };
  const unit = line.size / CHARACTER;
  const columns = Math.max(CHARACTER, Math.round((span.to - span.from) / unit));
  const cuts = cutsAlong(line.spine, span, ROWS * unit, columns);
  const strip = resample(photo, cuts, ROWS);
  const window = Math.min(columns, WINDOW);
  const steps = 1 + Math.floor(columns / (WINDOW / 2));
  const knots = Array.from({ length: steps + 1 }, (_, step) => {
    const column = Math.round((step * (columns - 1)) / steps);
    const x = clamp(column - Math.floor(window / 2), 0, columns - window);
    const edges = Array.from({ length: ROWS }, (_, y) =>
      edgeStrength(strip, { x, y, w: window - EDGE_WIDTH, h: 1 }, EDGE_WIDTH),
    );
    return { cut: cuts[column]!, band: inkBand(edges) };
  });
  const bands = knots.flatMap(({ band }) => band ?? []);
  if (bands.length === 0) return line;
  const height = median(bands.map(({ from, to }) => to - from));
  const usual = bands.filter(({ from, to }) => Math.abs(to - from - height) <= height / 4);
  const rowOf = (band?: Span): number =>
    band && usual.includes(band) ? middleOf(band) : median(usual.map(middleOf));
  return {
    spine: knots.map(({ cut, band }) => between(cut.top, cut.bottom, rowOf(band) / ROWS)),
    size: height * unit,
  };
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
