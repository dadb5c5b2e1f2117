import { divided, middleOf, spanLength, widen, type Span } from '@/core/geometry';
import { isReadable } from '@/core/text/confidence';
import { BLANK } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { crossesLine, isBlurred, markOn } from './marks';
import type { PlacedCharacter } from './printedCharacter';
import { CELL } from './strip';

/** The signs that are not read aloud, so it matters little if one is shown for another. */
const PUNCTUATION = /[，。、：；！？,.:;!?“”‘’"'·…‧・．（）()《》【】[\]—－-]/;
/** Any straight line may be taken for one of these, since an engine that has learnt columns reads it lying down too. */
const ONE_STROKE = /[一—－1lI|丨-]/;
const RING = /[0oO]/;
/** In characters. The middle of a bar is clear of its neighbours. */
const WIDTH = { middle: 0.6, punctuation: 0.6, longDash: 1.6 };

/** Doubts, confirms or corrects a recognised character by the shape of its ink. One that the ink refutes gives none. */
export function checkAgainstInk(character: PlacedCharacter, ink: LineInk): PlacedCharacter[] {
  const { text } = character;
  const [isSure, isPunctuation] = [isReadable(character), PUNCTUATION.test(text)];
  const confirmed = (shown: string, span?: Span): PlacedCharacter => ({
    ...character,
    ...span,
    text: shown,
    confirmedBy: 'ink',
  });
  if (text === BLANK || text === ' ') return [confirmed(text)];
  const middle = widen({ from: middleOf(character), to: middleOf(character) }, (WIDTH.middle * CELL) / 2);
  if (isBlurred(ink, character)) {
    if (!isPunctuation) return [{ ...character, doubt: 'smudge' }];
    // An engine may give a dot for a smudge, which is then found as unread ink.
    if (isBlurred(ink, middle) && markOn(ink, middle).shape !== 'speck') return [];
  }
  if (isSure && !ONE_STROKE.test(text) && !RING.test(text)) return [character];

  const width = spanLength(character) / CELL;
  const [shape, inMiddle] = [markOn(ink, character).shape, markOn(ink, middle).shape];
  // The long dash is two, which an engine gives as one.
  if (inMiddle === 'bar' && width > WIDTH.longDash)
    return divided(character, spanLength(character) / 2).map((half) => confirmed('—', half));
  if (inMiddle === 'bar') return [{ ...confirmed(isPunctuation ? text : '一'), widest: CELL }];
  if (ONE_STROKE.test(text) && (inMiddle === 'underline' || crossesLine(ink, character))) return [];
  if (RING.test(text) && shape === 'speck' && width < WIDTH.punctuation) return [confirmed('。')];
  if (isSure) return [character];
  return [isPunctuation && (width < WIDTH.punctuation || shape !== 'writing') ? confirmed(text) : character];
}
