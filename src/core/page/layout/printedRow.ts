import { minBy, sortBy } from 'es-toolkit/array';
import {
  middleOf,
  spanBeside,
  overlap,
  spanLength,
  wholeOf,
  widen,
  type Path,
  type Span,
} from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { isReadable } from '@/core/text/confidence';
import { BLANK } from '@/core/text/placeholders';
import type { GreyImage, TextLine } from '../recognition/contract';
import { checkAgainstInk } from './checkAgainstInk';
import { doubtBlurredRow, doubtScrawl, doubtTinyPrint } from './doubts';
import { joinPieces, type RecognizedLine } from './joinPieces';
import { inkAlong, type LineInk } from './lineInk';
import { leewayOf, placeOnInk } from './placeOnInk';
import type { PrintedCharacter } from './printedCharacter';
import { rowText } from './rowText';
import { blanksIn, emptyBoxesIn, rulesIn } from './ruling';
import { withCopiesApart } from './tracingCopies';
import { seenAt, unreadInkAmong } from './unreadInk';
import { withGaps } from './wordGaps';

export type { PrintedCharacter };

/** A row as it is printed: its characters, with its gaps, its blanks and the ink that gave no character. */
export interface PrintedRow extends TextLine {
  characters: PrintedCharacter[];
}

/** In characters. */
const MARGIN = 2;

/** Lays out the pieces of one row. The ink is examined a little past their ends, and as far as `reach` goes. */
export function printedRow(
  image: GreyImage,
  pieces: readonly RecognizedLine[],
  reach: Path = [],
): PrintedRow {
  const line = joinPieces(pieces);
  const { spine, size } = line;
  const recognized = rowText(line, line.characters);
  const span = widen(spanBeside(spine, [...spine, ...reach]), MARGIN * size);
  const ink = inkAlong(image, line, span, printedSpans(recognized, line));
  const isEstimated = line.characters.some(({ boxIsEstimated }) => boxIsEstimated);
  const { boxes, others } = partBoxes(recognized, ink, isEstimated);
  const rules = rulesIn(ink).filter((rule) => !boxes.some((box) => overlap(rule, box) > 0));
  const ruling = [...boxes, ...rules];
  // With only an even share of a box to go by, a character could settle on a blank's line.
  const whole = { from: 0, to: ink.width };
  const avoided = isEstimated ? [...ruling, ...blanksIn(ink, whole, whole)] : ruling;
  const placed = placeOnInk(others, ink, isEstimated, avoided).flatMap((character) =>
    checkAgainstInk(character, ink),
  );
  const inked = placed.filter(({ text }) => text.trim() !== '');
  const unread = [...unreadInkAmong(inked, ink, ruling), ...boxes.map((box) => seenAt(box, BLANK))];
  const spaced = withGaps(sortBy([...placed, ...unread], [middleOf]), ink, rules);
  const characters = withCopiesApart(spaced, ink, rules).map(({ from, to, widest, ...character }) => ({
    ...character,
    along: ink.alongAt(middleOf({ from, to })),
  }));
  return { spine, size, characters: doubtTinyPrint(doubtScrawl(doubtBlurredRow(characters, ink)), size) };
}

function printedSpans(recognized: readonly PrintedCharacter[], { spine, size }: TextLine): Span[] {
  const chinese = recognized.filter(({ text }) => holdsChinese(text));
  if (chinese.length === 0) return [wholeOf(spine)];
  return chinese.map(({ along }) => widen({ from: along, to: along }, size / 2));
}

/** The empty boxes, which an engine may skip or take for 口 or for anything, and the characters that are not boxes. */
function partBoxes(
  recognized: readonly PrintedCharacter[],
  ink: LineInk,
  isEstimated: boolean,
): { boxes: Span[]; others: PrintedCharacter[] } {
  const others = new Set(recognized);
  const mayBeBox = (each: PrintedCharacter): boolean =>
    each.text === '口' || each.text === BLANK || !isReadable(each);
  const boxes = emptyBoxesIn(ink).filter((box) => {
    const away = ({ along }: PrintedCharacter): number => Math.abs(ink.columnAt(along) - middleOf(box));
    const near = recognized.filter((each) => away(each) < leewayOf(isEstimated));
    const taken = minBy(near.filter(mayBeBox), away);
    if (box.mayBeKou && taken?.text === '口' && isReadable(taken)) return false;
    // A square with a comma in it looks empty too, and so may the room between two strokes on ruled paper.
    return taken
      ? others.delete(taken)
      : isEstimated || !near.some((each) => away(each) < spanLength(box) / 2);
  });
  return { boxes, others: [...others] };
}
