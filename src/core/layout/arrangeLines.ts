import { maxBy, minBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { courseOf, distance, endOf, isSteep, pathLength, startOf, turn } from '../geometry';
import type { TextLine } from '../recognition/contract';
import {
  areParallel,
  joinLines,
  lengthInCharacters,
  midpointOf,
  offsetOf,
  sharedLength,
  sizeRatio,
} from './lines';

// Lengths are in characters.
/** A shorter line is too square to show which way it runs. */
const SHORTEST_WITH_DIRECTION = 1.8;
/** A shorter line shows its tilt only roughly. */
const SHORTEST_WITH_TILT = 6;
/** In radians. Lines that differ by more belong to different surfaces. */
const SAME_TILT = 0.15;

/** A line this far away has half the say in another's direction. */
const NEARBY = 6;
/** How far two pieces of one line may be apart, overlap, be out of line and differ in size. */
const JOINT = { gap: 4, overlap: 1.2, offset: 0.5, sizeRatio: 1.6 };
/** Two lines this long and this far apart are in different columns of the page. */
const COLUMNS = { length: 8, gutter: 1 };

/** Gives short lines the direction of the print around them, and joins the pieces of each line. */
export function arrangeLines(found: readonly TextLine[], tilt = 0): TextLine[] {
  const lines = found.filter(({ spine, size }) => size > 0 && pathLength(spine) > 0);
  const directed = lines.filter((line) => lengthInCharacters(line) >= SHORTEST_WITH_DIRECTION);
  const guides = directed.filter((line) => !isNarrowCharacter(line, directed));
  return joinNearPieces(lines.map((line) => alignedWith(guides, line, tilt)));
}

/** How much one line has to say about the direction of another. */
function sayOf(guide: TextLine, line: TextLine): number {
  const away = distance(midpointOf(line), midpointOf(guide)) / (NEARBY * line.size);
  return lengthInCharacters(guide) ** 2 / (1 + away ** 2);
}

/** A lone 3 is taller than it is wide, and so looks like a short column of small print. */
function isNarrowCharacter(line: TextLine, lines: readonly TextLine[]): boolean {
  if (lengthInCharacters(line) >= SHORTEST_WITH_TILT) return false;
  const model = maxBy(
    lines.filter((other) => other !== line),
    (other) => sayOf(other, line),
  );
  return (
    model !== undefined && !areParallel(line, model) && pathLength(line.spine) < JOINT.sizeRatio * model.size
  );
}

function alignedWith(guides: readonly TextLine[], line: TextLine, tilt: number): TextLine {
  const length = lengthInCharacters(line);
  if (length >= SHORTEST_WITH_TILT) return line;
  const centre = midpointOf(line);
  const say = (guide: TextLine): number => sayOf(guide, line);
  const model = guides.includes(line) ? line : maxBy(guides, say);
  const roughly = model ? courseOf(model.spine) : tilt;
  const alike = guides.filter(({ spine }) => Math.abs(courseOf(spine) - roughly) < SAME_TILT);
  const course = model
    ? sumBy(alike, (guide) => say(guide) * courseOf(guide.spine)) / sumBy(alike, say)
    : tilt;
  const isTurned = isSteep(course - courseOf(line.spine));
  const size = isTurned ? Math.max(line.size, pathLength(line.spine)) : line.size;
  const half = Math.max(size, isTurned ? 0 : pathLength(line.spine)) / 2;
  const spine = [-half, half].map((step) => turn({ x: centre.x + step, y: centre.y }, course, centre));
  return { spine, size };
}

/** A character that the search missed between two pieces is recognised once they are one line. */
function joinNearPieces(pieces: readonly TextLine[]): TextLine[] {
  const nextOf = new Map<TextLine, TextLine>();
  const followers = new Set<TextLine>();
  for (const piece of pieces) {
    const candidates = pieces.filter((other) => !followers.has(other) && continues(piece, other));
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

function continues(piece: TextLine, next: TextLine): boolean {
  const size = Math.max(piece.size, next.size);
  const reach = distance(endOf(piece.spine), startOf(next.spine));
  if (next === piece || reach > JOINT.gap * size || sizeRatio(piece, next) > JOINT.sizeRatio) return false;
  if (!areParallel(piece, next) || reach > distance(startOf(piece.spine), endOf(next.spine))) return false;
  const gap = -sharedLength(piece, next) / size;
  const shorter = Math.min(lengthInCharacters(piece), lengthInCharacters(next));
  if (gap < -Math.min(JOINT.overlap, shorter / 2)) return false;
  if (shorter >= COLUMNS.length && gap > COLUMNS.gutter) return false;
  return Math.abs(offsetOf(next, piece)) < JOINT.offset * size;
}
