// Which lines are worth scanning before a stroke asks for them.
import { sortBy } from 'es-toolkit/array';
import { selectRows, type Gesture } from '../highlight/selectRows';
import { facing, isAnnotation, lengthInCharacters, midpointOf } from '../layout/lines';
import { adjacentRow } from '../layout/paragraphs';
import type { TextLine } from '../recognition/contract';

/** The most characters that are recognised on a guess, when a photo is opened. */
const GUESSED_CHARACTERS = 200;
/** How many lines after a result are scanned: the next two, and the one that the second may wrap into. */
const NEXT_LINES = 3;

/** The largest print first, since that is what a photo is usually taken of, and print of one size from the top. */
export function likelyLines(lines: readonly TextLine[]): TextLine[] {
  const sizeClass = ({ size }: TextLine): number => -Math.round(Math.log2(size / (lines[0]?.size ?? size)));
  const ranked = lines.map((line) => ({ line, rank: sizeClass(line), y: midpointOf(line).y }));
  const likely: TextLine[] = [];
  let characters = 0;
  for (const { line } of sortBy(ranked, ['rank', 'y'])) {
    if (characters >= GUESSED_CHARACTERS) break;
    if (isAnnotation(line, lines)) continue;
    likely.push(line);
    characters += lengthInCharacters(line);
  }
  return likely;
}

/** The rows under a stroke that is still being drawn, and the lines that their words may wrap into. */
export function linesUnderDraft(draft: Gesture, lines: readonly TextLine[]): TextLine[] {
  const selection = selectRows(draft, lines);
  if (selection === 'tooMuch') return [];
  if (selection.sample) return selection.sample.pieces;
  const pieces = selection.rows.flatMap((row) => row.pieces);
  const [first, last] = [pieces[0], pieces.at(-1)];
  return first && last ? [...pieces, ...adjacentRow(first, -1, lines), ...adjacentRow(last, 1, lines)] : [];
}

/** What a reader goes on to after a line. */
export function linesAfter(last: TextLine, lines: readonly TextLine[], count = NEXT_LINES): TextLine[] {
  const next = count > 0 ? adjacentRow(last, 1, lines) : [];
  return next[0] ? [...next, ...linesAfter(facing(last, next[0]), lines, count - 1)] : [];
}
