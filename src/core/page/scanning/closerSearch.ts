import { meanBy } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import {
  boundsOf,
  boxAround,
  centreOf,
  courseOf,
  endOf,
  grow,
  isSteep,
  pathLength,
  pointAlong,
  positionOn,
  readingAxis,
  spanBeside,
  spanLength,
  spreadAlong,
  startOf,
  turn,
  type Box,
  type Path,
} from '@/core/geometry';
import { lengthInCharacters } from '../layout/lines';
import { BLANK, GAP, UNREAD_INK } from '@/core/text/placeholders';
import { READABLE_CONFIDENCE, type CloseUp, type TextLine } from '../recognition/contract';
import type { StrokedRow } from './strokedRows';

export interface Search extends CloseUp {
  cropBox: Box;
}

/** Rows this sure are not searched for again. */
export const SURE = 0.75;
/** Rows this sure are at least the right ones, at the right size. */
export const HALF_SURE = 0.4;
/** Punctuation and digits are small and often unsure, and say little about how well the Chinese was recognised. */
const OTHER_CHARACTER = 0.85;
/** A stroke this far from a row's middle, in characters, counts half. It may be aimed at a line that was missed. */
const HALF_AT = 1.3;
/** A stroke may overshoot, so a row need fill only this share of it. */
const FILLED = 0.6;
/** Room around what is searched, in characters: along it for the words that it cuts, and beside it for a near miss. */
const ROOM = { along: 4, beside: 2 };
/** In brush widths. */
const USUAL_TEXT_SIZE = 0.7;
const SMALL_TEXT_SIZE = 1 / 3;
/** The ends of a straight stroke are this share of its length apart. */
const STRAIGHT = 0.8;
const AXIS_SAMPLES = 32;
/** In radians. */
const TILT_STEP = Math.PI / 60;

/** From 0 to 1: how much of the stroke lies on characters that were recognised with confidence. */
export function surenessOf(rows: readonly StrokedRow[]): number {
  return meanBy(rows, surenessOfRow) || 0;
}

function surenessOfRow({ characters, passes, spine, size }: StrokedRow): number {
  const selected = characters.filter(({ highlighted, text }) => highlighted && text !== GAP);
  const trust = meanBy(selected, ({ text, confidence }) =>
    holdsChinese(text) || text === UNREAD_INK || text === BLANK
      ? confidence
      : OTHER_CHARACTER * Math.min(1, confidence / READABLE_CONFIDENCE),
  );
  const away = meanBy(passes, (pass) =>
    Math.abs(positionOn(spine, pointAlong(pass, pathLength(pass) / 2)).aside),
  );
  const length = size + (selected.at(-1)?.along ?? 0) - (selected[0]?.along ?? 0);
  const filled = Math.min(1, length / (FILLED * spanLength(spanBeside(spine, passes.flat()))));
  return (trust * filled) / (1 + (away / size / HALF_AT) ** 8) || 0;
}

/** Where to search for print that the search of the whole page missed or placed badly, likeliest first. */
export function closerSearches(rows: readonly StrokedRow[], stroke: Path, brushWidth: number): Search[] {
  const [row] = rows;
  // A search around the rows themselves does not depend on just where the finger went.
  if (row && surenessOf(rows) >= HALF_SURE)
    return [
      searchAround(
        rows.flatMap(({ spine }) => spine),
        row.spine,
        row.size,
      ),
    ];
  const likeliest = row?.size ?? USUAL_TEXT_SIZE * brushWidth;
  const smallPrint = SMALL_TEXT_SIZE * brushWidth;
  const signboard = Math.max(3 * brushWidth, pathLength(stroke) / 3);
  const others = [smallPrint, signboard].filter((size) => size < likeliest / 1.5 || size > likeliest * 1.5);
  return [likeliest, ...others].map((size) => searchAround(stroke, stroke, size));
}

/** Lines along the stroke itself, for print that no search finds, such as a dim sign among clutter. */
export function linesAlong(stroke: Path, brushWidth: number): TextLine[] {
  const ends = [startOf(stroke), endOf(stroke)];
  const spine = Math.cos(courseOf(ends) - readingAxis(ends)) < 0 ? ends.reverse() : ends;
  if (pathLength(spine) < STRAIGHT * pathLength(stroke)) return [];
  return [SMALL_TEXT_SIZE, USUAL_TEXT_SIZE]
    .map((share) => ({ spine, size: share * brushWidth }))
    .filter((line) => lengthInCharacters(line) > 2);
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
