import { maxBy } from 'es-toolkit/array';
import {
  centroid,
  courseOf,
  endOf,
  isSteep,
  overlap,
  pathLength,
  pointAlong,
  positionOn,
  spanBeside,
  startOf,
  wholeOf,
  type Point,
} from '@/core/geometry';
import type { TextLine } from '../recognition/contract';

/** Printed pinyin is under this share of the size of its characters, and at most this many characters above them. */
const ANNOTATION = { size: 0.8, distance: 1.3 };
/** In characters. */
const SHORTEST_COLUMN = 1.5;

export function lengthInCharacters({ spine, size }: TextLine): number {
  return pathLength(spine) / size;
}

export function midpointOf({ spine }: TextLine): Point {
  return pointAlong(spine, pathLength(spine) / 2);
}

/** 1 for print of one size, and more the more they differ. */
export function sizeRatio(one: TextLine, other: TextLine): number {
  return Math.max(one.size / other.size, other.size / one.size);
}

export function areParallel(one: TextLine, other: TextLine): boolean {
  return !isSteep(courseOf(one.spine) - courseOf(other.spine));
}

/** How far the two lie side by side. It is negative by the gap between two lines of one row. */
export function sharedLength(line: TextLine, other: TextLine): number {
  return overlap(wholeOf(line.spine), spanBeside(line.spine, [startOf(other.spine), endOf(other.spine)]));
}

/** How far `other` lies below `line`, where the two come closest. It is negative above. */
export function offsetOf(other: TextLine, line: TextLine): number {
  const { along } = positionOn(other.spine, midpointOf(line));
  const nearest = pointAlong(other.spine, Math.min(Math.max(along, 0), pathLength(other.spine)));
  return positionOn(line.spine, nearest).aside;
}

/** Small print that sits directly on a larger line, as pinyin does. */
export function annotates(line: TextLine, other: TextLine): boolean {
  if (line.size > ANNOTATION.size * other.size || !areParallel(line, other)) return false;
  const height = -offsetOf(line, other);
  return height > 0 && height < ANNOTATION.distance * other.size && sharedLength(other, line) > 0;
}

export function isAnnotation(line: TextLine, lines: readonly TextLine[]): boolean {
  return lines.some((other) => annotates(line, other));
}

export function isColumn(line: TextLine): boolean {
  return isSteep(courseOf(line.spine)) && lengthInCharacters(line) > SHORTEST_COLUMN;
}

/** One line through pieces that are in reading order. It has the size of the longest. */
export function joinLines(pieces: readonly TextLine[]): TextLine {
  if (pieces.length === 1) return pieces[0]!;
  const points = pieces.flatMap(({ spine }) => spine);
  // The ends of neighbouring pieces may overlap, so only the inner points are kept.
  const inner = pieces.flatMap(({ spine }) => (spine.length > 2 ? spine.slice(1, -1) : [centroid(spine)]));
  return {
    spine: [startOf(points), ...inner, endOf(points)],
    size: maxBy(pieces, ({ spine }) => pathLength(spine))?.size ?? 0,
  };
}

/** Sorts things of one row along `line`. */
export function inOrderAlong<Item>(
  line: TextLine,
  items: readonly Item[],
  lineOf: (item: Item) => TextLine,
): Item[] {
  const along = (item: Item): number => positionOn(line.spine, midpointOf(lineOf(item))).along;
  return [...items].sort((one, other) => along(one) - along(other));
}

/** `other` with its spine running the same way as `line`'s. */
export function facing(line: TextLine, other: TextLine): TextLine {
  const { from } = spanBeside(line.spine, [startOf(other.spine)]);
  const { to } = spanBeside(line.spine, [endOf(other.spine)]);
  return from <= to ? other : { ...other, spine: [...other.spine].reverse() };
}
