import { meanBy } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import { GAP, UNREAD_INK } from '@/core/text/placeholders';
import { READABLE_CONFIDENCE } from '../recognition/contract';
import type { LineInk } from './lineInk';
import type { PrintedCharacter } from './printedCharacter';
import { isFullWidth, pitchOf } from './steps';

const NEIGHBOURS = 3;
/** The edges of a blurred row rise by less than this share of its contrast in a pixel. */
const BLURRED_ROW = 0.4;
/** A character this sure stands whatever lies beside it, as print does beside a handwritten answer. */
const BEYOND_DOUBT = 0.95;
/** A character this sure stands beside ink that gave no character, as print does beside an answer in pencil. */
const FAIRLY_SURE = 0.8;
/** In photo pixels: the heights under which print is never shown, is shown only if beyond doubt, and is the cause of a doubt. */
const TINY = { illegible: 7.5, doubtful: 10, small: 12 };

/** Sharp ink that gave no character. */
const isSkipped = (character?: PrintedCharacter): boolean =>
  character?.text === UNREAD_INK && !character.doubt;

/** Blur of a whole row leaves no sharp print to compare a character with, and engines misread it with confidence. */
export function doubtBlurredRow(
  row: readonly PrintedCharacter[],
  { crispness, contrast }: LineInk,
): readonly PrintedCharacter[] {
  const isDoubted =
    crispness < BLURRED_ROW * contrast &&
    row.some((each) => each.confidence < BEYOND_DOUBT && !/\p{P}/u.test(each.text));
  return isDoubted ? row.map((each) => (each.text === GAP ? each : { ...each, doubt: 'smudge' })) : row;
}

/** Some tangle in a scrawl always looks like a character, so one in an unreadable stretch is unreadable too. */
export function doubtScrawl(row: readonly PrintedCharacter[]): PrintedCharacter[] {
  return row.map((character, index) => {
    const { text, confidence, runnerUp, doubt, confirmedBy } = character;
    if (confidence >= BEYOND_DOUBT || doubt || confirmedBy) return character;
    const around = row.slice(Math.max(0, index - NEIGHBOURS), index + NEIGHBOURS + 1).filter(isFullWidth);
    const legibility = meanBy(
      around.filter((each) => holdsChinese(each.text)),
      (each) => each.confidence,
    );
    const isAmongSkipped = confidence < FAIRLY_SURE && 2 * around.filter(isSkipped).length > around.length;
    if (legibility < READABLE_CONFIDENCE || isAmongSkipped) return { ...character, doubt: 'scrawl' };
    // Rare characters come in pairs, and an engine that lacks both skips one and is torn over the other.
    const isTorn = confidence < FAIRLY_SURE && runnerUp && holdsChinese(text);
    return isTorn && [row[index - 1], row[index + 1]].some(isSkipped)
      ? { ...character, doubt: 'lookAlike' }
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
    isFullWidth(character) && character.confidence < needed ? { ...character, doubt: 'tooSmall' } : character,
  );
}
