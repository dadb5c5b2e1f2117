// Other places to look for a stroke's print than the lines that the search of the whole page found.
import { median } from 'es-toolkit/math';
import {
  boundsOf,
  boxAround,
  centreOf,
  courseOf,
  endOf,
  grow,
  isSteep,
  pathLength,
  readingAxis,
  spreadAlong,
  startOf,
  turn,
  type Box,
  type Path,
  type Size,
} from '@/core/geometry';
import { linesNear } from '../highlight/rowUnder';
import type { Gesture } from '../highlight/selectRows';
import { isColumn, lengthInCharacters } from '../layout/lines';
import type { CloseUp, TextLine } from '../recognition/contract';

export interface Search extends CloseUp {
  cropBox: Box;
}

/** Room around what is searched, in characters: along it for the words that it cuts, and beside it for a near miss. */
const ROOM = { along: 4, beside: 2 };
/** In characters: the furthest that the next row lies. */
const NEXT_ROW = 3;
/** In brush widths. */
const USUAL_TEXT_SIZE = 0.7;
const SMALL_TEXT_SIZE = 1 / 3;
/** The ends of a straight stroke are this share of its length apart. */
const STRAIGHT = 0.8;
const AXIS_SAMPLES = 32;
/** In radians. */
const TILT_STEP = Math.PI / 60;
/** Squeezed this much, characters that stand two apart are set solid, and solid ones are still legible. */
const SQUEEZE = 0.5;

/** A search takes spaced characters under pinyin or in squares for columns, so most columns are false. */
export function isNearColumns({ stroke }: Gesture, lines: readonly TextLine[]): boolean {
  return lines.some(
    (line) => isColumn(line) && linesNear(stroke, 2 * NEXT_ROW * line.size, [line]).length > 0,
  );
}

/** The whole photo again, squeezed so that its spaced characters close up into rows, or into columns. */
export function squeezedSearch(
  { width, height }: Size,
  found: readonly TextLine[],
  into: 'rows' | 'columns',
): Search {
  return {
    cropBox: { x: 0, y: 0, w: width, h: height },
    tilt: 0,
    textSize: median(found.map(({ size }) => size)),
    squeeze: into === 'rows' ? { width: SQUEEZE, height: 1 } : { width: 1, height: SQUEEZE },
  };
}

/** A search around rows that the stroke lies on. It is the same wherever on them the finger went. */
export function searchAroundRows(rows: readonly TextLine[]): Search {
  const { spine, size } = rows[0]!;
  return searchAround(
    rows.flatMap((row) => row.spine),
    spine,
    size,
  );
}

/** Searches for print that no line was found on: as large as the print near it, and then small. */
export function searchesAroundStroke({ stroke, brushWidth }: Gesture, nearSize?: number): Search[] {
  const [likeliest, small] = [nearSize ?? USUAL_TEXT_SIZE * brushWidth, SMALL_TEXT_SIZE * brushWidth];
  return [likeliest, small].map((size) => searchAround(stroke, stroke, size));
}

/** A line along a straight stroke, for print that no search finds. It is as large as the print it crosses, if any. */
export function bandUnder({ stroke, brushWidth }: Gesture, crossedSize?: number): TextLine | undefined {
  const ends = [startOf(stroke), endOf(stroke)];
  const spine = Math.cos(courseOf(ends) - readingAxis(ends)) < 0 ? ends.reverse() : ends;
  const band = { spine, size: crossedSize ?? USUAL_TEXT_SIZE * brushWidth };
  return pathLength(spine) >= STRAIGHT * pathLength(stroke) && lengthInCharacters(band) > 1
    ? band
    : undefined;
}

/** The crop is turned as little as makes `guide` level or plumb. Its measures are rounded, so that like strokes share it. */
function searchAround(points: Path, guide: Path, size: number): Search {
  const roundTo = (step: number, value: number): number => step * Math.round(value / step);
  const axis = roundTo(TILT_STEP, readingAxis(spreadAlong(guide, AXIS_SAMPLES)));
  const tilt = axis - roundTo(Math.PI / 2, axis);
  const textSize = 2 ** roundTo(1 / 4, Math.log2(size));
  const [along, beside] = [ROOM.along * textSize, ROOM.beside * textSize];
  const { x, y, w, h } = boundsOf(points.map((point) => turn(point, -tilt)));
  const rounded = {
    x: roundTo(textSize, x),
    y: roundTo(textSize, y),
    w: roundTo(textSize, w),
    h: roundTo(textSize, h),
  };
  const level = isSteep(axis) ? grow(rounded, beside, along) : grow(rounded, along, beside);
  return { cropBox: boxAround(turn(centreOf(level), tilt), level.w, level.h), tilt, textSize };
}
