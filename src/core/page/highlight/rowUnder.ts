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
  spanLength,
  spreadAlong,
  wholeOf,
  widen,
  type Box,
  type Path,
  type Point,
  type Span,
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

/** The box in which a stroke could take a line. Testing it is quick on a crowded page. */
function boxInReach(line: TextLine, brushWidth: number): Box {
  const reach = reachOf(line, brushWidth);
  return grow(boundsOf(line.spine), reach, reach);
}

function touches({ x, y, w, h }: Box, from: Point, to = from): boolean {
  return x <= to.x && from.x <= x + w && y <= to.y && from.y <= y + h;
}

export function linesNear(stroke: Path, brushWidth: number, lines: readonly TextLine[]): TextLine[] {
  const painted = boundsOf(stroke);
  const farCorner = { x: painted.x + painted.w, y: painted.y + painted.h };
  return lines.filter((line) => touches(boxInReach(line, brushWidth), painted, farCorner));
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
  const scored = linesNear(path, brushWidth, lines).map((line) => {
    const box = boxInReach(line, brushWidth);
    const score = sumBy(samples, (sample) =>
      touches(box, sample) ? closeness(line, sample, brushWidth) : 0,
    );
    return { line, score };
  });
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
  const row = [{ piece: line, span: wholeOf(line.spine) }];
  // The page says more about which piece belongs to the row than a finger does, which drifts as it crosses a gap.
  for (const { other } of sortBy(candidates, [({ offRow, offPass }) => offRow + offPass / 2])) {
    const span = spanBeside(line.spine, other.spine);
    if (row.every((taken) => leavesRoom(taken.span, span, taken.piece.size)))
      row.push({ piece: other, span });
  }
  return row.map(({ piece }) => piece);
}

function leavesRoom(one: Span, other: Span, size: number): boolean {
  return overlap(one, other) <= Math.min(MOST_OVERLAP * size, spanLength(one) / 2, spanLength(other) / 2);
}
