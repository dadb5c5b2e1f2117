import { middleOf, overlap, widen, type Span } from '@/core/geometry';
import { isReadable } from '@/core/text/confidence';
import { GAP } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { darknessOf, isBlurred } from './marks';
import type { PlacedCharacter } from './printedCharacter';
import { isFullWidth } from './steps';
import { CELL } from './strip';

/** A copy has less than this share of its model's darkness. */
const PALE = 0.6;
/** A pale character with this score is another one, and no misread copy. */
const SURE = 0.95;

/** A pale copy to trace makes no word with its model. It is hard to read, so it is left out unless it reads the same. */
export function withCopiesApart(
  row: readonly PlacedCharacter[],
  ink: LineInk,
  rules: readonly Span[],
): PlacedCharacter[] {
  let model: PlacedCharacter | undefined;
  return row.flatMap((character) => {
    if (!isFullWidth(character)) return [character];
    const middle = widen({ from: middleOf(character), to: middleOf(character) }, 0.35 * CELL);
    const isPale =
      model && darknessOf(ink, middle, 1) < PALE * darknessOf(ink, model, 1) && !isBlurred(ink, middle);
    const gap = { ...middle, text: GAP, confidence: 1 };
    if (isPale && character.text === model?.text)
      return [gap, ...(isReadable(character) ? [character, gap] : [])];
    if (isPale && character.confidence < SURE && rules.some((rule) => overlap(rule, widen(middle, CELL)) > 0))
      return [gap];
    return [(model = character)];
  });
}
