import { without } from 'es-toolkit/array';
import { meanBy } from 'es-toolkit/math';
import { holdsChinese } from '@/core/text/chinese';
import { pathLength, pointAlong, positionOn, spanIncludes, wholeOf, widen, type Path } from '@/core/geometry';
import { selectedSpan, selectRows, type Gesture, type SelectedRow } from '../highlight/selectRows';
import { annotates, facing, isAnnotation, offsetOf } from '../layout/lines';
import { isForeign } from '../layout/foreignRows';
import { areFarApart } from '../layout/paragraphs';
import type { PrintedCharacter } from '../layout/printedRow';
import type { TextLine } from '../recognition/contract';
import type { RowScanner, ScannedRow } from './rowScanner';

export interface StrokedRow extends ScannedRow {
  characters: (PrintedCharacter & { highlighted: boolean })[];
  passes: Path[];
  /** How far the stroke runs from its middle, or from its pinyin's, in pixels. */
  miss: number;
  /** It is pinyin, English or a sum. */
  isForeign: boolean;
}

/** What a stroke takes if the page's lines are these. */
export interface Attempt {
  lines: readonly TextLine[];
  rows: StrokedRow[];
  /** The rows that a stroke runs across. `rows` then holds only their sample. */
  crossed?: SelectedRow[];
}

/** In characters. A stroke that goes further past a row's end may cover ink that its scan did not look at. */
const EXAMINED_BEYOND = 1.5;
/** A row with no more Chinese characters than this is a verse, a title or an item of a list. */
const LONGEST_SHORT_ROW = 10;
/** Two clauses of five characters or of seven. */
const COUPLET = /^(?:(?:\p{L}{5}\P{L}+\p{L}{5})|(?:\p{L}{7}\P{L}+\p{L}{7}))\P{L}*$/u;

export async function attemptOn(
  lines: readonly TextLine[],
  gesture: Gesture,
  scanner: RowScanner,
): Promise<Attempt | 'tooMuch'> {
  const selection = selectRows(gesture, lines);
  if (selection === 'tooMuch') return selection;
  if (selection.sample) {
    const sample = await strokedRow(selection.sample, lines, scanner);
    const others = sample.isForeign && (await attemptOn(without(lines, ...sample.pieces), gesture, scanner));
    const rows = others && others !== 'tooMuch' && others.crossed ? others.rows : [sample];
    return { lines, rows, crossed: selection.rows };
  }
  const rows = await Promise.all(selection.rows.map((row) => strokedRow(row, lines, scanner)));
  if (rows.some((row) => !row.isForeign)) return { lines, rows: shownOf(rows) };
  // A stroke on printed pinyin means the characters under it. One on English or a sum means no other line.
  const annotated = lines.filter((line) =>
    rows.some(({ pieces }) => pieces.some((piece) => annotates(piece, line))),
  );
  const under = annotated.length > 0 && (await attemptOn(annotated, gesture, scanner));
  if (!under || under === 'tooMuch' || under.rows.length === 0) return { lines, rows };
  return { lines, rows: under.rows.map((row) => ({ ...row, miss: Math.min(row.miss, rows[0]!.miss) })) };
}

/** The rows to show, in reading order. A stroke across one poem or list takes it all. Any other is a swipe. */
export async function rowsToShow(
  { lines, rows, crossed }: Attempt,
  scanner: RowScanner,
): Promise<StrokedRow[]> {
  if (!crossed) return rows.filter((row) => !row.isForeign);
  if (rows.some(isProse)) return [];
  const taken: StrokedRow[] = [];
  for (const selected of crossed) {
    const row = await strokedRow(selected, lines, scanner);
    if (row.isForeign) continue;
    const last = taken.at(-1);
    if (isProse(row) || (last && areFarApart(last, row))) return [];
    taken.push(row);
  }
  return shownOf(taken);
}

function isProse({ characters }: StrokedRow): boolean {
  const texts = characters.map(({ text }) => text);
  return texts.filter(holdsChinese).length > LONGEST_SHORT_ROW && !COUPLET.test(texts.join(''));
}

async function strokedRow(
  { pieces, passes }: SelectedRow,
  lines: readonly TextLine[],
  scanner: RowScanner,
): Promise<StrokedRow> {
  const kept = await scanner.scan(pieces);
  const reach = passes?.flat() ?? [];
  const examined = widen(wholeOf(kept.spine), EXAMINED_BEYOND * kept.size);
  const overshoots = reach.some((point) => !spanIncludes(examined, positionOn(kept.spine, point).along));
  const row = overshoots ? await scanner.scan(pieces, reach) : kept;
  // A row that is taken whole includes whatever the search missed at its ends.
  const ownPasses = passes ?? [row.spine];
  const span = selectedSpan(row, ownPasses);
  return {
    ...row,
    passes: ownPasses,
    miss: meanBy(ownPasses, (pass) =>
      Math.abs(positionOn(row.spine, pointAlong(pass, pathLength(pass) / 2)).aside),
    ),
    isForeign: isForeign(row.recognized, () => pieces.every((piece) => isAnnotation(piece, lines))),
    characters: row.characters.map((character) => ({
      ...character,
      highlighted: spanIncludes(span, character.along),
    })),
  };
}

/** Only recognition shows that a photo is upside down, and its rows then start at the foot. */
function shownOf(rows: StrokedRow[]): StrokedRow[] {
  const shown = rows.filter((row) => !row.isForeign && row.characters.some(({ highlighted }) => highlighted));
  const [first, last]: (TextLine | undefined)[] = [shown[0], shown.at(-1)];
  const isInverted = first && last && offsetOf(last, first) < 0 && facing(first, last) === last;
  return isInverted ? shown.reverse() : shown;
}
