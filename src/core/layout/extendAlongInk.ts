import { partOf, widen, wholeOf } from '../geometry';
import type { GreyImage, TextLine } from '../recognition/contract';
import { inkAlong } from './ink';
import { shapeOf } from './inkShapes';
import { CELL } from './strip';

/** In characters. */
const LONGEST_EXTENSION = 6;
const STEP = CELL / 2;

/** A search often misses a line's faint or crowded ends, so the line is carried on for as long as its ink is. */
export function extendAlongInk(image: GreyImage, line: TextLine): TextLine {
  const whole = wholeOf(line.spine);
  const ink = inkAlong(image, line, widen(whole, LONGEST_EXTENSION * line.size), [whole]);
  const endOfInk = (along: number, direction: number): number => {
    let end = ink.columnAt(along);
    const isCharacterBeyond = (): boolean => {
      const far = end + direction * 0.8 * CELL;
      const shape = shapeOf(ink, { from: Math.min(end, far), to: Math.max(end, far) });
      return far >= 0 && far <= ink.columns.length && shape === 'character';
    };
    const start = end;
    while (isCharacterBeyond()) end += direction * STEP;
    return ink.alongAt(end === start ? end : end + direction * STEP);
  };
  return {
    ...line,
    spine: partOf(line.spine, { from: endOfInk(whole.from, -1), to: endOfInk(whole.to, 1) }),
  };
}
