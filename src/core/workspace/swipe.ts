// One finger moved up or down the screen is how a page scrolls in other apps, so such a stroke may be a slip.
import { boundsOf, grow, overlap, type Box } from '../geometry';
import type { TextLine } from '../page/recognition/contract';
import type { Lookup } from '../records';

const isUpright = ({ w, h }: Box): boolean => h > w;

/** It runs up or down, and has found no print. */
export function mayBeSwipe({ strokes, status }: Lookup): boolean {
  return isUpright(boundsOf(strokes.flat())) && (status === 'pending' || status === 'empty');
}

/** It runs up or down, and mostly not along a column of the page. That reads a poem, but so does a swipe over one. */
export function crossesRows({ strokes, brushWidth }: Lookup, lines: readonly TextLine[]): boolean {
  const stroke = boundsOf(strokes.flat());
  const isAlong = (line: Box): boolean =>
    isUpright(line) &&
    overlap({ from: line.x, to: line.x + line.w }, { from: stroke.x, to: stroke.x + stroke.w }) >
      -brushWidth &&
    overlap({ from: line.y, to: line.y + line.h }, { from: stroke.y, to: stroke.y + stroke.h }) >
      stroke.h / 2;
  return (
    isUpright(stroke) && !lines.some(({ spine, size }) => isAlong(grow(boundsOf(spine), size / 2, size / 2)))
  );
}
