import { partOf, wholeOf, widen } from '@/core/geometry';
import { UNREAD_INK } from '@/core/text/placeholders';
import type { GreyImage, TextLine } from '../recognition/contract';
import { inkAlong } from './ink';
import { CELL } from './strip';
import { placeholdersIn } from './unreadInk';

// Lengths are in characters.
const LONGEST_EXTENSION = 6;
/** Ink further than this from the last is no part of the line. */
const LONGEST_STEP = 1.6;

/** A search often misses a line's faint or crowded ends, so the line is carried on for as long as its ink and blanks are. */
export function extendAlongInk(image: GreyImage, line: TextLine): TextLine {
  const whole = wholeOf(line.spine);
  const ink = inkAlong(image, line, widen(whole, LONGEST_EXTENSION * line.size), [whole]);
  const endOfInk = (end: number, direction: 1 | -1): number => {
    const beyond =
      direction > 0
        ? { from: ink.columnAt(end), to: ink.columns.length }
        : { from: 0, to: ink.columnAt(end) };
    const found = placeholdersIn(ink, beyond, CELL).sort(
      (one, other) => direction * (one.along - other.along),
    );
    let [last, extended] = [end - (direction * line.size) / 2, end];
    for (const { text, along } of found) {
      if (Math.abs(along - last) > LONGEST_STEP * line.size) break;
      last = along;
      if (text === UNREAD_INK) extended = along + (direction * line.size) / 2;
    }
    return extended;
  };
  return {
    ...line,
    spine: partOf(line.spine, { from: endOfInk(whole.from, -1), to: endOfInk(whole.to, 1) }),
  };
}
