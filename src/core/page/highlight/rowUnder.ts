import { maxBy, sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import {
  boundsOf,
  grow,
  overlap,
  pathLength,
  positionOn,
  spanBeside,
  spanIncludes,
  spreadAlong,
  wholeOf,
  widen,
  type Path,
  type Point,
} from '@/core/geometry';
import { areParallel, midpointOf, offsetOf, sharedLength } from '../layout/lines';
import type { TextLine } from '../recognition/contract';

const SAMPLES = 32;
// Lengths are in characters.
/** How far from a line's middle a stroke still takes it. Printed pinyin lies at about 0.8. */
const REACH = 1.4;
/** How far a piece may be out of line with its row, and how much more for each character of the gap to it. */
const OUT_OF_LINE = { near: 0.6, perCharacter: 0.06 };
const MOST_OVERLAP = 1.2;

function reachOf({ size }: TextLine, brushWidth: number): number {
  return Math.max(REACH * size, (size + brushWidth) / 2);
}

/** The lines that a stroke could take, by a test that is quick on a crowded page. */
export function linesNear(stroke: Path, brushWidth: number, lines: readonly TextLine[]): TextLine[] {
  const painted = boundsOf(stroke);
  return lines.filter((line) => {
    const reach = reachOf(line, brushWidth);
    const { x, y, w, h } = grow(boundsOf(line.spine), reach, reach);
    return (
      x <= painted.x + painted.w && painted.x <= x + w && y <= painted.y + painted.h && painted.y <= y + h
    );
  });
}

/** From 1 on the line's middle to 0 out of reach. It falls steeply, so that a near line beats a longer far one. */
function closeness(line: TextLine, point: Point, brushWidth: number): number {
  const { along, aside } = positionOn(line.spine, point);
  const isBeside = spanIncludes(widen(wholeOf(line.spine), line.size / 2), along);
  if (!isBeside || Math.abs(aside) > reachOf(line, brushWidth)) return 0;
  return 1 / (1 + (Math.abs(aside) / (line.size / 2)) ** 3);
}

/** The line that a path follows most closely, if any is within reach. */
export function lineUnder(path: Path, brushWidth: number, lines: readonly TextLine[]): TextLine | undefined {
  const samples = spreadAlong(path, pathLength(path) > 0 ? SAMPLES : 1);
  const scored = linesNear(path, brushWidth, lines).map((line) => ({
    line,
    score: sumBy(samples, (sample) => closeness(line, sample, brushWidth)),
  }));
  return maxBy(
    scored.filter(({ score }) => score > 0),
    ({ score }) => score,
  )?.line;
}

/** `line` and the other pieces of its row that a pass reaches across wide gaps, such as a dish's price. */
export function rowAlong(
  line: TextLine,
  pass: Path,
  brushWidth: number,
  lines: readonly TextLine[],
): TextLine[] {
  const stroked = spanBeside(line.spine, pass);
  const candidates = linesNear(pass, brushWidth, lines)
    .filter((other) => other !== line && areParallel(line, other))
    .filter((other) => overlap(stroked, spanBeside(line.spine, other.spine)) > 0)
    .map((other) => ({
      other,
      offRow: Math.abs(offsetOf(other, line)),
      offPass: Math.abs(positionOn(pass, midpointOf(other)).aside),
    }))
    .filter(({ other, offRow, offPass }) => {
      const gap = Math.max(0, -sharedLength(line, other));
      const allowed = OUT_OF_LINE.near * Math.max(line.size, other.size) + OUT_OF_LINE.perCharacter * gap;
      return offRow < allowed && offPass < reachOf(line, brushWidth);
    });
  const row = [line];
  // The page says more about which piece belongs to the row than a finger does, which drifts as it crosses a gap.
  for (const { other } of sortBy(candidates, [({ offRow, offPass }) => offRow + offPass / 2])) {
    if (row.every((piece) => leavesRoom(piece, other))) row.push(other);
  }
  return row;
}

function leavesRoom(piece: TextLine, other: TextLine): boolean {
  const shorter = Math.min(pathLength(piece.spine), pathLength(other.spine));
  return sharedLength(piece, other) <= Math.min(MOST_OVERLAP * piece.size, shorter / 2);
}
