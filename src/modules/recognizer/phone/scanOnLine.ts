import { sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { centreOf, positionOn, spanIncludes, wholeOf, widen } from '@/core/geometry';
import type { RecognizedCharacter, TextLine } from '@/core/page/recognition/contract';
import type { ScannedText } from './agreement';
import type { ScannedLine } from './replyLines';

/** In characters: how far a character's centre may lie beside a line, or beyond its ends, and still be on it. */
const REACH = 0.5;

/** The characters of `found` that lie on `line`. An engine reads all that is in a crop, and may split a line. */
export function scanOnLine(found: readonly ScannedLine[], { spine, size }: TextLine): ScannedText {
  const span = widen(wholeOf(spine), REACH * size);
  const alongOf = ({ box }: RecognizedCharacter): number => positionOn(spine, centreOf(box)).along;
  const isOnLine = ({ box }: RecognizedCharacter): boolean => {
    const { along, aside } = positionOn(spine, centreOf(box));
    return Math.abs(aside) < REACH * size && spanIncludes(span, along);
  };
  const pieces = found
    .map(({ characters }) => characters.filter(isOnLine))
    .filter(({ length }) => length > 0);
  // On a photo that is upside down, the text runs against the spine.
  const direction = sumBy(pieces, (piece) => alongOf(piece.at(-1)!) - alongOf(piece[0]!)) < 0 ? -1 : 1;
  return sortBy(pieces, [(piece) => direction * alongOf(piece[0]!)]).flat();
}
