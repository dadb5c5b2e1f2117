import {
  distance,
  endOf,
  spanIncludes,
  pathLength,
  overlap,
  positionOn,
  spanBeside,
  spreadAlong,
  startOf,
  wholeOf,
  type Path,
  type Point,
} from '../geometry';
import { highest, sum } from './statistics';

/** Where a line of print lies: a path down its middle, from end to end, and the size of its characters. */
export interface Track {
  spine: Path;
  size: number;
}

const SAMPLES = 32;
/** How far from a line's middle a stroke still takes it, in characters. Printed pinyin lies at about 0.8. */
const REACH = 1.4;
/** How far the pieces of one row may be out of line, and overlap, in characters. */
const JOINT = { offset: 0.6, overlap: 1.2 };
/** The widest gap, in characters, across which a piece that the stroke does not touch still belongs to its row. */
const NEIGHBOUR_GAP = 2;
const MOST_SIZE_RATIO = 1.6;

/**
 * The pieces of the one row of print that a pass follows, best first. A recogniser returns a row in pieces
 * wherever it has a wide gap.
 */
export function rowUnder<Line extends Track>(pass: Path, brushWidth: number, lines: readonly Line[]): Line[] {
  const samples = spreadAlong(pass, SAMPLES);
  const ranked = lines
    .map((line) => ({ line, pull: sum(samples.map((sample) => pullOf(line, sample, brushWidth))) }))
    .filter(({ pull }) => pull > 0)
    .sort((a, b) => b.pull - a.pull);
  const [best, ...others] = ranked.map(({ line }) => line);
  if (!best) return [];
  const row = [best];
  for (const line of others) {
    if (hasRoomFor(row, line) && (continues(nearestTo(line, row), line) || liesOn(pass, line)))
      row.push(line);
  }
  // Widely spaced print comes a character at a time, and the rest of a word may lie beyond the stroke.
  for (const piece of row) {
    for (const line of lines) {
      const adjoins = isWithin(NEIGHBOUR_GAP, piece, line) && continues(piece, line);
      if (adjoins && !row.includes(line) && hasRoomFor(row, line)) row.push(line);
    }
  }
  return row;
}

/** True for print of about one size, no more than `gap` characters apart. */
export function isWithin(gap: number, one: Track, other: Track): boolean {
  const [smaller, larger] = [Math.min(one.size, other.size), Math.max(one.size, other.size)];
  return larger < MOST_SIZE_RATIO * smaller && gapBetween(one, other) < gap * larger;
}

/** From 1 on the line's middle to 0 out of reach. It falls steeply, so a near line beats a longer far one. */
function pullOf({ spine, size }: Track, point: Point, brushWidth: number): number {
  const { along, aside } = positionOn(spine, point);
  const away = Math.abs(aside);
  const reach = Math.max(REACH * size, (size + brushWidth) / 2);
  if (away > reach || !spanIncludes(wholeOf(spine), along)) return 0;
  return 1 / (1 + (away / (size / 2)) ** 3);
}

function endsOf({ spine }: Track): Point[] {
  return [startOf(spine), endOf(spine)];
}

function gapBetween(one: Track, other: Track): number {
  return Math.min(...endsOf(one).flatMap((end) => endsOf(other).map((otherEnd) => distance(end, otherEnd))));
}

function nearestTo(line: Track, row: readonly Track[]): Track {
  return highest(row, (piece) => -gapBetween(piece, line)) ?? line;
}

function hasRoomFor(row: readonly Track[], line: Track): boolean {
  return row.every(({ spine, size }) => {
    const shared = overlap(wholeOf(spine), spanBeside(spine, line.spine));
    return shared <= Math.min(JOINT.overlap * size, pathLength(spine) / 2, pathLength(line.spine) / 2);
  });
}

function offsetFrom(path: Path, line: Track): number {
  return Math.min(...endsOf(line).map((end) => Math.abs(positionOn(path, end).aside)));
}

function continues(piece: Track, line: Track): boolean {
  return offsetFrom(piece.spine, line) < JOINT.offset * Math.max(piece.size, line.size);
}

function liesOn(pass: Path, line: Track): boolean {
  return offsetFrom(pass, line) < line.size / 2;
}
