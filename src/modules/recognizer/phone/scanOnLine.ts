import { sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import {
  boundsOf,
  centreOf,
  grow,
  overlap,
  positionOn,
  spanIncludes,
  wholeOf,
  widen,
  type Box,
} from '@/core/geometry';
import type { RecognizedCharacter, TextLine } from '@/core/page/recognition/contract';
import type { ScannedText } from './agreement';
import type { ScannedLine } from './replyLines';

/** In characters: how far a character's centre may lie beside a line, or beyond its ends, and still be on it. */
const REACH = 0.5;

const meet = (one: Box, other: Box): boolean =>
  overlap({ from: one.x, to: one.x + one.w }, { from: other.x, to: other.x + other.w }) > 0 &&
  overlap({ from: one.y, to: one.y + one.h }, { from: other.y, to: other.y + other.h }) > 0;

/** The characters of `found` that lie on `line`. An engine reads all that is in a crop, and may split a line. */
export function scanOnLine(found: readonly ScannedLine[], { spine, size }: TextLine): ScannedText {
  const span = widen(wholeOf(spine), REACH * size);
  const alongOf = ({ box }: RecognizedCharacter): number => positionOn(spine, centreOf(box)).along;
  const isOnLine = ({ box }: RecognizedCharacter): boolean => {
    const { along, aside } = positionOn(spine, centreOf(box));
    return Math.abs(aside) < REACH * size && spanIncludes(span, along);
  };
  const around = grow(boundsOf(spine), size, size);
  const pieces = found
    .filter((line) => meet(around, grow(boundsOf(line.spine), line.size, line.size)))
    .map(({ characters }) => characters().filter(isOnLine))
    .filter(({ length }) => length > 0);
  // On a photo that is upside down, the text runs against the spine.
  const direction = sumBy(pieces, (piece) => alongOf(piece.at(-1)!) - alongOf(piece[0]!)) < 0 ? -1 : 1;
  return sortBy(pieces, [(piece) => direction * alongOf(piece[0]!)]).flat();
}
