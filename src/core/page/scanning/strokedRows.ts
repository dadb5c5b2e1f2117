import { spanIncludes, type Path } from '@/core/geometry';
import { selectedSpan, selectRows, type SelectedRow } from '../highlight/selectRows';
import { facing, inOrderAlong, offsetOf } from '../layout/lines';
import { printedRow, type PrintedCharacter, type PrintedRow } from '../layout/printedRow';
import type { TextLine } from '../recognition/contract';
import { isKnownForeign, type Page } from './page';

export interface StrokedRow extends PrintedRow, SelectedRow {
  characters: (PrintedCharacter & { highlighted: boolean })[];
}

/** The Chinese rows that a stroke takes, in reading order. A row of pinyin is passed over for the next within reach. */
export async function strokedRows(
  page: Page,
  stroke: Path,
  brushWidth: number,
): Promise<StrokedRow[] | 'acrossText'> {
  for (let lines = page.lines; ;) {
    const selection = selectRows(stroke, brushWidth, lines);
    if (selection === 'acrossText') return selection;
    const rows = await Promise.all(selection.map((row) => strokedRow(page, row)));
    const foreign = rows.filter(({ pieces }) => isKnownForeign(page, pieces)).flatMap(({ pieces }) => pieces);
    if (foreign.length === 0)
      return inReadingOrder(
        rows.filter(({ characters }) => characters.some(({ highlighted }) => highlighted)),
      );
    lines = lines.filter((line) => !foreign.includes(line));
  }
}

async function strokedRow({ scanner, image }: Page, { pieces, passes }: SelectedRow): Promise<StrokedRow> {
  const recognized = await Promise.all(pieces.map((line) => scanner.scan({ line, part: 'whole' })));
  const row = printedRow(image, recognized, passes.flat());
  const span = selectedSpan(row, passes);
  return {
    ...row,
    passes,
    pieces: inOrderAlong(row, pieces, (piece) => piece),
    characters: row.characters.map((character) => ({
      ...character,
      highlighted: spanIncludes(span, character.along),
    })),
  };
}

/** Only recognition shows that a photo is upside down, and its rows then start at the foot. */
function inReadingOrder(rows: StrokedRow[]): StrokedRow[] {
  const [first, last]: (TextLine | undefined)[] = [rows[0], rows.at(-1)];
  const isInverted = first && last && offsetOf(last, first) < 0 && facing(first, last) === last;
  return isInverted ? rows.reverse() : rows;
}
