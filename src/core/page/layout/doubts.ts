import { meanBy } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import type { LineInk } from './lineInk';
import type { PrintedCharacter } from './printedCharacter';
import { pitchOf } from './wordGaps';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import { READABLE_CONFIDENCE } from '../recognition/contract';

const NEIGHBOURS = 3;
/** The edges of a blurred row rise by less than this share of its contrast in a pixel. */
const BLURRED_ROW = 0.4;
/** A character this sure stands whatever lies beside it, as print does beside a handwritten answer. */
const BEYOND_DOUBT = 0.95;
/** A character this sure stands beside ink that gave no character, as print does beside a smudge. */
const FAIRLY_SURE = 0.75;
/** In photo pixels: the heights under which print is never shown, is shown only if beyond doubt, and is the cause of a doubt. */
const TINY = { illegible: 7.5, doubtful: 10, small: 12 };

const isWriting = ({ text }: PrintedCharacter): boolean => holdsChinese(text) || text === UNREAD_INK;

/** Blur of a whole row leaves no sharp print to compare a character with, and engines misread it with confidence. */
export function doubtBlurredRow(
  row: readonly PrintedCharacter[],
  { crispness, contrast }: LineInk,
): readonly PrintedCharacter[] {
  const isDoubted =
    crispness < BLURRED_ROW * contrast &&
    row.some((each) => isWriting(each) && each.confidence < BEYOND_DOUBT);
  return isDoubted ? row.map((each) => (each.text === GAP ? each : { ...each, doubt: 'smudge' })) : row;
}

/** Some tangle in a scrawl always looks like a character, so one in an unreadable stretch is unreadable too. */
export function doubtScrawl(row: readonly PrintedCharacter[]): PrintedCharacter[] {
  return row.map((character, index) => {
    if (character.confidence >= BEYOND_DOUBT) return character;
    const around = row
      .slice(Math.max(0, index - NEIGHBOURS), index + NEIGHBOURS + 1)
      .filter(
        ({ text }) => holdsChinese(text) || (text === UNREAD_INK && character.confidence < FAIRLY_SURE),
      );
    const legibility = meanBy(around, ({ confidence }) => confidence);
    return legibility < Math.min(READABLE_CONFIDENCE, character.confidence)
      ? { ...character, doubt: 'scrawl' }
      : character;
  });
}

/** Engines misread tiny print with confidence, as 大 for 天, so it must be read more surely or not at all. */
export function doubtTinyPrint(row: readonly PrintedCharacter[], height: number): PrintedCharacter[] {
  // An engine's box stands clear of tiny print, so the step between characters may show its size better.
  const size = Math.min(height, pitchOf(row, height));
  if (size >= TINY.small) return [...row];
  const needed = size < TINY.illegible ? Infinity : size < TINY.doubtful ? BEYOND_DOUBT : READABLE_CONFIDENCE;
  return row.map((character) =>
    isWriting(character) && character.confidence < needed ? { ...character, doubt: 'tooSmall' } : character,
  );
}
