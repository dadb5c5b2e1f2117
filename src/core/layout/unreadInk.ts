import { middleOf, spanLength, widen, type Span } from '../geometry';
import { BLANK, UNREAD_INK } from '../placeholders';
import type { Ink } from './ink';
import { emptyBoxesIn, isRuledUnder, patchesIn, shapeOf } from './inkShapes';
import { CELL } from './strip';

export interface Placeholder {
  text: typeof BLANK | typeof UNREAD_INK;
  confidence: number;
  along: number;
}

// Lengths are in characters.
/** A skipped character needs this much room, and leaves a patch this wide. */
const NARROWEST = { room: 0.6, patch: 0.55, blank: 0.9 };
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
  const [box] = emptyBoxesIn(ink, widen(free, BOX_OVERLAP * CELL));
  if (box) {
    return [
      ...placeholdersIn(ink, { from: free.from, to: Math.min(box.from, free.to) }, cell),
      blankAt(ink.alongAt(middleOf(box))),
      ...placeholdersIn(ink, { from: box.to, to: free.to }, cell),
    ];
  }
  const isRuled = [free.from - RULING * CELL, free.to].some((from) =>
    isRuledUnder(ink, { from, to: from + RULING * CELL }),
  );
  return patchesIn(ink, free)
    .filter((patch) => spanLength(patch) >= NARROWEST.patch * CELL)
    .flatMap((patch) => {
      const count = Math.max(1, Math.round(spanLength(patch) / Math.min(cell, 1.5 * CELL)));
      const step = spanLength(patch) / count;
      const width = spanLength(patch) / CELL;
      return Array.from({ length: count }, (_, index) => patch.from + index * step).flatMap(
        (from): Placeholder[] => {
          const shape = shapeOf(ink, { from, to: from + step });
          const along = ink.alongAt(from + step / 2);
          if (shape === 'character' || (shape === 'bar' && width < LONGEST_YI))
            return [{ text: UNREAD_INK, confidence: 0, along }];
          return shape === 'underline' && width >= NARROWEST.blank && !isRuled ? [blankAt(along)] : [];
        },
      );
    });
}
