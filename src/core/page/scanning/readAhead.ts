// Which lines are worth recognising before a stroke asks for them.
import { sortBy } from 'es-toolkit/array';
import type { Path } from '@/core/geometry';
import { selectRows } from '../highlight/selectRows';
import { isAnnotation, lengthInCharacters, midpointOf } from '../layout/lines';
import { adjacentLine, mayRunOn } from '../layout/paragraphs';
import type { TextLine } from '../recognition/contract';
import type { ScanTarget } from './lineScanner';
import { isKnownForeign, type Page } from './page';

/** The most characters that are recognised on a guess, when a photo is opened. */
const GUESSED_CHARACTERS = 200;
/** How many lines after a result are recognised. */
const NEXT_LINES = 2;

const whole = (line: TextLine): ScanTarget => ({ line, part: 'whole' });

/** The largest print first, since that is what a photo is usually taken of, and print of one size from the top. */
export function likelyLines({ lines }: Page): ScanTarget[] {
  const sizeClass = ({ size }: TextLine): number => -Math.round(Math.log2(size / (lines[0]?.size ?? size)));
  const targets: ScanTarget[] = [];
  let characters = 0;
  for (const line of sortBy(lines, [sizeClass, (each) => midpointOf(each).y])) {
    if (characters >= GUESSED_CHARACTERS) break;
    if (isAnnotation(line, lines)) continue;
    targets.push(whole(line));
    characters += lengthInCharacters(line);
  }
  return targets;
}

/** The rows under a stroke that is still being drawn, and the ends of the lines that their words may wrap into. */
export function linesUnderDraft(page: Page, stroke: Path, brushWidth: number): ScanTarget[] {
  const candidates = page.lines.filter((line) => !isKnownForeign(page, [line]));
  const selection = selectRows(stroke, brushWidth, candidates);
  return selection === 'acrossText'
    ? []
    : withWrappedEnds(
        page,
        selection.flatMap(({ pieces }) => pieces),
      );
}

/** What a reader goes on to after a line. */
export function linesAfter(page: Page, last: TextLine): ScanTarget[] {
  const following: TextLine[] = [];
  for (
    let line = adjacentLine(last, 1, page.lines);
    line && following.length < NEXT_LINES;
    line = adjacentLine(line, 1, page.lines)
  ) {
    following.push(line);
  }
  return following.flatMap((line) => withWrappedEnds(page, [line]));
}

function withWrappedEnds({ lines }: Page, selected: TextLine[]): ScanTarget[] {
  const [first, last] = [selected[0], selected.at(-1)];
  if (!first || !last) return [];
  const [before, after] = [adjacentLine(first, -1, lines), adjacentLine(last, 1, lines)];
  const targets = selected.map(whole);
  if (before && mayRunOn(before)) targets.push({ line: before, part: 'end' });
  if (after && mayRunOn(last)) targets.push({ line: after, part: 'start' });
  return targets;
}
