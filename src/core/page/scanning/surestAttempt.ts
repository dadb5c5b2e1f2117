// The page's layout is a guess and the stroke is evidence, so other layouts are tried until one accounts for it.
import { travelAlong } from '@/core/geometry';
import type { Gesture } from '../highlight/selectRows';
import { areParallel, isAnnotation, lengthInCharacters } from '../layout/lines';
import type { GreyImage, TextLine } from '../recognition/contract';
import type { RowScanner } from './rowScanner';
import {
  bandUnder,
  isNearColumns,
  searchAroundRows,
  searchesAroundStroke,
  squeezedSearch,
  type Search,
} from './searches';
import { attemptOn, type Attempt } from './strokedRows';
import { fitOf, HALF_SURE, isIllegible, isSolid, realLineOf, SURE, surenessOf } from './sureness';

/** A photo whose lines have been found, and the means to look at it again. */
export interface Page {
  lines: TextLine[];
  image: GreyImage;
  scanner: RowScanner;
  search(search: Search): Promise<TextLine[]>;
}

/** A later attempt must be surer by this much, or the luckiest of several guesses would win. */
const CLEARLY_SURER = 0.08;
/** In its own heights. A shorter line beside another may be a sliver of a character. */
const SHORTEST_PINYIN = 4;

export async function surestAttempt(page: Page, gesture: Gesture): Promise<Attempt | 'tooMuch'> {
  const first = await attemptOn(page.lines, gesture, page.scanner);
  if (first === 'tooMuch') return first;
  let best = first;
  let isTooMuch = false;
  const failures: unknown[] = [];
  const isSure = (): boolean => isTooMuch || surenessOf(best.rows) >= SURE;

  async function challenge(
    layout: Promise<TextLine[]> | TextLine[],
    wins = (attempt: Attempt): boolean => beats(attempt, best, gesture, CLEARLY_SURER),
  ): Promise<void> {
    try {
      const attempt = await attemptOn(await layout, gesture, page.scanner);
      if (attempt === 'tooMuch') isTooMuch = surenessOf(best.rows) < HALF_SURE;
      else if (wins(attempt)) best = attempt;
    } catch (error) {
      failures.push(error);
    }
  }

  const isNoWorse = (attempt: Attempt): boolean => beats(attempt, best, gesture, -CLEARLY_SURER);
  const liesOnRows = (): boolean => !best.crossed && fitOf(best.rows) >= SURE;
  const isSureAndSolid = (): boolean => isSure() && best.rows.every(isSolid);
  const runsDown = travelAlong(gesture.stroke, Math.PI / 2) > travelAlong(gesture.stroke, 0);

  // A new layout is preferred even to a sure line, since a word may wrap into the false lines beside it.
  if (isNearColumns(gesture, page.lines))
    await challenge(page.search(squeezedSearch(page.image, page.lines, 'rows')), isNoWorse);
  if (runsDown && page.lines.length > 0 && !isSureAndSolid() && !crossesPinyin(best))
    await challenge(page.search(squeezedSearch(page.image, page.lines, 'columns')), isNoWorse);

  const closer = liesOnRows()
    ? [searchAroundRows(best.rows)]
    : searchesAroundStroke(gesture, best.rows[0]?.size);
  for (const search of closer) if (!isSure()) await challenge(page.search(search));

  // Nothing but its recognition shows that a band holds print, so it must be sure before its characters are shown.
  const bandWins = (attempt: Attempt): boolean =>
    surenessOf(attempt.rows) >= SURE
      ? beats(attempt, best, gesture, CLEARLY_SURER)
      : attempt.rows.some(isIllegible) && fitOf(best.rows) < HALF_SURE;
  const band = bandUnder(gesture, best.crossed && best.rows[0]?.size);
  if (band && (best.crossed || !(liesOnRows() || isSure()))) await challenge([band, ...page.lines], bandWins);

  if (isTooMuch) return 'tooMuch';
  if (failures.length > 0 && surenessOf(best.rows) < HALF_SURE) throw failures[0];
  return best;
}

/** Rows that carry pinyin are real. An engine may read a column through them as solid print, pinyin and all. */
function crossesPinyin({ crossed = [], lines }: Attempt): boolean {
  const pinyin = crossed.filter(
    ({ pieces: [line] }) => lengthInCharacters(line!) > SHORTEST_PINYIN && isAnnotation(line!, lines),
  );
  return pinyin.length > Math.max(1, crossed.length / 4);
}

function beats(attempt: Attempt, best: Attempt, { stroke }: Gesture, lead: number): boolean {
  const [row, bestRow] = [attempt.rows[0], best.rows[0]];
  if (!row || !bestRow) return !bestRow;
  const [sureness, bestSureness] = [surenessOf(attempt.rows), surenessOf(best.rows)];
  const areRivals = Math.min(sureness, bestSureness) >= SURE * Math.max(sureness, bestSureness);
  if (!areParallel(row, bestRow)) {
    if (crossesPinyin(best) || crossesPinyin(attempt)) return !crossesPinyin(best);
    if (areRivals) return realLineOf(row, bestRow, stroke) === row;
  }
  // However well it reads, the line beside the marked one is not the marked one.
  const isNeighbour =
    !best.crossed && bestSureness >= HALF_SURE && row.miss > bestRow.miss + bestRow.size / 2;
  return !isNeighbour && sureness > bestSureness + lead;
}
