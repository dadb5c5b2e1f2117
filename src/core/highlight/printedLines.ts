import { holdsChinese } from '../dictionary/chinese';
import { READABLE_CONFIDENCE } from '../segmentation/confidence';
import { UNREAD_INK } from '../placeholders';
import type { Aim, RecognizedCharacter } from './contract';
import { loneTrack, runsAcross } from './direction';
import { centreOf, pathLength, pointAlong, spreadAlong, startOf } from '../geometry';
import type { Track } from './row';
import { mean, median } from './statistics';

export interface PrintedLine extends Track {
  characters: RecognizedCharacter[];
}

/** In characters. Few knots, so that a comma, which sits low, does not bend the line. */
const KNOT_SPACING = 5;

export function printSize(characters: readonly RecognizedCharacter[]): number {
  return median(characters.map(({ box }) => Math.max(box.w, box.h)));
}

/** Printed pinyin, English or sums. A scrawl is not, whatever it was read as, because it is read unsurely. */
export function isForeign(characters: readonly { text: string; confidence: number }[]): boolean {
  const read = characters.filter(({ text }) => text !== UNREAD_INK);
  if (read.some(({ text, confidence }) => holdsChinese(text) && confidence >= READABLE_CONFIDENCE))
    return false;
  return (
    mean(read.map(({ text, confidence }) => (holdsChinese(text) ? 0 : confidence))) >= READABLE_CONFIDENCE
  );
}

/** A recogniser's characters as lines. A line that runs across the stroke is taken apart. */
export function printedLines(characters: readonly RecognizedCharacter[], aim: Aim): PrintedLine[] {
  return [...new Set(characters.map(({ line }) => line))]
    .map((id) =>
      lineOf(
        characters.filter(({ line }) => line === id),
        aim,
      ),
    )
    .flatMap((line) => (runsAcross(line, aim) ? line.characters.map((lone) => lineOf([lone], aim)) : [line]));
}

function lineOf(characters: RecognizedCharacter[], aim: Aim): PrintedLine {
  const size = printSize(characters);
  const centres = characters.map(({ box }) => centreOf(box));
  const length = pathLength(centres);
  if (length === 0) return { characters, ...loneTrack(startOf(centres), size, aim) };
  const knots = spreadAlong(centres, 2 + Math.floor(length / (KNOT_SPACING * size)));
  const spine = [pointAlong(knots, -size / 2), ...knots, pointAlong(knots, pathLength(knots) + size / 2)];
  return { characters, spine, size };
}
