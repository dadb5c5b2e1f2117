import { maxBy, minBy, sortBy, without } from 'es-toolkit/array';
import { median, sumBy } from 'es-toolkit/math';
import {
  courseOf,
  distance,
  endOf,
  isSteep,
  nearbyFinder,
  pathLength,
  positionOn,
  startOf,
  turn,
  type Path,
  type Point,
} from '@/core/geometry';
import type { TextLine } from '../recognition/contract';
import {
  annotates,
  areParallel,
  joinLines,
  lengthInCharacters,
  midpointOf,
  offsetOf,
  sharedLength,
  sizeRatio,
} from './lines';

interface MeasuredLine extends TextLine {
  centre: Point;
  length: number;
  course: number;
}

// Lengths are in characters.
/** A shorter line is too square to show which way it runs. */
const SHORTEST_WITH_DIRECTION = 1.8;
/** A shorter line shows its tilt only roughly. */
const SHORTEST_WITH_TILT = 6;
/** In radians. Lines that differ by more belong to different surfaces. */
const SAME_TILT = 0.15;
/** Only the longest lines guide the others, so that the time grows in step with the pieces. */
const MOST_GUIDES = 24;
/** A line this far away counts half in another's direction. */
const NEARBY = 6;
/** How far two pieces of one line may be apart, overlap, be out of line and differ in size. */
const JOINT = { gap: 4, overlap: 1.2, offset: 0.5, sizeRatio: 1.6 };
/** A gap this wide, at a margin that a line this long shares, parts two columns of the page. */
const COLUMNS = { length: 8, gutter: 1 };

/** Gives short lines the direction of the print around them, and joins the pieces of each line. */
export function arrangeLines(found: readonly TextLine[], tilt = 0): TextLine[] {
  const lines = found.filter(({ spine, size }) => size > 0 && pathLength(spine) > 0).map(measured);
  const longest = sortBy(lines.filter(isDirected), [({ length }) => -length]).slice(0, MOST_GUIDES);
  const showsDirection = (line: MeasuredLine): boolean =>
    isDirected(line) && !isNarrowCharacter(line, longest);
  const guides = longest.filter(showsDirection);
  return joinNearPieces(
    lines.map((line) =>
      line.length >= SHORTEST_WITH_TILT
        ? { spine: line.spine, size: line.size }
        : alignedWith(showsDirection(line) ? [line, ...without(guides, line)] : guides, line, tilt),
    ),
  );
}

const isDirected = ({ length }: MeasuredLine): boolean => length >= SHORTEST_WITH_DIRECTION;

function measured(line: TextLine): MeasuredLine {
  return {
    ...line,
    centre: midpointOf(line),
    length: lengthInCharacters(line),
    course: courseOf(line.spine),
  };
}

/** How much one line counts in the direction of another: more if it is long, and less if it is far away. */
function weightOf(guide: MeasuredLine, line: MeasuredLine): number {
  return guide.length ** 2 / (1 + (distance(line.centre, guide.centre) / (NEARBY * line.size)) ** 2);
}

/** A lone 3 is taller than it is wide, and so looks like a short column of small print. */
function isNarrowCharacter(line: MeasuredLine, lines: readonly MeasuredLine[]): boolean {
  if (line.length >= SHORTEST_WITH_TILT) return false;
  const model = maxBy(lines, (other) => (other === line ? 0 : weightOf(other, line)))!;
  return !areParallel(line, model) && pathLength(line.spine) < JOINT.sizeRatio * model.size;
}

function alignedWith(guides: readonly MeasuredLine[], line: MeasuredLine, tilt: number): TextLine {
  const { centre } = line;
  const weight = (guide: MeasuredLine): number => weightOf(guide, line);
  const model = guides[0] === line ? line : maxBy(guides, weight);
  const alike = guides.filter((guide) => model && Math.abs(guide.course - model.course) < SAME_TILT);
  const course = model ? sumBy(alike, (guide) => weight(guide) * guide.course) / sumBy(alike, weight) : tilt;
  const isTurned = isSteep(course - line.course);
  const size = isTurned ? Math.max(line.size, pathLength(line.spine)) : line.size;
  const half = Math.max(size, isTurned ? 0 : pathLength(line.spine)) / 2;
  const spine = [-half, half].map((step) => turn({ x: centre.x + step, y: centre.y }, course, centre));
  return { spine, size };
}

/** A character that the search missed between two pieces is recognised once they are one line. */
function joinNearPieces(pieces: readonly TextLine[]): TextLine[] {
  const nextOf = new Map<TextLine, TextLine>();
  const followers = new Set<TextLine>();
  const reachOf = ({ size }: TextLine): number => JOINT.gap * JOINT.sizeRatio * size;
  const finderBy = (tipOf: (path: Path) => Point): ((line: TextLine, place: Point) => TextLine[]) => {
    const near = nearbyFinder(pieces, ({ spine }) => tipOf(spine), median(pieces.map(reachOf)));
    return (line, place) => near(place, reachOf(line));
  };
  const [startingNear, endingNear] = [finderBy(startOf), finderBy(endOf)];
  const isAtGutter = (piece: TextLine, next: TextLine): boolean =>
    -sharedLength(piece, next) > COLUMNS.gutter * piece.size &&
    (sharesMargin(piece, endOf, endingNear(piece, endOf(piece.spine))) ||
      sharesMargin(next, startOf, startingNear(next, startOf(next.spine))));
  for (const piece of pieces) {
    const candidates = startingNear(piece, endOf(piece.spine)).filter(
      (other) => !followers.has(other) && continues(piece, other) && !isAtGutter(piece, other),
    );
    const next = minBy(candidates, (other) => distance(endOf(piece.spine), startOf(other.spine)));
    if (!next) continue;
    nextOf.set(piece, next);
    followers.add(next);
  }
  return pieces
    .filter((piece) => !followers.has(piece))
    .map((first) => {
      const chain = [first];
      for (let next = nextOf.get(first); next; next = nextOf.get(next)) chain.push(next);
      return joinLines(chain);
    });
}

/** True if a long line of like print starts, or ends, level with this one. */
function sharesMargin(line: TextLine, tipOf: (path: Path) => Point, others: readonly TextLine[]): boolean {
  const alongOf = ({ spine }: TextLine): number => positionOn(line.spine, tipOf(spine)).along;
  return others.some(
    (other) =>
      other !== line &&
      lengthInCharacters(other) >= COLUMNS.length &&
      !annotates(other, line) &&
      Math.abs(alongOf(other) - alongOf(line)) < line.size / 2,
  );
}

function continues(piece: TextLine, next: TextLine): boolean {
  const size = Math.max(piece.size, next.size);
  const reach = distance(endOf(piece.spine), startOf(next.spine));
  if (next === piece || reach > JOINT.gap * size || sizeRatio(piece, next) > JOINT.sizeRatio) return false;
  if (!areParallel(piece, next) || reach > distance(startOf(piece.spine), endOf(next.spine))) return false;
  const gap = -sharedLength(piece, next) / size;
  const shorter = Math.min(lengthInCharacters(piece), lengthInCharacters(next));
  if (gap < -Math.min(JOINT.overlap, shorter / 2)) return false;
  return Math.abs(offsetOf(next, piece)) < JOINT.offset * size;
}
