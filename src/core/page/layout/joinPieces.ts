import { sortBy } from 'es-toolkit/array';
import { holdsChinese } from '@/core/text/chinese';
import { centreOf, positionOn, spanBeside, spanIncludes, widen, type Span } from '@/core/geometry';
import type { RecognizedCharacter, TextLine } from '../recognition/contract';
import { facing, inOrderAlong, joinLines, midpointOf } from './lines';

/** A line whose spine runs in reading order, and what the engine recognised on it. */
export interface RecognizedLine extends TextLine {
  characters: RecognizedCharacter[];
}

/** A piece under this share of its row's size is ruling or part of a character, and only its ink counts. */
const SMALLEST_PIECE = 0.35;

/** The recognised pieces of one row as one line. Where two overlap, the one with more Chinese on it counts. */
export function joinPieces(pieces: readonly RecognizedLine[]): RecognizedLine {
  const ranked = sortBy(pieces, [
    ({ characters }) => -characters.filter(({ text }) => holdsChinese(text)).length,
  ]);
  const main = ranked[0]!;
  const taken: Span[] = [];
  const isFree = (along: number): boolean => !taken.some((span) => spanIncludes(span, along));
  const kept = ranked.flatMap((piece) => {
    if (piece.size < SMALLEST_PIECE * main.size) return [];
    const characters = piece.characters.filter(({ box }) =>
      isFree(positionOn(main.spine, centreOf(box)).along),
    );
    if (characters.length === 0 && !isFree(positionOn(main.spine, midpointOf(piece)).along)) return [];
    const centres = characters.map(({ box }) => centreOf(box));
    taken.push(widen(spanBeside(main.spine, centres), main.size / 2));
    return [{ ...facing(main, piece), characters }];
  });
  const ordered = inOrderAlong(main, kept, (piece) => piece);
  return {
    spine: joinLines(ordered).spine,
    size: main.size,
    characters: ordered.flatMap(({ characters }) => characters),
  };
}
