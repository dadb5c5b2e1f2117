import type { Aim } from './contract';
import { axisOf } from './passes';
import {
  centroid,
  courseOf,
  pathLength,
  positionOn,
  pointAlong,
  startOf,
  turn,
  type Path,
} from '../geometry';
import { rowUnder, type Track } from './row';

/** One row of print that the stroke takes: its pieces in reading order, and the passes that follow it. */
export interface AimedRow<Line> {
  pieces: Line[];
  passes: Path[];
}

interface Visit<Line> {
  pieces: Line[];
  pass: Path;
}

/** The rows that a stroke takes, in reading order. */
export function aimedRows<Line extends Track>(aim: Aim, lines: readonly Line[]): AimedRow<Line>[] {
  const visits = aim.passes
    .flatMap((pass, index) => withBareEnd(pass, index, aim, lines))
    .map((pass) => ({ pass, pieces: rowUnder(pass, aim.brushWidth, lines) }))
    .filter(({ pieces }) => pieces.length > 0)
    .filter((visit, index, all) => !isReturnSweep(all[index - 1], visit, all[index + 1]));
  let rows: AimedRow<Line>[] = [];
  for (const { pieces, pass } of visits) {
    const same = rows.filter((row) => sharePiece(row, { pieces }));
    const merged = {
      pieces: [...new Set([...same.flatMap((row) => row.pieces), ...pieces])],
      passes: [...same.flatMap((row) => row.passes), pass],
    };
    rows = [...rows.filter((row) => !same.includes(row)), merged];
  }
  return rows.sort(byRowOrder).map(({ pieces, passes }) => ({ pieces: inReadingOrder(pieces), passes }));
}

function sharePiece<Line>(one: { pieces: Line[] }, other: { pieces: Line[] }): boolean {
  return one.pieces.some((piece) => other.pieces.includes(piece));
}

/** The finger's way back from the end of one row to the start of the next. */
function isReturnSweep<Line>(
  before: Visit<Line> | undefined,
  visit: Visit<Line>,
  after: Visit<Line> | undefined,
): boolean {
  if (!before || !after || sharePiece(before, after)) return false;
  return sharePiece(visit, before) || sharePiece(visit, after);
}

/**
 * A wrapped word may have one character on a row, and the stroke then starts or ends with the sweep between
 * the rows. That end is made a pass of its own, so that the sweep is known for what it is.
 */
function withBareEnd(pass: Path, index: number, aim: Aim, lines: readonly Track[]): Path[] {
  const { passes, brushWidth } = aim;
  const [isFirst, isLast] = [index === 0, index === passes.length - 1];
  if (isFirst === isLast || Math.cos(courseOf(pass) - axisOf(passes)) > 0) return [pass];
  const length = pathLength(pass);
  const stretch = (from: number, to: number): Path => [pointAlong(pass, from), pointAlong(pass, to)];
  const [opening] = rowUnder(stretch(length / 6, length / 3), brushWidth, lines);
  const [closing] = rowUnder(stretch((2 * length) / 3, (5 * length) / 6), brushWidth, lines);
  if (
    !opening ||
    !closing ||
    Math.abs(positionOn(opening.spine, startOf(closing.spine)).aside) < closing.size
  )
    return [pass];
  const tip = closing.size / 2;
  return isFirst ? [stretch(0, tip), pass] : [pass, stretch(length - tip, length)];
}

function byRowOrder({ pieces: [one] }: AimedRow<Track>, { pieces: [other] }: AimedRow<Track>): number {
  return one && other ? -positionOn(one.spine, centroid(other.spine)).aside : 0;
}

/** The first piece is the one that the stroke follows best, so it sets the direction. */
function inReadingOrder<Line extends Track>(pieces: Line[]): Line[] {
  const course = courseOf(pieces[0]?.spine ?? []);
  const progress = ({ spine }: Line): number => turn(centroid(spine), -course).x;
  return [...pieces].sort((a, b) => progress(a) - progress(b));
}
