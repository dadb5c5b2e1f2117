import { courseOf, isSteep, pathLength, turn, type Point } from '../geometry';
import type { Aim } from './contract';
import { axisOf } from './passes';
import type { Track } from './row';

/** In characters. A shorter stroke is a tick on one character, and says nothing of how the print runs. */
const SHORTEST_WITH_DIRECTION = 1.5;

function directionOf({ passes }: Aim, size: number): number | undefined {
  return passes.some((pass) => pathLength(pass) > SHORTEST_WITH_DIRECTION * size)
    ? axisOf(passes)
    : undefined;
}

/** Evenly spaced characters can be recognised as rows or as columns, and the finger knows which they are. */
export function runsAcross({ spine, size }: Track, aim: Aim): boolean {
  const direction = directionOf(aim, size);
  return direction !== undefined && isSteep(courseOf(spine) - direction);
}

/** A lone character has no direction of its own, so it takes the stroke's, or else lies level. */
export function loneTrack(centre: Point, size: number, aim: Aim): Track {
  const course = directionOf(aim, size) ?? 0;
  const end = (step: number): Point => turn({ x: centre.x + step, y: centre.y }, course, centre);
  return { spine: [end(-size / 2), end(size / 2)], size };
}
