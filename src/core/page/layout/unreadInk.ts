import { divided, middleOf, spanLength, spansAround, widen, type Span } from '@/core/geometry';
import { BLANK, UNREAD_INK } from '@/core/text/placeholders';
import type { Ink } from './ink';
import { emptyBoxesIn, isRuledUnder, patchesIn, shapeOf, underlinesIn } from './inkShapes';
import { CELL } from './strip';

interface Placeholder {
  text: typeof BLANK | typeof UNREAD_INK;
  confidence: number;
  along: number;
}

// Lengths are in characters.
/** A skipped character needs this much room and leaves a patch this wide, and a blank is this long. */
const NARROWEST = { room: 0.6, patch: 0.45, blank: 0.8 };
/** The sides of a box may lie this far within the room of the characters beside it. */
const BOX_OVERLAP = 0.15;
/** A longer bar is a dash or a rule, and not a skipped 一. */
const LONGEST_YI = 1.4;
/** A line that goes on this far under the print beside it is the paper's ruling, and not a blank. */
const RULING = 2;

export function blankAt(along: number): Placeholder {
  return { text: BLANK, confidence: 1, along };
}

/** The blanks and the skipped characters in columns that no recognised character covers. `cell` is a character's width. */
export function placeholdersIn(ink: Ink, free: Span, cell: number): Placeholder[] {
  if (spanLength(free) < NARROWEST.room * Math.min(cell, 1.2 * CELL)) return [];
  const boxes = emptyBoxesIn(ink, widen(free, BOX_OVERLAP * CELL));
  const unread = spansAround(boxes, free)
    .flatMap((span) => patchesIn(ink, span))
    .flatMap((patch) => unreadCells(ink, patch, cell));
  const isRuled = [free.from - RULING * CELL, free.to].some((from) =>
    isRuledUnder(ink, { from, to: from + RULING * CELL }),
  );
  const lines = isRuled
    ? []
    : spansAround([...boxes, ...unread], free).flatMap((span) => underlinesIn(ink, span));
  // A long blank is given in parts, so that a stroke over any of it takes it.
  const blanks = lines
    .filter((line) => spanLength(line) >= NARROWEST.blank * CELL)
    .flatMap((line) => divided(line, CELL));
  const alongOf = (span: Span): number => ink.alongAt(middleOf(span));
  return [
    ...[...boxes, ...blanks].map((span) => blankAt(alongOf(span))),
    ...unread.map((span): Placeholder => ({ text: UNREAD_INK, confidence: 0, along: alongOf(span) })),
  ];
}

function unreadCells(ink: Ink, patch: Span, cell: number): Span[] {
  if (spanLength(patch) < NARROWEST.patch * Math.min(cell, CELL)) return [];
  const mayBeYi = spanLength(patch) < LONGEST_YI * CELL;
  return divided(patch, Math.min(cell, 1.5 * CELL)).filter((span) => {
    const shape = shapeOf(ink, span);
    return shape === 'character' || (shape === 'bar' && mayBeYi);
  });
}
