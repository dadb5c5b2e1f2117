// How well some rows account for a stroke.
import { meanBy, median } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import { boundsOf, courseOf, isSteep, travelAlong, type Path } from '@/core/geometry';
import { isReadable, READABLE_CONFIDENCE } from '@/core/text/confidence';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import type { StrokedRow } from './strokedRows';

/** Rows this sure are not searched for again. */
export const SURE = 0.75;
/** Rows this sure are at least print, at the right size. */
export const HALF_SURE = 0.4;
/** Punctuation and digits are small and often unsure, and say little about how well the Chinese was recognised. */
const OTHER_CHARACTER = 0.85;
/** A stroke this far from a row's middle, in characters, counts half. It may be aimed at a line that was missed. */
const HALF_AT = 0.9;
/** A stroke may overshoot, so a row need fill only this share of it. */
const FILLED = 0.6;
/** Characters that are set solid step by less than this many of their heights. */
const SOLID = 1.35;
/** Steps that differ by a smaller ratio are alike, as on a sheet of squares. */
const CLEARLY_CLOSER = 1.12;

/** From 0 to 1: how much of the stroke lies on characters that were recognised with confidence. */
export function surenessOf(rows: readonly StrokedRow[]): number {
  return meanBy(rows, (row) => trustOf(row) * fitOfRow(row)) || 0;
}

/** From 0 to 1: how much of the stroke lies on the rows, however badly they were recognised. */
export function fitOf(rows: readonly StrokedRow[]): number {
  return meanBy(rows, fitOfRow) || 0;
}

const selectedOf = ({ characters }: StrokedRow): StrokedRow['characters'] =>
  characters.filter(({ highlighted, text }) => highlighted && text !== GAP);

function trustOf(row: StrokedRow): number {
  return meanBy(selectedOf(row), (character) => {
    if (holdsChinese(character.text))
      return character.doubt ? character.confidence / 2 : character.confidence;
    return character.text === UNREAD_INK
      ? 0
      : OTHER_CHARACTER * Math.min(1, character.confidence / READABLE_CONFIDENCE);
  });
}

function fitOfRow(row: StrokedRow): number {
  const { passes, size } = row;
  const selected = selectedOf(row);
  const length = size + (selected.at(-1)?.along ?? 0) - (selected[0]?.along ?? 0);
  const { w, h } = boundsOf(passes.flat());
  return Math.min(1, length / (FILLED * Math.hypot(w, h))) / (1 + (row.miss / size / HALF_AT) ** 8);
}

/** The engine saw writing, and none of it can be shown as Chinese. */
export function isIllegible({ recognized, characters }: StrokedRow): boolean {
  return recognized.length > 2 && !characters.some((each) => holdsChinese(each.text) && isReadable(each));
}

/** From one Chinese character to the next, in pixels. A lone character shows no direction, so its step is endless. */
function stepOf({ characters }: StrokedRow): number {
  const alongs = characters
    .filter((each) => holdsChinese(each.text) && isReadable(each))
    .map(({ along }) => along);
  return median(alongs.slice(1).map((along, index) => along - alongs[index]!)) || Infinity;
}

export function isSolid(row: StrokedRow): boolean {
  return stepOf(row) < SOLID * row.size;
}

/**
 * Which of two lines that cross is really a line. Scores cannot tell, since any characters read well in any order.
 * It is the one that the stroke follows, unless the other's characters stand clearly closer. Columns are rare, so
 * they overrule a stroke only if they are set solid.
 */
export function realLineOf(one: StrokedRow, other: StrokedRow, stroke: Path): StrokedRow {
  const travel = ({ spine }: StrokedRow): number => travelAlong(stroke, courseOf(spine));
  const [followed, crossed] = travel(one) > travel(other) ? [one, other] : [other, one];
  const isCloser = CLEARLY_CLOSER * stepOf(crossed) < stepOf(followed);
  return isCloser && (isSolid(crossed) || !isSteep(courseOf(crossed.spine))) ? crossed : followed;
}
