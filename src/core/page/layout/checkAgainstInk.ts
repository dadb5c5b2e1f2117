import { middleOf, spanLength, widen, type Span } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { isReadable } from '@/core/text/confidence';
import { BLANK } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { isBlurred, markOn } from './marks';
import type { PlacedCharacter } from './printedCharacter';
import { CELL } from './strip';

/** The signs that are not read aloud, so it matters little if one is shown for another. */
const PUNCTUATION = /[，。、：；！？,.:;!?“”‘’"'·…‧・．（）()《》【】[\]—－-]/;
/** An engine that has learnt columns too takes 一 and 。 for these, lying down. */
const LIKE_YI = /[一—－1lI|丨-]/;
const LIKE_FULL_STOP = /[0oO]/;
/** In characters: the part of a bar that no neighbour touches, and the widest that a punctuation sign's ink is. */
const WIDTH = { middleOfBar: 0.6, punctuation: 0.6 };

/** Doubts, confirms or corrects a recognised character by the shape of its ink. One that the ink refutes gives none. */
export function checkAgainstInk(character: PlacedCharacter, ink: LineInk): PlacedCharacter[] {
  const { text } = character;
  const isSure = isReadable(character);
  const confirmed = (shown: string): PlacedCharacter[] => [{ ...character, text: shown, confirmedBy: 'ink' }];
  if (text === BLANK) return confirmed(text);
  if (text === ' ') return [character];
  const isPunctuation = PUNCTUATION.test(text);
  const around = (width: number): Span =>
    widen({ from: middleOf(character), to: middleOf(character) }, (width * CELL) / 2);
  if (isBlurred(ink, character)) {
    if (!isPunctuation) return [{ ...character, doubt: 'smudge' }];
    // An engine may give a dot for a smudge.
    const mark = markOn(ink, around(0.8));
    if (mark.isBlurred && (mark.shape === 'writing' || mark.shape === 'bar')) return [];
  }
  if (isSure && !LIKE_YI.test(text) && !LIKE_FULL_STOP.test(text)) return [character];
  const middle = markOn(ink, around(WIDTH.middleOfBar)).shape;
  if (middle === 'underline' && LIKE_YI.test(text)) return [];
  if (middle === 'bar') return isPunctuation ? confirmed(text) : [{ ...confirmed('一')[0]!, widest: CELL }];
  const { shape } = markOn(ink, character);
  const isSmall = spanLength(character) < WIDTH.punctuation * CELL;
  if (LIKE_FULL_STOP.test(text) && isSmall && /speck/i.test(shape)) return confirmed('。');
  if (isSure) return [character];
  if (shape === 'underline' || (holdsChinese(text) && shape === 'upright')) return [];
  return isPunctuation && (isSmall || shape !== 'writing') ? confirmed(text) : [character];
}
