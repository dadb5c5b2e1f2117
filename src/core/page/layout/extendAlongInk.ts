import { partOf, pathLength, spanLength, spansAround } from '@/core/geometry';
import type { GreyImage, TextLine } from '../recognition/contract';
import { inkAlong, runsIn } from './lineInk';
import { brighterBy, isStroke, marksIn, OTHER_GROUND } from './marks';
import { blanksIn } from './ruling';
import { CELL, quantile } from './strip';

// Lengths are in characters.
/** How much is looked at, at a time, on each side of a line's end. */
const LOOK = { inside: 3.5, beyond: 3 };
const MOST_LOOKS = 4;
/** Dots or bars that go on further than this are a leader or a rule. */
const ELLIPSIS = 2.2;
/** Ink further than this from the last is no part of the line, unless the line is as widely spaced itself. */
const WIDEST_SPACE = { solid: 0.85, moreAtPunctuation: 0.7, ofOwnSpacing: 1.5 };

/** A search often misses a line's faint or crowded ends, so the line is carried on for as long as its ink and blanks are. */
export function extendAlongInk(image: GreyImage, line: TextLine): TextLine {
  const reversed = ({ spine, size }: TextLine): TextLine => ({ spine: [...spine].reverse(), size });
  return withEnd(image, reversed(withEnd(image, reversed(line))));
}

function withEnd(image: GreyImage, line: TextLine, looks = MOST_LOOKS): TextLine {
  const { spine, size } = line;
  const length = pathLength(spine);
  const inside = { from: Math.max(0, length - LOOK.inside * size), to: length };
  const ink = inkAlong(image, line, { from: inside.from, to: length + LOOK.beyond * size }, [inside]);
  const end = ink.columnAt(length);
  const strokes = runsIn(ink, { from: ink.columnAt(inside.from), to: end }, 1, (column) =>
    isStroke(ink, column),
  );
  const last = strokes.at(-1);
  if (!last) return line;
  const spaces = spansAround(strokes, { from: 0, to: 0 }).slice(1, -1).map(spanLength);
  const spacing = Math.max(WIDEST_SPACE.solid * CELL, WIDEST_SPACE.ofOwnSpacing * quantile(spaces, 0.75));
  const beyond = { from: last.from, to: ink.width };
  const found = [
    ...marksIn(ink, beyond),
    ...blanksIn(ink, beyond, beyond).map((blank) => ({ ...blank, shape: 'underline' })),
  ].sort((one, other) => one.from - other.from);
  const endingAt = (column: number): TextLine => ({
    spine: partOf(spine, { from: 0, to: ink.alongAt(column) }),
    size,
  });
  let [inkEnd, writingEnd, lineEnd, widest, dots, isPastRule] = [end, end, end, spacing, 0, false];
  for (const { from, to, shape } of found) {
    if (from - inkEnd > widest || Math.abs(brighterBy(ink, { from, to }, last)) > OTHER_GROUND) break;
    if (shape === 'upright') {
      // The next square may hold a character, so its sides are stepped over.
      [widest, isPastRule] = [spacing + WIDEST_SPACE.moreAtPunctuation * CELL, true];
      continue;
    }
    if (isPastRule && shape !== 'writing' && shape !== 'bar') continue;
    if (shape === 'speck' || shape === 'bar') dots += to - from;
    else [writingEnd, dots] = [Math.max(end, to), 0];
    if (dots > ELLIPSIS * CELL) return writingEnd > end ? endingAt(writingEnd) : line;
    inkEnd = lineEnd = Math.max(inkEnd, to);
    widest = spacing + (shape === 'speck' ? WIDEST_SPACE.moreAtPunctuation * CELL : 0);
    isPastRule = false;
  }
  if (lineEnd === end) return line;
  const extended = endingAt(lineEnd);
  const mayGoOn = ink.width - inkEnd < widest + CELL / 2;
  return mayGoOn && looks > 1 ? withEnd(image, extended, looks - 1) : extended;
}
