import type { AimedRow } from '@/core/highlight/aimedRows';
import type { Aim } from '@/core/highlight/contract';
import { loneTrack, runsAcross } from '@/core/highlight/direction';
import {
  centroid,
  common,
  pathLength,
  positionOn,
  spanBeside,
  spreadAlong,
  wholeOf,
  widen,
  type Span,
} from '@/core/geometry';
import { isWithin, type Track } from '@/core/highlight/row';
import { highest } from '@/core/highlight/statistics';

/** A part of a line to read. */
export interface Stretch {
  line: Track;
  span: Span;
}

// All in characters.
/** A shorter line is too square for the detector to tell which way it runs. */
const SHORTEST_LINE = 2;
const WIDEST_JOINED_GAP = 4;
/** What is read on each side of the stroke, to complete the words that it cuts. */
const NEIGHBOURS = 6;
/** The detector often misses a row's faint ends, so where the stroke goes on, the row does too. */
const MOST_EXTENSION = 6;
const PAST_THE_STROKE = 0.6;

/** Turns short lines the way of the stroke, and keeps of a line that runs across it only the character that it cuts. */
export function alongStroke(lines: readonly Track[], aim: Aim): Track[] {
  return lines.flatMap((line) => {
    const { spine, size } = line;
    const length = pathLength(spine);
    if (length < SHORTEST_LINE * size) return [loneTrack(centroid(spine), size, aim)];
    if (!runsAcross(line, aim)) return [line];
    const points = spreadAlong(spine, Math.ceil((4 * length) / size)).slice(2, -2);
    return aim.passes.flatMap((pass) => {
      const centre = highest(points, (point) => -Math.abs(positionOn(pass, point).aside));
      return centre ? [loneTrack(centre, size, aim)] : [];
    });
  });
}

/** What to read of a row, in reading order. */
export function stretchesOf({ pieces, passes }: AimedRow<Track>): Stretch[] {
  return joinPieces(pieces).flatMap((line, index, lines) => {
    const whole = wholeOf(line.spine);
    const stroked = spanBeside(line.spine, passes.flat());
    const extended = common(
      widen(stroked, PAST_THE_STROKE * line.size),
      widen(whole, MOST_EXTENSION * line.size),
    );
    const span = common(widen(stroked, NEIGHBOURS * line.size), {
      from: index === 0 ? Math.min(whole.from, extended.from) : whole.from,
      to: index === lines.length - 1 ? Math.max(whole.to, extended.to) : whole.to,
    });
    return span.to - span.from > line.size / 2 ? [{ line, span }] : [];
  });
}

/** Near pieces become one line, so that a character which the detector missed between them is read. */
function joinPieces(pieces: readonly Track[]): Track[] {
  const runs: Track[][] = [];
  for (const piece of pieces) {
    const run = runs[runs.length - 1];
    const last = run?.[run.length - 1];
    if (run && last && isWithin(WIDEST_JOINED_GAP, last, piece)) run.push(piece);
    else runs.push([piece]);
  }
  return runs.map((run) => {
    const points = run.flatMap(({ spine }) => spine);
    const middles = run.flatMap(({ spine }) => (spine.length > 2 ? spine.slice(1, -1) : [centroid(spine)]));
    const size = highest(run, ({ spine }) => pathLength(spine))?.size ?? 0;
    return { spine: [...points.slice(0, 1), ...middles, ...points.slice(-1)], size };
  });
}
